// The fields of a Form. Each has its `name`, its yup `rule`, and the `Field` that shows it.
import i18n from 'i18next';
import { array, mixed } from 'yup';
import { parseAmountBetween } from '../../../../rules/amount';
import { DESK_LENGTH } from '../../../../rules/desk';
import { optionalText, requiredText } from '../../../components/form/fieldRules';
import TextField from '../../../components/form/TextField';
import { formatNumber } from '../../../locales/format';
import ChecksField from './ChecksField';

export const textField = (name, label, { max, required, ...props }) => ({
  name,
  label,
  rule: required ? requiredText(max) : optionalText(max),
  Field: TextField,
  ...props,
});

export const noteField = () =>
  textField('note', i18n.t('desk.form.note'), { max: DESK_LENGTH.note });

/** Its value is `parse(text)`. If that is null, the field shows the `error`. */
export const parsedField = (name, label, { parse, error, ...props }) => ({
  name,
  label,
  rule: mixed()
    .transform((typed) => parse(typed))
    .required(error),
  Field: TextField,
  ...props,
});

export function amountField(name, label, { min = 1, max }) {
  const parse = (typed) => parseAmountBetween(typed, min, max);
  const error = i18n.t('desk.form.amount', { min, max: formatNumber(max) });
  return parsedField(name, label, { parse, error, inputMode: 'numeric' });
}

/** At least one of the `options`, which are `{ value, label }`. */
export const checksField = (name, label, options) => ({
  name,
  label,
  options,
  rule: array().min(1, i18n.t('desk.form.chooseOne')),
  Field: ChecksField,
});
