export const CHAT_MESSAGES = {
  'wrong_state.chat_closed': {
    uz: 'Chat faqat haydovchi tayinlangandan safar tugaguncha ishlaydi',
    ru: 'Чат работает только от назначения водителя до конца поездки',
    en: 'The chat is open only from when a driver accepts until the order ends',
  },
  'wrong_state.driver_changed': {
    uz: 'Haydovchi almashdi, xabar yuborilmadi',
    ru: 'Водитель сменился, сообщение не отправлено',
    en: 'The driver has changed, so the message was not sent',
  },
};
