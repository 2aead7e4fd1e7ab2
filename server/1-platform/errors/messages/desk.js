export const DESK_MESSAGES = {
  'forbidden.operator': {
    uz: 'Bu faqat operatorlar uchun',
    ru: 'Это доступно только операторам',
    en: 'Only an operator can do this',
  },
  'forbidden.operator_account': {
    uz: 'Operator hisobini oʻchirib boʻlmaydi. Avval xizmat egasi sizni operatorlikdan chiqarsin',
    ru: 'Аккаунт оператора удалить нельзя. Сначала владелец службы должен снять с вас эту роль',
    en: "An operator's account cannot be deleted. Ask the service's owner to remove that role first",
  },
  'forbidden.debt': {
    uz: 'Xizmatdan {amount} soʻm qarzingiz bor. Avval operator bilan hisob-kitob qiling',
    ru: 'Вы должны сервису {amount} сум. Сначала рассчитайтесь с оператором',
    en: "You owe the service {amount} so'm. Settle it with the operator first",
  },
  'active_order_exists.caller': {
    uz: 'Bu raqamda faol buyurtma bor',
    ru: 'У этого номера уже есть активный заказ',
    en: 'This caller already has an active order',
  },
  'blocked.caller': {
    uz: 'Bu raqam bloklangan. Buyurtma olish uchun avval blokdan chiqaring',
    ru: 'Этот номер заблокирован. Чтобы принять заказ, сначала разблокируйте его',
    en: 'This caller is blocked. Unblock them before you take an order',
  },
  'invalid_phone.part': {
    uz: 'Telefon raqamining kamida {limit} ta raqamini kiriting',
    ru: 'Введите не меньше {limit} цифр номера',
    en: 'Enter at least {limit} digits of the phone',
  },
  'invalid_phone.firm': {
    uz: '+998 va 9 ta raqam yoki 3–5 xonali qisqa raqam kiriting',
    ru: 'Введите +998 и 9 цифр или короткий номер из 3–5 цифр',
    en: 'Enter +998 and 9 digits, or a short number of 3 to 5 digits',
  },
  'invalid_input.amount': {
    uz: '«{field}» {least} dan {most} gacha butun soʻm boʻlishi kerak, masalan 7000 yoki 7 000',
    ru: '«{field}» должно быть целой суммой от {least} до {most}, например 7000 или 7 000',
    en: '"{field}" must be whole so\'m from {least} to {most}, such as 7000 or 7 000',
  },
  'invalid_input.percent': {
    uz: 'Komissiya 0 dan 100 gacha foiz boʻlishi kerak, masalan 10 yoki 7,5',
    ru: 'Комиссия должна быть процентом от 0 до 100, например 10 или 7,5',
    en: 'The commission must be a percentage from 0 to 100, such as 10 or 7.5',
  },
  'invalid_input.days': {
    uz: 'Sanalarni 2027-01-31 koʻrinishida kiriting. Birinchisi oxirgisidan keyin boʻlmasin',
    ru: 'Введите даты в виде 2027-01-31. Первая не может быть позже последней',
    en: 'Enter dates such as 2027-01-31, with the first no later than the last',
  },
  'wrong_state.other_car': {
    uz: 'Haydovchi hozirgina boshqa mashina kiritdi. Uni qaytadan tekshiring',
    ru: 'Водитель только что указал другую машину. Проверьте её',
    en: 'The driver has just entered another car. Check it again',
  },
  'wrong_state.help_limit': {
    uz: 'Bu safar boʻyicha {limit} ta murojaat yubordingiz. Xizmatga qoʻngʻiroq qiling',
    ru: 'По этой поездке уже отправлено {limit} обращений. Позвоните в службу такси',
    en: 'You have sent {limit} requests about this trip. Please call the service',
  },
  'wrong_state.help_closed': {
    uz: 'Bu murojaat allaqachon yopilgan',
    ru: 'Это обращение уже закрыто',
    en: 'This request has already been closed',
  },
};
