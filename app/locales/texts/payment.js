export default {
  payment: {
    title: { uz: 'Toʻlov', ru: 'Оплата', en: 'Payment' },
    unspent: {
      uz: '{{amount}} bonus bor',
      ru: 'бонусов: {{amount}}',
      en: 'bonus balance {{amount}}',
    },
    name: {
      cash: { uz: 'Naqd', ru: 'Наличные', en: 'Cash' },
      bonuses: { uz: 'Bonuslar', ru: 'Бонусы', en: 'Bonuses' },
    },
    toDriver: {
      uz: 'Haydovchiga {{amount}}',
      ru: '{{amount}} водителю',
      en: '{{amount}} to the driver',
    },
    atTheEnd: {
      uz: 'Safar oxirida haydovchiga',
      ru: 'Водителю в конце поездки',
      en: 'To the driver, when the trip ends',
    },
    balance: { uz: 'Balans: {{amount}}', ru: 'Баланс {{amount}}', en: 'Balance {{amount}}' },
    byBonuses: { uz: 'Bonuslar bilan', ru: 'Бонусами', en: 'Paid with bonuses' },
    cashDue: { uz: 'Naqd toʻlanadi', ru: 'Наличными', en: 'Due in cash' },
    inCash: { uz: 'Naqd pulda', ru: 'Наличными', en: 'In cash' },
    inBonuses: { uz: '{{amount}} bonus', ru: '{{amount}} бонусами', en: '{{amount}} in bonuses' },
    amountInCash: { uz: '{{amount}} naqd', ru: '{{amount}} наличными', en: '{{amount}} in cash' },
    mixed: {
      uz: '{{bonuses}} bonus + {{cash}} naqd',
      ru: '{{bonuses}} бонусами + {{cash}} нал.',
      en: '{{bonuses}} bonuses + {{cash}} cash',
    },
    allBonuses: {
      uz: 'Bonuslar · {{balance}}',
      ru: 'Бонусы · {{balance}}',
      en: 'Bonuses · {{balance}}',
    },
    noCash: { uz: 'Naqd kerak emas', ru: 'Без наличных', en: 'No cash' },
    covered: {
      uz: 'Bonuslar safarni toʻliq qoplaydi. Naqd pul kerak emas.',
      ru: 'Бонусов хватает на всю поездку. Наличные не нужны.',
      en: 'Bonuses cover the whole ride. You need no cash.',
    },
    noBonuses: {
      uz: 'Hozircha bonus yoʻq, shuning uchun hammasi naqd toʻlanadi. Bonus olish uchun doʻstingizni taklif qiling.',
      ru: 'Бонусов пока нет, поэтому вся сумма наличными. Пригласите друга, чтобы их получить.',
      en: 'You have no bonuses yet, so it is all in cash. Invite a friend to earn some.',
    },
    canChange: {
      uz: 'Toʻlov usulini safar tugaguncha oʻzgartirish mumkin. Bekor qilsangiz, bonuslar qaytadi.',
      ru: 'Оплату можно изменить до конца поездки. При отмене бонусы вернутся.',
      en: 'You can change this until the trip ends. If you cancel, your bonuses come back.',
    },
    payNow: {
      uz: 'Haydovchiga {{amount}} toʻlang',
      ru: 'Заплатите водителю {{amount}}',
      en: 'Pay the driver {{amount}}',
    },
    paidByBonuses: {
      uz: 'Bonuslar bilan toʻlandi',
      ru: 'Оплачено бонусами',
      en: 'Paid with bonuses',
    },
  },
};
