import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { TextField } from '../../components/Field';
import { useRide } from '../../context/rideStore';
import { currentFix } from './currentFix';

/** "My direction" is `reportedDeg` when there is one, since the road may have bent since the report. */
export function HeadingField({ reportedDeg, ...field }) {
  const { t } = useTranslation();
  const degrees = useRide((state) => reportedDeg ?? currentFix(state)?.headingDeg ?? null);
  return (
    <>
      <TextField
        label={t('hazard.heading')}
        placeholder={t('hazard.headingHelp')}
        inputMode="numeric"
        {...field}
      />
      <Button
        title={t(degrees === null ? 'hazard.noDirection' : 'hazard.myDirection')}
        icon="compass-outline"
        look="outline"
        disabled={degrees === null}
        onPress={() => field.onChangeText(String(Math.round(degrees) % 360))}
      />
    </>
  );
}
