export const SIGN_IN_MESSAGES = {
  invalid_phone: {
    uz: 'Telefon raqamini +998 va 9 ta raqam koʻrinishida kiriting',
    ru: 'Введите номер телефона: +998 и 9 цифр',
    en: 'Enter a phone number as +998 and 9 digits',
  },
  invalid_code: { uz: 'Kod notoʻgʻri', ru: 'Неверный код', en: 'That code is wrong' },
  'invalid_code.expired': {
    uz: 'Bu kod endi amal qilmaydi. Yangi kod soʻrang',
    ru: 'Этот код больше не действует. Запросите новый',
    en: 'That code no longer works. Ask for a new one',
  },
  'invalid_code.last_try': {
    uz: 'Kod notoʻgʻri. Urinishlar tugadi, bu kod endi amal qilmaydi. Yangi kod soʻrang',
    ru: 'Неверный код. Попытки закончились, он больше не действует. Запросите новый',
    en: 'That was the last try, so this code no longer works. Ask for a new one',
  },
  'rate_limited.code': {
    uz: 'Yangi kodni {wait}dan keyin soʻrashingiz mumkin',
    ru: 'Новый код можно запросить через {wait}',
    en: 'You can ask for a new code in {wait}',
  },
  'rate_limited.guesses': {
    uz: 'Bu raqam uchun juda koʻp notoʻgʻri kod kiritildi. SMSdagi zaxira kodni kiriting. U boʻlmasa, yangi kod soʻrang',
    ru: 'Для этого номера введено слишком много неверных кодов. Введите запасной код из SMS. Если его нет, запросите новый код',
    en: 'Too many wrong codes were entered for this number. Enter the spare code from the SMS. If it has none, ask for a new code',
  },
  'rate_limited.sms_budget': {
    uz: 'Hozir kirish kodlari juda koʻp soʻralmoqda. Keyinroq urinib koʻring',
    ru: 'Сейчас запрашивают слишком много кодов. Попробуйте позже',
    en: 'Too many sign-in codes are being sent just now. Try again later',
  },
  sms_unavailable: {
    uz: 'Hozir SMS yuborib boʻlmayapti. Keyinroq urinib koʻring',
    ru: 'Сейчас не удаётся отправить SMS. Попробуйте позже',
    en: 'SMS cannot be sent just now. Try again later',
  },
  'sms_unavailable.undelivered': {
    uz: 'SMS bu raqamga yetib bormadi. Raqamni tekshirib, qayta urinib koʻring',
    ru: 'SMS не дошло до этого номера. Проверьте номер и попробуйте ещё раз',
    en: 'The SMS did not reach this number. Check the number and try again',
  },
};
