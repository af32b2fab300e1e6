import { useTranslation } from 'react-i18next';
import { RoundButton } from '../Button';

/** Asks `onZoom` for `zoom` one `step` further in or out, within `min` and `max`. */
export function ZoomButtons({ zoom, range: { min, max, step }, size, onZoom }) {
  const { t } = useTranslation();
  const toward = (next) => ({ size, repeats: true, disabled: next === zoom, onPress: () => onZoom(next) });
  return (
    <>
      <RoundButton
        testID="zoom-in"
        icon="add"
        label={t('map.zoomIn')}
        {...toward(Math.min(max, zoom + step))}
      />
      <RoundButton
        testID="zoom-out"
        icon="remove"
        label={t('map.zoomOut')}
        {...toward(Math.max(min, zoom - step))}
      />
    </>
  );
}
