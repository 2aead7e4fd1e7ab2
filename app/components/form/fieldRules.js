// The shared rules' limits and parsers as yup fields, with messages in the current language.
import i18n from 'i18next';
import { string } from 'yup';
import { characterCount } from '../../../rules/limits';
import { parsePhone } from '../../../rules/phone';

export const optionalText = (limit) =>
  string()
    .trim()
    .test(
      'length',
      () => i18n.t('form.tooLong', { count: limit }),
      (text = '') => characterCount(text) <= limit,
    );

export const requiredText = (limit) => optionalText(limit).required(() => i18n.t('form.required'));

/** The form's value is `parse(text)`. If that is null, the field shows the error `messageKey`. */
export const parsedText = (parse, messageKey) =>
  string()
    .transform((text) => parse(text) ?? '')
    .required(() => i18n.t(messageKey));

export const phoneNumber = () => parsedText(parsePhone, 'form.phone');
