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
  referral_mutual: {
    uz: 'Bu doʻstingizni oʻzingiz taklif qilgansiz, uning kodini kiritib boʻlmaydi',
    ru: 'Этого друга пригласили вы, поэтому его код ввести нельзя',
    en: 'You invited this friend, so you cannot enter their code',
  },
  money_owed: {
    uz: 'Xizmat sizga {amount} soʻm toʻlashi kerak. Avval uni operatordan oling yoki undan voz keching',
    ru: 'Сервис должен вам {amount} сум. Сначала получите их у оператора или откажитесь от них',
    en: "The service owes you {amount} so'm. Collect it from the operator first, or give it up",
  },
  'wrong_state.dispute_closed': {
    uz: 'Safar tugaganidan keyin faqat bir sutka ichida eʼtiroz bildirish mumkin',
    ru: 'Оспорить поездку можно только в течение суток после её окончания',
    en: 'A trip can only be disputed for a day after it ends',
  },
  'wrong_state.car_may_have_come': {
    uz: 'Mashina sizning oldingizga kelgan boʻlishi mumkin. Haydovchiga yozing yoki safar tugagach eʼtiroz bildiring',
    ru: 'Машина могла подъезжать к вам. Напишите водителю или оспорьте поездку, когда она закончится',
    en: 'The car may have come to you. Write to the driver, or dispute the trip once it has ended',
  },
  'wrong_state.nothing_held': {
    uz: 'Bu safar uchun hech narsa ushlab turilmagan',
    ru: 'По этой поездке ничего не удержано',
    en: 'Nothing is held for this ride',
  },
};
