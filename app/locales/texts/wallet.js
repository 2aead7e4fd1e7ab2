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
    reservedMark: { uz: 'band qilingan', ru: 'в резерве', en: 'reserved' },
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
      uz: 'Taksi ilovasida {{code}} kodini kiriting va birinchi safardan keyin {{amount}} bonus oling: {{url}}',
      ru: 'Введите код {{code}} в приложении «Такси» и получите {{amount}} бонусами после первой поездки: {{url}}',
      en: 'Enter the code {{code}} in the Taxi app and get {{amount}} in bonuses after your first ride: {{url}}',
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
      refund: {
        uz: 'Qaytarildi: {{label}}',
        ru: 'Возврат: {{label}}',
        en: 'Refund for the ride to {{label}}',
      },
      gift: { uz: 'Taksi xizmatidan', ru: 'От службы такси', en: 'From the taxi service' },
      correction: {
        uz: 'Operator tuzatishi',
        ru: 'Исправление оператора',
        en: 'A correction by the operator',
      },
    },
  },
};
