import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import Chip from '../../../components/Chip';
import Row from '../../../components/Row';
import Screen from '../../../components/Screen';
import Stack from '../../../components/Stack';
import Firm from './Firm';
import OwnPlaces from './OwnPlaces';
import Record from './Record';
import Tariffs from './Tariffs';

const PARTS = {
  'tariff.title': Tariffs,
  'desk.settings.firm': Firm,
  'desk.places.title': OwnPlaces,
  'desk.record.title': Record,
};

export default function Settings() {
  const { t } = useTranslation();
  // A part that was opened stays, hidden, with what was typed in it. The last one is in view.
  const [opened, setOpened] = useState(['tariff.title']);
  const current = opened.at(-1);
  return (
    <Screen tab title={t('desk.settings.title')}>
      <Row wrap role="radiogroup" aria-label={t('desk.settings.title')}>
        {Object.keys(PARTS).map((part) => (
          <Chip
            key={part}
            role="radio"
            label={t(part)}
            checked={part === current}
            onPress={() => setOpened([...opened.filter((other) => other !== part), part])}
          />
        ))}
      </Row>
      {Object.entries(PARTS).map(
        ([part, Part]) =>
          opened.includes(part) && (
            <Stack key={part} gap="lg" style={part !== current && { display: 'none' }}>
              <Part />
            </Stack>
          ),
      )}
    </Screen>
  );
}
