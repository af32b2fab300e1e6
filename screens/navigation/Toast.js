import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Hint } from '../../components/Hint';
import { MOST_TEXT_GROWTH } from '../../components/Label';
import { COLORS, SIZE, SPACE } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { hideToast, useToast } from '../../context/toastStore';
import { useIsOnHome } from './rootNavigation';

const SHOWN_MS = 5000;
const ABOVE_BUTTONS = 140;

export function Toast() {
  const { t } = useTranslation();
  const { toast, isInline } = useToast();
  const foreground = useRide((state) => state.foreground);
  const insets = useSafeAreaInsets();
  const isOnHome = useIsOnHome();

  // A toast raised in a pocket waits until the app is looked at.
  useEffect(() => {
    if (!toast || !foreground) return undefined;
    const timer = setTimeout(hideToast, SHOWN_MS);
    return () => clearTimeout(timer);
  }, [toast, foreground]);

  if (!toast || isInline) return null;
  // On Home only the title can be spared.
  const place = isOnHome
    ? { top: insets.top, left: insets.left + SPACE.tight, right: insets.right + SIZE.glove + SPACE.tight }
    : { bottom: insets.bottom + ABOVE_BUTTONS, left: SPACE.screen, right: SPACE.screen };
  return (
    <View style={[styles.place, place]}>
      <Hint
        testID="toast"
        text={t(`toast.${toast.code}`)}
        mostGrowth={isOnHome ? MOST_TEXT_GROWTH.amongInstruments : undefined}
        style={styles.toast}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  place: {
    position: 'absolute',
    alignItems: 'center',
    pointerEvents: 'none',
  },
  toast: { width: '100%', maxWidth: SIZE.column, backgroundColor: COLORS.pill },
});
