export default {
  bonuses: {
    title: { uz: 'Bonuslar', ru: 'Бонусы', en: 'Bonuses' },
    balance: { uz: 'Balans', ru: 'Баланс', en: 'Balance' },
    worth: {
      uz: 'Bonuslar bilan safarni toʻliq yoki qisman toʻlash mumkin',
      ru: 'Бонусами можно оплатить поездку целиком или частично',
      en: 'Bonuses pay for a whole ride, or part of one',
    },
    reserved: {
      uz: 'Yana {{amount}} joriy safar uchun band qilingan',
      ru: 'Ещё {{amount}} в резерве для текущей поездки',
      en: '{{amount}} more is reserved for your current ride',
    },
    ride: {
      reserved: { uz: 'Band qilingan', ru: 'В резерве', en: 'Reserved' },
      paid: { uz: 'Toʻlangan', ru: 'Оплачено', en: 'Paid' },
      inCash: { uz: 'Naqd pulda', ru: 'Наличными', en: 'In cash' },
      refunded: { uz: 'Qaytarilgan', ru: 'Возвращено', en: 'Refunded' },
      disputed: { uz: 'Eʼtiroz bildirilgan', ru: 'Оспаривается', en: 'Disputed' },
    },
    entry: {
      out: { uz: 'balansdan', ru: 'с баланса', en: 'from the balance' },
      back: { uz: 'balansga', ru: 'на баланс', en: 'to the balance' },
    },
    credited: {
      uz: 'Sizga {{amount}} bonus qoʻshildi',
      ru: 'Вам начислено {{amount}} бонусами',
      en: 'You have received {{amount}} in bonuses',
    },
    awaitingOwnRide: {
      uz: 'Kod qabul qilindi. Birinchi safaringizdan keyin {{amount}} olasiz.',
      ru: 'Код принят. Вы получите {{amount}} после первой поездки.',
      en: 'The code is accepted. You get {{amount}} after your first ride.',
    },
    awaitingFriends: {
      uz: '{{count}} ta doʻstingizning birinchi safari kutilmoqda: har biri uchun {{amount}}.',
      ru: {
        one: 'Ждём первую поездку {{count}} друга: {{amount}} за каждого.',
        few: 'Ждём первые поездки {{count}} друзей: {{amount}} за каждого.',
        many: 'Ждём первые поездки {{count}} друзей: {{amount}} за каждого.',
      },
      en: {
        one: "{{amount}} is waiting on {{count}} friend's first ride.",
        other: "{{amount}} each is waiting on {{count}} friends' first rides.",
      },
    },
    invite: { uz: 'Doʻstingizni taklif qiling', ru: 'Пригласите друга', en: 'Invite a friend' },
    inviteText: {
      uz: 'Uning birinchi safaridan keyin ikkalangiz {{amount}}dan olasiz',
      ru: 'После его первой поездки каждый получит {{amount}}',
      en: 'You each get {{amount}} after their first ride',
    },
    copyCode: {
      uz: 'Kodni nusxalash: {{code}}',
      ru: 'Скопировать код {{code}}',
      en: 'Copy the code {{code}}',
    },
    share: { uz: 'Ulashish', ru: 'Поделиться', en: 'Share' },
    shareCard: { uz: 'Rasm qilib', ru: 'Картинкой', en: 'As a picture' },
    shareText: {
      uz: 'Taksi ilovasiga taklif qilaman: birinchi safardan keyin {{amount}} bonus olasiz. Kodim: {{code}}\n{{url}}',
      ru: 'Приглашаю в «Такси»: после первой поездки вы получите {{amount}} бонусами. Мой код: {{code}}\n{{url}}',
      en: 'Join me on Taxi and get {{amount}} in bonuses after your first ride. My code is {{code}}\n{{url}}',
    },
    qr: { uz: 'QR-kod', ru: 'QR-код', en: 'QR code' },
    qrText: {
      uz: 'Doʻstingiz buni kamerasi bilan skanerlasin. {{code}} kodi havola ichida.',
      ru: 'Пусть друг наведёт камеру. Код {{code}} уже в ссылке.',
      en: 'Let your friend point their camera at it. The code {{code}} is in the link.',
    },
    friendCode: { uz: 'Doʻstingizning kodi', ru: 'Код друга', en: "A friend's code" },
    redeem: { uz: 'Kodni qoʻllash', ru: 'Применить код', en: 'Apply the code' },
    ledger: { uz: 'Tarix', ru: 'История', en: 'History' },
    empty: { uz: 'Hali bonuslar yoʻq', ru: 'Бонусов пока не было', en: 'No bonuses yet' },
    emptyText: {
      uz: 'Birinchi bonusni olish uchun kodingizni ulashing.',
      ru: 'Поделитесь кодом, чтобы получить первые.',
      en: 'Share your code to earn your first.',
    },
    reason: {
      referral_inviter: {
        uz: 'Doʻstingizning birinchi safari',
        ru: 'Первая поездка друга',
        en: 'A friend took a first ride',
      },
      referral_invitee: {
        uz: 'Doʻst kodi bilan birinchi safar',
        ru: 'Первая поездка с кодом друга',
        en: "Your first ride with a friend's code",
      },
      ride_payment: { uz: 'Safar: {{label}}', ru: 'Поездка: {{label}}', en: 'Ride to {{label}}' },
      referral_undone: {
        uz: 'Birinchi safar bekor qilindi',
        ru: 'Первая поездка отменена',
        en: 'A first ride was cancelled',
      },
      gift: { uz: 'Taksi xizmatidan', ru: 'От службы такси', en: 'From the taxi service' },
      correction: {
        uz: 'Operator tuzatishi',
        ru: 'Исправление оператора',
        en: 'A correction by the operator',
      },
    },
  },
  invitation: {
    title: {
      uz: 'Sizni doʻstingiz taklif qildi',
      ru: 'Вас пригласил друг',
      en: 'A friend has invited you',
    },
    text: {
      uz: '{{code}} kodini qabul qiling: birinchi safaringizdan keyin ikkalangiz {{amount}}dan olasiz.',
      ru: 'Примите код {{code}}, и после вашей первой поездки каждый получит {{amount}}.',
      en: 'Accept the code {{code}}, and you each get {{amount}} after your first ride.',
    },
    inviterSees: {
      uz: 'Doʻstingiz ismingizni va birinchi safar qilganingizni koʻradi. Raqam va manzillaringizni koʻrmaydi.',
      ru: 'Друг увидит ваше имя и была ли первая поездка. Телефон и адреса он не увидит.',
      en: 'Your friend will see your name and whether you have had a first ride, but not your phone or addresses.',
    },
    accept: {
      uz: 'Taklifni qabul qilish',
      ru: 'Принять приглашение',
      en: 'Accept the invitation',
    },
    later: { uz: 'Keyinroq', ru: 'Позже', en: 'Not now' },
    kept: {
      uz: 'Taklif kodi {{code}} saqlandi. Qabul qilish uchun kiring.',
      ru: 'Код приглашения {{code}} сохранён. Войдите, чтобы принять его.',
      en: 'The invitation code {{code}} is saved. Sign in to accept it.',
    },
    openInApp: {
      uz: 'Ilova bormi? Unda ochish',
      ru: 'Есть приложение? Открыть в нём',
      en: 'Have the app? Open it there',
    },
    own: {
      uz: 'Bu oʻzingizning taklifingiz. Uni doʻstingizga yuboring',
      ru: 'Это ваше приглашение. Отправьте его другу',
      en: 'That is your own invitation. Send it to a friend',
    },
    alreadyAccepted: {
      uz: 'Siz taklifni allaqachon qabul qilgansiz',
      ru: 'Вы уже приняли приглашение',
      en: 'You have already accepted an invitation',
    },
    tooLate: {
      uz: 'Taklif faqat birinchi safardan oldin amal qiladi',
      ru: 'Приглашение действует только до первой поездки',
      en: 'An invitation works only before your first ride',
    },
    reminder: {
      uz: 'Doʻst kodi: +{{amount}}',
      ru: 'Код друга: +{{amount}}',
      en: "Friend's code: +{{amount}}",
    },
    beforeFirstRide: {
      uz: 'Birinchi safargacha kiriting va undan keyin {{amount}} oling.',
      ru: 'Введите его до первой поездки и получите {{amount}} после неё.',
      en: 'Enter it before your first ride, and get {{amount}} after it.',
    },
  },
  friends: {
    title: { uz: 'Doʻstlaringiz', ru: 'Ваши друзья', en: 'Your friends' },
    unnamed: { uz: 'Doʻstingiz', ru: 'Друг', en: 'A friend' },
    joined: { uz: 'Qoʻshildi', ru: 'Код введён', en: 'Joined' },
    rode: {
      uz: 'Birinchi safarini qildi',
      ru: 'Первая поездка состоялась',
      en: 'Has had a first ride',
    },
    more: { uz: 'Yana koʻrsatish', ru: 'Показать ещё', en: 'Show more' },
  },
  earnings: {
    title: { uz: 'Daromad', ru: 'Заработок', en: 'Earnings' },
    today: { uz: 'Bugun', ru: 'Сегодня', en: 'Today' },
    week: { uz: 'Shu hafta', ru: 'Эта неделя', en: 'This week' },
    trips: {
      uz: '{{count}} ta safar',
      ru: { one: '{{count}} поездка', few: '{{count}} поездки', many: '{{count}} поездок' },
      en: { one: '{{count}} trip', other: '{{count}} trips' },
    },
    cash: { uz: 'Naqd olingan', ru: 'Наличными', en: 'Cash taken' },
    total: { uz: 'Jami', ru: 'Всего', en: 'Total' },
    earned: {
      uz: 'Barcha bonusli safarlar',
      ru: 'Все поездки за бонусы',
      en: 'All fares paid in bonuses',
    },
    held: { uz: 'Tekshiruvda', ru: 'На проверке', en: 'Held' },
    paid: { uz: 'Toʻlangan', ru: 'Выплачено', en: 'Paid out' },
    owed: {
      uz: 'Xizmat sizga toʻlaydi',
      ru: 'Служба вам должна',
      en: 'The service owes you',
    },
    paidIn: { uz: 'Xizmatga topshirilgan', ru: 'Внесено в кассу', en: 'Paid in' },
    commission: { uz: 'Komissiya', ru: 'Комиссия', en: 'Commission' },
    commissionText: {
      uz: 'Xizmat har bir safardan {{percent}}% oladi.',
      ru: 'Служба берёт {{percent}}% с каждой поездки.',
      en: 'The service takes {{percent}}% of each fare.',
    },
    debt: { uz: 'Xizmatdan qarzingiz', ru: 'Ваш долг службе', en: 'You owe the service' },
    debtText: {
      uz: 'Qarzni operatorga toʻlang. Bonusli safarlar ham uni kamaytiradi.',
      ru: 'Внесите долг оператору. Поездки за бонусы тоже его уменьшают.',
      en: 'Pay this debt to the operator. Fares that are paid in bonuses also reduce it.',
    },
    youPaid: { uz: 'Siz xizmatga toʻladingiz', ru: 'Вы внесли', en: 'You paid the service' },
    youGot: { uz: 'Xizmat sizga toʻladi', ru: 'Вам выплатили', en: 'The service paid you' },
    moreHeld: {
      uz: 'Yana {{amount}} tekshiruvda',
      ru: 'Ещё {{amount}} на проверке',
      en: '{{amount}} more is held',
    },
    heldUntil: {
      uz: 'Eʼtiroz boʻlmasa, hisobga oʻtadi: {{time}}',
      ru: 'Если не оспорят, зачислим: {{time}}',
      en: 'Unless disputed, it is yours from: {{time}}',
    },
    heldForOperator: {
      uz: 'Operator qaror qilguncha',
      ru: 'До решения оператора',
      en: 'Until the operator decides',
    },
    reason: {
      disputed: {
        uz: 'Yoʻlovchi safarga eʼtiroz bildirdi',
        ru: 'Пассажир оспорил поездку',
        en: 'The passenger has disputed the trip',
      },
      own_invitee: {
        uz: 'Bu yoʻlovchini oʻzingiz taklif qilgansiz',
        ru: 'Этого пассажира пригласили вы',
        en: 'You invited this passenger',
      },
      same_circle: {
        uz: 'Takliflar bilan bogʻlangan yoʻlovchilar bilan koʻp safar',
        ru: 'Много поездок с пассажирами, связанными приглашениями',
        en: 'Many trips with passengers who are linked by invitations',
      },
      short: {
        uz: 'Safar 500 metrdan qisqa',
        ru: 'Поездка короче 500 метров',
        en: 'The trip was under 500 metres',
      },
      contradicted: {
        uz: 'Vaqt yoki mashinaning yoʻli safarga mos emas',
        ru: 'Время или путь машины не сходятся с поездкой',
        en: "The time or the car's track does not fit the trip",
      },
      unknown: {
        uz: 'GPS safarni toʻliq koʻrsatmadi',
        ru: 'GPS показал поездку не целиком',
        en: 'GPS did not show the whole trip',
      },
    },
    payouts: { uz: 'Toʻlovlar', ru: 'Расчёты', en: 'Payments' },
    noPayouts: {
      uz: 'Hali toʻlov boʻlmagan. Bonusli safarlar pulini operator beradi.',
      ru: 'Выплат пока не было. Деньги за поездки за бонусы выдаёт оператор.',
      en: 'None yet. The operator pays you for fares that were paid in bonuses.',
    },
  },
};
