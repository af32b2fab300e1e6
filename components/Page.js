import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { COLORS, SIZE, SPACE } from '../constants/theme.js';
import { IconButton } from './Button';
import { Label } from './Label';

/**
 * A screen's frame. `inTabs` gives it the drawer button and leaves the bottom inset to the tab bar; `root` is
 * for a screen with nothing to go back to. A screen that brings its own list or map turns `scrolls` off.
 * `action` is a button beside the title, and `wide` fills a tablet's width.
 */
export function Page({ title, inTabs, root, wide, action, scrolls = true, footer, children }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <SafeAreaView style={styles.page} edges={inTabs ? ['top', 'left', 'right'] : undefined}>
      <KeyboardAvoidingView style={[styles.body, !wide && styles.column]} behavior="padding">
        <View style={styles.header}>
          {!inTabs && !root && (
            <IconButton
              icon="chevron-back"
              label={t('common.back')}
              onPress={navigation.goBack}
              style={styles.back}
            />
          )}
          <Label type="title" role="heading" numberOfLines={2} style={styles.title}>
            {title}
          </Label>
          {action}
          {inTabs && (
            <IconButton
              icon="menu"
              label={t('common.menu')}
              onPress={() => navigation.openDrawer()}
              style={styles.menu}
            />
          )}
        </View>
        {scrolls ? (
          <ScrollView contentContainerStyle={pageContent} keyboardShouldPersistTaps="handled">
            {children}
          </ScrollView>
        ) : (
          children
        )}
        {footer && <View style={pageFooter}>{footer}</View>}
      </KeyboardAvoidingView>
    </SafeAreaView>
  );
}

export const pageContent = {
  flexGrow: 1,
  paddingHorizontal: SPACE.screen,
  paddingBottom: SPACE.gap,
  gap: SPACE.gap,
};

export const pageFooter = { paddingHorizontal: SPACE.screen, paddingVertical: SPACE.tight, gap: SPACE.tight };

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: COLORS.ground },
  body: { flex: 1 },
  column: { width: '100%', maxWidth: SIZE.column, alignSelf: 'center' },
  header: {
    minHeight: SIZE.glove,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: SPACE.screen,
  },
  back: { marginLeft: -SPACE.screen },
  menu: { marginRight: -SPACE.gap },
  title: { flex: 1 },
});
