export default {
  battery: {
    hint: {
      uz: 'Quvvat tejash buyurtmalarni toʻxtatishi mumkin. «Batareya» boʻlimida «Cheklanmagan»ni tanlang.',
      ru: 'Экономия заряда может остановить заказы. В разделе «Батарея» выберите «Без ограничений».',
      en: 'Battery saving can stop your orders. Under Battery, choose Unrestricted.',
    },
    open: { uz: 'Sozlamalarni ochish', ru: 'Открыть настройки', en: 'Open settings' },
  },
  navigators: {
    title: { uz: 'Navigator', ru: 'Навигатор', en: 'Navigator' },
    question: {
      uz: 'Qaysi navigator ochilsin?',
      ru: 'Чем прокладывать путь?',
      en: 'Which navigator?',
    },
    changeLater: {
      uz: 'Keyin Profilda oʻzgartirish mumkin.',
      ru: 'Выбор можно изменить в профиле.',
      en: 'You can change this in Profile.',
    },
  },
};
