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
  'wrong_state.not_meeting': {
    uz: 'Joylashuvni faqat sizni olishga kelayotgan haydovchiga ulashish mumkin',
    ru: 'Делиться геопозицией можно только с водителем, который едет за вами',
    en: 'You can share your position only with the driver who is coming for you',
  },
  'wrong_state.nobody_to_ring': {
    uz: 'Signal faqat haydovchi tayinlangandan safar tugaguncha ishlaydi',
    ru: 'Сигнал работает только от назначения водителя до конца поездки',
    en: 'You can ring only from when a driver accepts until the order ends',
  },
};
