export const MONEY_MESSAGES = {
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
