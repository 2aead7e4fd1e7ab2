export const ACCOUNT_MESSAGES = {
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
  'rate_limited.code': {
    uz: 'Yangi kodni {retryAfter} soniyadan keyin soʻrashingiz mumkin',
    ru: 'Новый код можно запросить через {retryAfter} с',
    en: 'You can ask for a new code in {retryAfter} s',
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
  'forbidden.driver_mode': {
    uz: 'Buning uchun haydovchi sifatida kiring',
    ru: 'Для этого войдите как водитель',
    en: 'Sign in as a driver to do this',
  },
  driver_not_approved: {
    uz: 'Operator sizni hali tasdiqlamagan',
    ru: 'Оператор ещё не одобрил вашу анкету',
    en: 'The operator has not approved you yet',
  },
  'invalid_input.plate': {
    uz: 'Davlat raqamini 01 A 123 BC yoki 01 123 ABC koʻrinishida kiriting',
    ru: 'Введите госномер в виде 01 A 123 BC или 01 123 ABC',
    en: 'Enter the plate as 01 A 123 BC or 01 123 ABC',
  },
  'active_order_exists.finish_first': {
    uz: 'Avval joriy buyurtmani yakunlang yoki bekor qiling',
    ru: 'Сначала завершите или отмените текущий заказ',
    en: 'Finish or cancel your active order first',
  },
  template_limit: {
    uz: 'Koʻpi bilan {limit} ta shablon saqlash mumkin. Avval bittasini oʻchiring',
    ru: 'Можно сохранить не больше {limit} шаблонов. Сначала удалите один',
    en: 'You can keep at most {limit} templates. Delete one first',
  },
  referral_already_used: {
    uz: 'Siz doʻstingizning kodini allaqachon kiritgansiz',
    ru: 'Вы уже вводили код друга',
    en: "You have already entered a friend's code",
  },
  referral_own_code: {
    uz: 'Bu oʻzingizning kodingiz. Doʻstingiznikini kiriting',
    ru: 'Это ваш собственный код. Введите код друга',
    en: "That is your own code. Enter a friend's",
  },
  referral_unknown_code: {
    uz: 'Bunday kod topilmadi. Tekshirib, qayta kiriting',
    ru: 'Такого кода нет. Проверьте и введите снова',
    en: 'Nobody has that code. Check it and try again',
  },
  referral_too_late: {
    uz: 'Kodni faqat birinchi safardan oldin kiritish mumkin',
    ru: 'Код можно ввести только до первой поездки',
    en: 'A code can only be entered before your first ride',
  },
};
