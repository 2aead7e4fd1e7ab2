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
    appliedByDone: {
      uz: 'Yangi {{amount}} bonusni ishlatish uchun «Tayyor»ni bosing.',
      ru: 'Нажмите «Готово», чтобы списать ещё {{amount}} бонусами.',
      en: 'Tap Done to use {{amount}} more in bonuses.',
    },
    newBonuses: {
      uz: 'Yana {{amount}} bonus bor: naqd {{cash}} qoladi.',
      ru: 'Есть ещё {{amount}} бонусов: наличными останется {{cash}}.',
      en: 'You have {{amount}} more bonuses, which leave {{cash}} in cash.',
    },
    newBonusesCover: {
      uz: 'Qolgan {{amount}} uchun bonusingiz yetadi.',
      ru: 'Бонусов хватит на оставшиеся {{amount}}.',
      en: 'Your bonuses now cover the remaining {{amount}}.',
    },
    useThem: { uz: 'Ishlatish', ru: 'Списать', en: 'Use them' },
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
  dispute: {
    action: {
      uz: 'Safarga eʼtiroz bildirish',
      ru: 'Оспорить поездку',
      en: 'Dispute this trip',
    },
    text: {
      uz: 'Safar aslida boʻlmagan boʻlsa, bizga xabar bering. Mashinaning yoʻli buni tasdiqlasa, safar darhol bekor qilinadi. Aks holda operator hal qiladi.',
      ru: 'Сообщите, если поездки на самом деле не было. Если путь машины это подтверждает, мы сразу отменим её. Иначе решит оператор.',
      en: "Tell us if this trip did not really happen. If the car's track shows that, it is cancelled at once. Otherwise the operator decides.",
    },
    atStake: {
      uz: 'Safar bekor qilinsa, {{amount}} bonus qaytadi.',
      ru: 'Если поездку отменят, вернётся {{amount}} бонусами.',
      en: 'If the trip is cancelled, {{amount}} in bonuses comes back.',
    },
    cashOnly: {
      uz: 'Bu safarga bonus sarflanmagan. Naqd pul ilova orqali qaytarilmaydi.',
      ru: 'Бонусы за эту поездку не списаны. Наличные через приложение не возвращаются.',
      en: 'No bonuses were spent on this trip. Cash is not refunded through the app.',
    },
    reason: {
      uz: 'Nima boʻldi? (ixtiyoriy)',
      ru: 'Что случилось? (необязательно)',
      en: 'What happened? (optional)',
    },
    send: { uz: 'Eʼtirozni yuborish', ru: 'Отправить', en: 'Send the dispute' },
    open: {
      uz: 'Eʼtirozingiz operatorda. Qaror shu safar sahifasida koʻrinadi.',
      ru: 'Ваше обращение у оператора. Решение появится на странице этой поездки.',
      en: "Your dispute is with the operator. The decision will show on this trip's page.",
    },
    upheld: {
      uz: 'Eʼtirozingiz qabul qilindi: safar bekor qilindi.',
      ru: 'Ваше обращение принято: поездка отменена.',
      en: 'Your dispute was accepted, and the trip is cancelled.',
    },
    rejected: {
      uz: 'Operator eʼtirozni koʻrib chiqdi: safar oʻz kuchida qoladi.',
      ru: 'Оператор рассмотрел обращение: поездка остаётся в силе.',
      en: 'The operator has looked at your dispute, and the trip stands.',
    },
    notInCar: {
      uz: 'Men bu mashinada emasman',
      ru: 'Я не в этой машине',
      en: 'I am not in this car',
    },
    riderNotInCar: {
      uz: 'Yoʻlovchi mashinada emas',
      ru: 'Пассажир не в машине',
      en: 'The rider is not in this car',
    },
    stopTitle: {
      uz: 'Safar yoʻlovchisiz boshlandimi?',
      ru: 'Поездку начали без пассажира?',
      en: 'Did the trip start with nobody in the car?',
    },
    stopText: {
      uz: 'Mashina yetib kelmagan boʻlsa, safarni bekor qilamiz va hech narsa yechilmaydi.',
      ru: 'Если машина не подъезжала, мы отменим поездку и ничего не спишем.',
      en: 'If the car never came to the pickup, we cancel the trip and charge nothing.',
    },
    stop: { uz: 'Safarni bekor qilish', ru: 'Отменить поездку', en: 'Cancel the trip' },
  },
};
