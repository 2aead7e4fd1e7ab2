export const DISPATCH_MESSAGES = {
  offer_expired: {
    uz: 'Bu taklif endi amal qilmaydi',
    ru: 'Это предложение больше не действует',
    en: 'This offer is no longer open',
  },
};
