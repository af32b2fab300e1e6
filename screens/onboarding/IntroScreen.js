import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Button, ButtonRow } from '../../components/Button';
import { Icon } from '../../components/Icon';
import { Label } from '../../components/Label';
import { Page } from '../../components/Page';
import { COLORS, SPACE } from '../../constants/theme.js';

const CARDS = [
  { name: 'link', icon: 'bluetooth' },
  { name: 'alerts', icon: 'camera' },
  { name: 'privacy', icon: 'lock-closed' },
];

function IntroCard({ name, icon, width, isShown }) {
  const { t } = useTranslation();
  return (
    <View aria-hidden={!isShown} style={[styles.card, { width }]}>
      <View style={styles.picture}>
        <Icon name={icon} size={84} />
      </View>
      <View style={styles.words}>
        <Label type="title" role="heading" centred>
          {t(`intro.${name}.title`)}
        </Label>
        <Label color={COLORS.muted} centred>
          {t(`intro.${name}.text`)}
        </Label>
      </View>
    </View>
  );
}

export function IntroScreen({ navigation }) {
  const { t } = useTranslation();
  const pager = useRef(null);
  const [width, setWidth] = useState(useWindowDimensions().width);
  const [index, setIndex] = useState(0);
  const slideTo = (card, animated) => pager.current.scrollTo({ x: card * width, animated });
  const toPermissions = () => navigation.navigate('Permissions');
  const footer = (
    <>
      <View
        accessible
        aria-label={t('intro.page', { page: index + 1, pages: CARDS.length })}
        style={styles.dots}
      >
        {CARDS.map(({ name }, card) => (
          <View key={name} style={[styles.dot, card === index && styles.current]} />
        ))}
      </View>
      <ButtonRow>
        <Button title={t('common.skip')} look="quiet" onPress={toPermissions} />
        <Button
          title={t('common.next')}
          onPress={index < CARDS.length - 1 ? () => slideTo(index + 1, true) : toPermissions}
        />
      </ButtonRow>
    </>
  );
  return (
    <Page root title={t('appName')} footer={footer}>
      <ScrollView
        ref={pager}
        horizontal
        pagingEnabled
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => setIndex(Math.round(nativeEvent.contentOffset.x / width))}
        onLayout={({ nativeEvent }) => nativeEvent.layout.width > 0 && setWidth(nativeEvent.layout.width)}
        onContentSizeChange={() => slideTo(index, false)}
        style={styles.pager}
      >
        {CARDS.map((card, at) => (
          <IntroCard key={card.name} {...card} width={width} isShown={at === index} />
        ))}
      </ScrollView>
    </Page>
  );
}

const styles = StyleSheet.create({
  pager: { flexShrink: 0, marginHorizontal: -SPACE.screen },
  // On a phone held sideways the words fit beside the picture.
  card: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'center',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.screen,
    paddingHorizontal: SPACE.screen,
  },
  words: { flexBasis: 280, flexGrow: 1, gap: SPACE.card },
  picture: {
    width: 176,
    height: 176,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 88,
    borderWidth: 8,
    borderColor: COLORS.accent,
    backgroundColor: COLORS.navy,
  },
  dots: { flexDirection: 'row', justifyContent: 'center', gap: 6, marginBottom: SPACE.tight },
  dot: { width: 8, height: 8, borderRadius: 4, backgroundColor: COLORS.line },
  current: { width: 20, backgroundColor: COLORS.accent },
});
