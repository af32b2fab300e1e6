import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow } from '../../components/Button';
import { Confirm } from '../../components/Confirm';
import { Page } from '../../components/Page';
import { Row, RowGroup } from '../../components/Rows';
import { dateText } from '../../hooks/dates';
import { deleteHazard } from '../../context/actions/hazards';
import { useHazards, useSettings } from '../../context/rideStore';
import { positionText, speedWithUnits } from '../../engine/measures/units.js';

export function AlertDetailScreen({ navigation, route }) {
  const { t } = useTranslation();
  const settings = useSettings();
  const { units } = settings;
  const [isAsking, setIsAsking] = useState(false);
  const opened = route.params.place;
  const isMine = opened.kind === 'hazard';
  const hazard = useHazards().find(({ id }) => isMine && id === opened.id);
  const place = hazard ?? opened;

  const isGone = isMine && !hazard;
  useFocusEffect(
    useCallback(() => {
      if (isGone) navigation.goBack();
    }, [isGone, navigation]),
  );

  function confirmDelete() {
    setIsAsking(false);
    deleteHazard(place.id);
  }

  const footer = hazard && (
    <ButtonRow>
      <Button
        title={t('common.edit')}
        icon="create-outline"
        onPress={() => navigation.navigate('HazardForm', { hazard })}
      />
      <Button
        title={t('common.delete')}
        icon="trash-outline"
        look="quiet"
        onPress={() => setIsAsking(true)}
      />
    </ButtonRow>
  );
  const limit =
    place.speedLimitKmh === null ? t('place.noLimit') : speedWithUnits(place.speedLimitKmh, units);
  const heading = place.headingDeg === null ? t('place.anyHeading') : `${place.headingDeg}°`;

  return (
    <Page title={t('place.title')} footer={footer}>
      <RowGroup>
        <Row
          icon={isMine ? 'warning-outline' : 'camera-outline'}
          label={t('place.type')}
          value={t(`type.${place.type}`)}
        />
        <Row icon="speedometer-outline" label={t('place.limit')} value={limit} />
        <Row icon="compass-outline" label={t('place.heading')} value={heading} />
        <Row
          icon="server-outline"
          label={t('place.source')}
          value={isMine ? t('place.mine') : `${t('place.database')} ${place.dbVersion}`}
        />
        <Row icon="location-outline" label={t('place.position')} value={positionText(place)} />
        {place.expiresAt && (
          <Row
            icon="hourglass-outline"
            label={t('place.expires')}
            value={dateText(place.expiresAt, settings)}
          />
        )}
        {place.note ? <Row icon="document-text-outline" label={t('place.note')} note={place.note} /> : null}
      </RowGroup>
      {isAsking && (
        <Confirm
          title={t('hazard.deleteTitle')}
          text={t('common.forGood')}
          action={t('common.delete')}
          onConfirm={confirmDelete}
          onCancel={() => setIsAsking(false)}
        />
      )}
    </Page>
  );
}
