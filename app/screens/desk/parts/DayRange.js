import { yupResolver } from '@hookform/resolvers/yup';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { object } from 'yup';
import { dayOf, parseDay, startOfDay, startOfWeek } from '../../../../rules/town-time';
import Chip from '../../../components/Chip';
import ChipStrip from '../../../components/ChipStrip';
import { parsedText } from '../../../components/form/fieldRules';
import TextField from '../../../components/form/TextField';
import { space } from '../../../constants/theme';
import { serverNow } from '../../../stores/connection';
import FieldRow from './FieldRow';
import { formatDay, parseTypedDay } from './format';
import SideBySide from './SideBySide';
import useDesktop from './useDesktop';

const startOfMonth = (ms) => parseDay(dayOf(ms).replace(/\d\d$/, '01'));
const upTo = (startOf, end) => ({ from: dayOf(startOf(end)), to: dayOf(end) });
const current = (startOf) => () => upTo(startOf, serverNow());
const previous = (startOf) => () => upTo(startOf, startOf(serverNow()) - 1);

export const thisWeek = current(startOfWeek);
const PERIODS = {
  'common.today': current(startOfDay),
  'desk.days.yesterday': previous(startOfDay),
  'desk.days.week': thisWeek,
  'desk.days.lastWeek': previous(startOfWeek),
  'desk.days.month': current(startOfMonth),
  'desk.days.lastMonth': previous(startOfMonth),
};

const typedDay = () => parsedText(parseTypedDay, 'desk.days.invalid');

/** Chooses `days`, which is `{ from, to }` with both included. */
export default function DayRange({ days, onChange }) {
  const { t } = useTranslation();
  const desktop = useDesktop();
  const to = typedDay().test(
    'order',
    t('desk.days.beforeFirst'),
    (last, { parent }) => !last || last >= parent.from,
  );
  const { control, handleSubmit, reset } = useForm({
    resolver: yupResolver(object({ from: typedDay(), to })),
    values: { from: formatDay(days.from), to: formatDay(days.to) },
    shouldFocusError: false,
  });
  // Enter also takes the focus away.
  const field = { control, onBlur: handleSubmit(onChange) };

  function choose(period) {
    reset();
    onChange(period);
  }

  return (
    <SideBySide shares={[1, 2.4]}>
      <FieldRow>
        <TextField name="from" label={t('desk.days.from')} {...field} />
        <TextField name="to" label={t('desk.days.to')} {...field} />
      </FieldRow>
      <View style={desktop && styles.besideFields}>
        <ChipStrip>
          {Object.entries(PERIODS).map(([words, periodNow]) => {
            const { from, to } = periodNow();
            return (
              <Chip
                key={words}
                label={t(words)}
                checked={from === days.from && to === days.to}
                onPress={() => choose(periodNow())}
              />
            );
          })}
        </ChipStrip>
      </View>
    </SideBySide>
  );
}

const styles = StyleSheet.create({ besideFields: { paddingTop: space.xl } });
