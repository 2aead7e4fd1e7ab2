export const ACCOUNT_MESSAGES = {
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
};
