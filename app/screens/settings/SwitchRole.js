import { useTranslation } from 'react-i18next';
import Button from '../../components/Button';
import { useSwitchRole } from '../../services/auth.service';
import { goHome } from '../../services/navigation';
import { useIsDriver } from '../../stores/session';

export default function SwitchRole() {
  const { t } = useTranslation();
  const isDriver = useIsDriver();
  const { run, state } = useSwitchRole({ onDone: () => goHome() });
  return (
    <Button
      kind="outline"
      icon="swap-horizontal"
      label={t(isDriver ? 'profile.toPassenger' : 'profile.toDriver')}
      onPress={() => run(isDriver ? 'passenger' : 'driver')}
      {...state}
    />
  );
}
