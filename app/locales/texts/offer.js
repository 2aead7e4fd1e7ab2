export default {
  driver: {
    secondsLeft: { uz: '{{seconds}} s', ru: '{{seconds}} с', en: '{{seconds}} s' },
    accept: { uz: 'Qabul qilish', ru: 'Принять', en: 'Accept' },
    decline: { uz: 'Rad etish', ru: 'Отказаться', en: 'Decline' },
    collectAfter: {
      uz: 'Safardan keyin naqd olinadi',
      ru: 'Наличными после поездки',
      en: 'Cash to collect after Finish',
    },
    collectNow: { uz: 'Naqd pul oling', ru: 'Возьмите наличными', en: 'Collect in cash now' },
    bonusPart: {
      uz: 'Narxi {{fare}}, shundan {{bonuses}} bonus bilan',
      ru: 'Стоимость {{fare}}, из них {{bonuses}} бонусами',
      en: 'Fare {{fare}}, of which {{bonuses}} is paid with bonuses',
    },
    offerWaiting: {
      uz: 'Yangi buyurtma sizni kutmoqda',
      ru: 'Вас ждёт новый заказ',
      en: 'A new offer is waiting',
    },
  },
};
