import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import RoundButton from '../../components/RoundButton';
import { play } from '../../services/alerts/speaker';
import { useAlerts } from '../../stores/alerts';

const TEST_MS = 3000;

/** Plays the start of an offer's ringing, so that a driver can set the volume. */
export default function SoundTest() {
  const { t } = useTranslation();
  const [playing, setPlaying] = useState(false);
  const locked = useAlerts(({ soundLocked }) => soundLocked);

  useEffect(() => {
    if (!playing || locked) return;
    const stop = play('offer');
    const timer = setTimeout(setPlaying, TEST_MS, false);
    return () => {
      clearTimeout(timer);
      stop?.();
    };
  }, [playing, locked]);

  return (
    <RoundButton
      icon="volume-high"
      filled={playing}
      label={t('alerts.testSound')}
      onPress={() => setPlaying(!playing)}
    />
  );
}
