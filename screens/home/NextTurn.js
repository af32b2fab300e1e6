import { useTranslation } from 'react-i18next';
import { Hint } from '../../components/Hint';
import { TurnPanel } from '../../components/TurnPanel';
import { useTurnReadout } from '../../hooks/useTurnReadout';
import { useIsGranted, useRide } from '../../context/rideStore';
import { PermissionHint } from '../permissions/PermissionHint';

export function NextTurn() {
  const { t } = useTranslation();
  const canRead = useIsGranted('notifications');
  const isUnreadable = useRide((state) => state.guidance.unreadable !== null);
  const turn = useTurnReadout();
  if (!canRead) return <PermissionHint name="notifications" />;
  if (turn) return <TurnPanel turn={turn} />;
  return (
    <Hint icon="navigate-outline" role="status" text={t(isUnreadable ? 'home.unreadable' : 'home.noTurn')} />
  );
}
