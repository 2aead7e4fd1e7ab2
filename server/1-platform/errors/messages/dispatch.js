export const DISPATCH_MESSAGES = {
  offer_expired: {
    uz: 'Bu taklif endi amal qilmaydi',
    ru: 'Это предложение больше не действует',
    en: 'This offer is no longer open',
  },
  blocked: {
    uz: 'Bu raqam bloklangan. Taksi xizmatiga murojaat qiling',
    ru: 'Этот номер заблокирован. Обратитесь в службу такси',
    en: 'This phone number is blocked. Contact the taxi service',
  },
  'rate_limited.cancels': {
    uz: 'Juda koʻp buyurtmani bekor qildingiz. {minutes} daqiqadan keyin yana buyurtma berishingiz mumkin',
    ru: 'Вы отменили слишком много заказов. Заказать снова можно через {minutes} мин',
    en: 'You have cancelled too many orders. You can order again in {minutes} min',
  },
  'rate_limited.back_outs': {
    uz: 'Qabul qilgan buyurtmalaringizdan ketma-ket voz kechdingiz. {minutes} daqiqadan keyin liniyaga chiqishingiz mumkin',
    ru: 'Вы отказались от нескольких принятых заказов подряд. Выйти на линию можно через {minutes} мин',
    en: 'You backed out of too many orders in a row. You can go online in {minutes} min',
  },
};
