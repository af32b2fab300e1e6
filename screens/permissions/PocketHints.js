import { useTranslation } from 'react-i18next';
import { Hint } from '../../components/Hint';
import { askPermission } from '../../context/actions/permissions';
import { useRide } from '../../context/rideStore';
import { isListenerStuck } from '../../engine/power/listener.js';
import { isGranted, mayLocateBehind } from '../../engine/power/permissions.js';
import { PermissionHint } from './PermissionHint';

/** A line for each reason why a ride that looks well would fall silent in the pocket. */
export function PocketHints() {
  const { t } = useTranslation();
  const isServiceRefused = useRide((state) => state.serviceRefusedAt !== null);
  const isDeaf = useRide(isListenerStuck);
  const stopsBehind = useRide((state) => isGranted(state, 'location') && !mayLocateBehind(state));
  return (
    <>
      {isServiceRefused && <Hint isError testID="hint-service" text={t('pocket.serviceRefused')} />}
      {isDeaf && (
        <Hint
          isError
          testID="hint-listener"
          text={t('pocket.listenerStuck')}
          action={t('pocket.openAccess')}
          onPress={() => askPermission('notifications')}
        />
      )}
      {stopsBehind && <PermissionHint name="backgroundLocation" />}
    </>
  );
}
