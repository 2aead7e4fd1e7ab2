import { useKeepAwake } from 'expo-keep-awake';
import { useEffect } from 'react';
import { useSocket } from '../../context/SocketProvider';
import useReturnCount from '../../hooks/useReturnCount';
import useWarmFix from '../../hooks/useWarmFix';
import { keepPositionsFlowing } from '../../services/backgroundPosition';
import { reportPositions } from '../../services/carReports';
import { canLocate, useLocationAccess } from '../../stores/location';

/** While rendered, the screen stays awake and the car's position goes to the server. */
export default function OnDuty() {
  const socket = useSocket();
  const allowed = canLocate(useLocationAccess());
  const returns = useReturnCount(); // A browser drops the wake lock when the page is hidden.
  useKeepAwake(`on-duty-${returns}`, { suppressDeactivateWarnings: true });
  useWarmFix(true);
  useEffect(() => (socket ? reportPositions(socket) : undefined), [socket]);
  useEffect(() => (allowed ? keepPositionsFlowing() : undefined), [allowed]);
  return null;
}
