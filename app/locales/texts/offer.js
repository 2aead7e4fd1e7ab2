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
    youEarn: { uz: 'Daromadingiz', ru: 'Вы заработаете', en: 'You earn' },
    beforeCommission: {
      uz: 'Narxi, {{percent}}% komissiyadan oldin',
      ru: 'Цена до комиссии {{percent}}%',
      en: 'The fare, before {{percent}}% commission',
    },
    nextOffer: {
      uz: 'Yangi buyurtma. {{earning}}',
      ru: 'Новый заказ. {{earning}}',
      en: 'A new offer. {{earning}}',
    },
    allInCash: { uz: 'Hammasi naqd', ru: 'Всё наличными', en: 'All of it in cash' },
    partInCash: {
      uz: '{{cash}} naqd, qolgan {{rest}}ni xizmat toʻlaydi',
      ru: '{{cash}} наличными, ещё {{rest}} заплатит служба',
      en: '{{cash}} in cash, and the service pays you {{rest}}',
    },
    noCash: {
      uz: 'Naqd pulsiz: hammasini xizmat toʻlaydi',
      ru: 'Без наличных: всё заплатит служба',
      en: 'No cash: the service pays you all of it',
    },
    toNextTrip: { uz: 'Keyingi buyurtmaga', ru: 'К следующему заказу', en: 'Go to the next order' },
    acceptAgain: {
      uz: 'Server javob bermadi. Yana bir bor bosing.',
      ru: 'Сервер не ответил. Нажмите ещё раз.',
      en: 'The server did not answer. Tap Accept again.',
    },
    acceptLost: {
      uz: 'Aloqa uzildi, qabul qilganingiz tasdiqlanmadi. Safar ochilmaguncha yoʻlga chiqmang.',
      ru: 'Связь пропала, и заказ за вами не подтверждён. Не выезжайте, пока не откроется поездка.',
      en: 'The connection was lost, and your Accept is not confirmed. Do not set off unless the trip opens.',
    },
    notInCar: {
      uz: 'Yoʻlovchi mashinada emasligini bildirdi.',
      ru: 'Пассажир сообщил, что его нет в машине.',
      en: 'The passenger says that they are not in the car.',
    },
    lostTrip: {
      replaced: {
        uz: 'Sizdan uch daqiqa signal kelmadi va yoʻlovchi boshqa haydovchi soʻradi.',
        ru: 'От вас три минуты не было сигнала, и пассажир попросил другого водителя.',
        en: 'There was no signal from you for three minutes, so the passenger asked for another driver.',
      },
      tariff_changed: {
        uz: 'Yoʻlovchi sizda yoʻq tarifni tanladi.',
        ru: 'Пассажир выбрал тариф, которого у вас нет.',
        en: 'The passenger chose a tariff that you do not have.',
      },
    },
  },
  shortage: {
    allBusy: {
      uz: '«{{tariff}}» mashinalarining hammasi band. Boʻshashini kutyapmiz.',
      ru: 'Все машины тарифа «{{tariff}}» заняты. Ждём, когда освободятся.',
      en: 'All {{tariff}} cars are busy. We are waiting for one to come free.',
    },
    noCars: {
      uz: 'Hozir yaqinda boʻsh «{{tariff}}» mashinasi yoʻq. Qidirishda davom etamiz.',
      ru: 'Рядом нет свободных машин тарифа «{{tariff}}». Продолжаем искать.',
      en: 'No {{tariff}} car is free nearby. We are still looking.',
    },
    otherTariff: {
      uz: '«{{tariff}}»: mashina {{time}} uzoqlikda, {{fare}}.',
      ru: '«{{tariff}}»: машина через {{time}}, {{fare}}.',
      en: '{{tariff}} has a car {{time}} away, for {{fare}}.',
    },
    switch: { uz: 'Almashtirish', ru: 'Выбрать', en: 'Switch' },
  },
};
