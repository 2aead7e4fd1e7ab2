export default {
  alerts: {
    soundOff: {
      uz: 'Ovoz oʻchiq. Yoqish',
      ru: 'Звук выключен. Включить',
      en: 'Sound is off. Turn on',
    },
    notificationsOff: {
      uz: 'Bildirishnomalar oʻchiq',
      ru: 'Уведомления выключены',
      en: 'Notifications are off',
    },
    browserBlocked: {
      uz: 'Brauzerda shu sayt sozlamalarini oching va bildirishnomalarga ruxsat bering.',
      ru: 'Откройте в браузере настройки этого сайта и разрешите уведомления.',
      en: "Open this site's settings in the browser, and allow notifications.",
    },
    browserUnsupported: {
      uz: 'Bu brauzer bildirishnoma koʻrsata olmaydi. Sahifani ochiq qoldiring, ovozni yoqing.',
      ru: 'Этот браузер не показывает уведомления. Держите страницу открытой, а звук включённым.',
      en: 'This browser cannot show notifications. Keep the page open and the sound on.',
    },
    testSound: { uz: 'Ovozni tekshirish', ru: 'Проверить звук', en: 'Test the sound' },
    newOffer: { uz: 'Yangi buyurtma', ru: 'Новый заказ', en: 'New order' },
    setOffline: {
      uz: 'Siz liniyadan chiqarildingiz. Buyurtmalar kelmaydi.',
      ru: 'Вы сняты с линии. Заказы не поступают.',
      en: 'You have been set offline, and get no orders.',
    },
    channel: {
      offer: { uz: 'Yangi buyurtmalar', ru: 'Новые заказы', en: 'New orders' },
      ring: { uz: 'Sizni qidirishyapti', ru: 'Вас ищут', en: 'Someone is looking for you' },
      arrival: { uz: 'Mashina keldi', ru: 'Машина приехала', en: 'The car has arrived' },
      message: { uz: 'Xabarlar', ru: 'Сообщения', en: 'Messages' },
      success: { uz: 'Buyurtma holati', ru: 'Ход заказа', en: "The order's progress" },
      warning: {
        uz: 'Bekor qilish va almashuvlar',
        ru: 'Отмены и замены',
        en: 'Cancellations and changes',
      },
    },
  },
};
