import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { RoundButton } from '../../components/Button';
import { CAR_ZOOM_SHIFT } from '../../constants/settings.js';
import { SIZE } from '../../constants/theme.js';
import { changeSettings } from '../../context/actions/settings';
import { useRide } from '../../context/rideStore';
import { NorthArrow } from './NorthArrow';

/** The north arrow and the screen's only controls. */
export function MapTools({ bearing, layout: { isWide, scale, gap } }) {
  const { t } = useTranslation();
  const shift = useRide((state) => state.settings.carZoomShift);
  const size = SIZE.glove * scale;
  const zoom = (steps) => {
    const carZoomShift = shift + steps * CAR_ZOOM_SHIFT.step;
    const disabled = carZoomShift < CAR_ZOOM_SHIFT.min || carZoomShift > CAR_ZOOM_SHIFT.max;
    return { size, disabled, onPress: () => changeSettings({ carZoomShift }) };
  };
  return (
    <View style={{ flexDirection: isWide ? 'row-reverse' : 'column', alignSelf: 'flex-end', gap }}>
      <NorthArrow bearing={bearing} size={size} />
      <RoundButton testID="zoom-in" icon="add" label={t('car.zoomIn')} {...zoom(1)} />
      <RoundButton testID="zoom-out" icon="remove" label={t('car.zoomOut')} {...zoom(-1)} />
    </View>
  );
}
