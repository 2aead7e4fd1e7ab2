export default {
  chat: {
    title: { uz: 'Chat', ru: 'Чат', en: 'Chat' },
    withUnread: {
      uz: 'Chat, {{count}} ta yangi xabar',
      ru: {
        one: 'Чат, {{count}} новое сообщение',
        few: 'Чат, {{count}} новых сообщения',
        many: 'Чат, {{count}} новых сообщений',
      },
      en: { one: 'Chat, {{count}} new message', other: 'Chat, {{count}} new messages' },
    },
    message: { uz: 'Xabar', ru: 'Сообщение', en: 'Message' },
    send: { uz: 'Yuborish', ru: 'Отправить', en: 'Send' },
    empty: { uz: 'Hali xabar yoʻq', ru: 'Сообщений пока нет', en: 'No messages yet' },
    emptyText: {
      uz: 'Bir-biringizni tezroq topish uchun joylashuvingizni yuboring.',
      ru: 'Отправьте геопозицию, чтобы быстрее найти друг друга.',
      en: 'Send your location to find each other sooner.',
    },
    closed: { uz: 'Chat yopilgan.', ru: 'Чат закрыт.', en: 'This chat is closed.' },
    closedBecause: {
      driverLeft: {
        uz: 'Haydovchi endi bu buyurtmada emas.',
        ru: 'Водитель больше не на этом заказе.',
        en: 'The driver no longer has this order.',
      },
      completed: { uz: 'Safar yakunlandi.', ru: 'Поездка завершена.', en: 'The trip has ended.' },
      cancelled: {
        uz: 'Buyurtma bekor qilindi.',
        ru: 'Заказ отменён.',
        en: 'The order was cancelled.',
      },
    },
    newDriver: {
      uz: 'Haydovchi almashdi. U avvalgi xabarlarni koʻrmaydi.',
      ru: 'У вас новый водитель. Прежних сообщений он не видит.',
      en: 'You have a new driver, who has not seen your earlier messages.',
    },
    newMessages: {
      uz: '{{count}} ta yangi xabar',
      ru: {
        one: '{{count}} новое сообщение',
        few: '{{count}} новых сообщения',
        many: '{{count}} новых сообщений',
      },
      en: { one: '{{count}} new message', other: '{{count}} new messages' },
    },
    carSilent: {
      uz: '{{time}} aloqa yoʻq',
      ru: 'Нет связи {{time}}',
      en: 'No signal for {{time}}',
    },
    readPast: { uz: 'Chatni oʻqish', ru: 'Открыть переписку', en: 'Read the chat' },
    wasEmpty: {
      uz: 'Bu safarda xabar boʻlmagan',
      ru: 'В этой поездке сообщений не было',
      en: 'This trip had no messages',
    },
    backToOrder: { uz: 'Qaytish', ru: 'Вернуться', en: 'Go back' },
    state: {
      sending: { uz: 'Yuborilmoqda', ru: 'Отправляется', en: 'Sending' },
      sent: { uz: 'Yuborildi', ru: 'Отправлено', en: 'Sent' },
      seen: { uz: 'Oʻqildi', ru: 'Прочитано', en: 'Seen' },
      failed: { uz: 'Yuborilmadi', ru: 'Не отправлено', en: 'Not sent' },
    },
    quick: {
      where_are_you: { uz: 'Qayerdasiz?', ru: 'Вы где?', en: 'Where are you?' },
      coming_out: { uz: 'Chiqyapman', ru: 'Выхожу', en: 'Coming out' },
      please_wait: { uz: 'Kutib turing', ru: 'Подождите, пожалуйста', en: 'Please wait' },
      i_see_you: { uz: 'Sizni koʻryapman', ru: 'Вижу вас', en: 'I see you' },
      on_my_way: { uz: 'Yoʻldaman', ru: 'Уже еду', en: 'On my way' },
      i_am_here: { uz: 'Yetib keldim', ru: 'Я на месте', en: 'I am here' },
      in_traffic: { uz: 'Tirbandlikdaman', ru: 'Стою в пробке', en: 'In traffic' },
    },
    sendLocation: {
      uz: 'Joylashuvimni yuborish',
      ru: 'Отправить геопозицию',
      en: 'Send my location',
    },
    findingYou: {
      uz: 'Joylashuv aniqlanmoqda…',
      ru: 'Определяем геопозицию…',
      en: 'Finding your location…',
    },
    notRidersLocation: {
      uz: 'Yoʻlovchining emas, sizning joylashuvingiz yuboriladi.',
      ru: 'Отправится ваша геопозиция, а не пассажира.',
      en: "This sends your location, not the rider's.",
    },
    pointSending: {
      uz: 'Joylashuv yuborilmoqda…',
      ru: 'Отправляем геопозицию…',
      en: 'Sending your location…',
    },
    pointSent: { uz: 'Joylashuv yuborildi', ru: 'Геопозиция отправлена', en: 'Location sent' },
    roughPointSent: {
      uz: 'Taxminiy joylashuv yuborildi',
      ru: 'Отправлена примерная геопозиция',
      en: 'Approximate location sent',
    },
    pointFailed: {
      uz: 'Joylashuv yuborilmadi',
      ru: 'Геопозиция не отправлена',
      en: 'Location not sent',
    },
    pointReceived: {
      uz: 'Sizga joylashuv yuborildi',
      ru: 'Вам прислали геопозицию',
      en: 'You were sent a location',
    },
    noFixTitle: {
      uz: 'Joylashuv aniqlanmadi',
      ru: 'Не удалось определить геопозицию',
      en: 'Your location was not found',
    },
    noFixText: {
      uz: 'Telefon hozir qayerdaligingizni bilmayapti. Joyingizni xaritada belgilashingiz mumkin.',
      ru: 'Телефон сейчас не знает, где вы. Можно отметить место на карте.',
      en: 'The phone cannot tell where you are just now. You can mark the place on the map.',
    },
    placePin: { uz: 'Xaritada belgilash', ru: 'Отметить на карте', en: 'Place a pin' },
    pinTitle: { uz: 'Qayerdasiz?', ru: 'Где вы сейчас?', en: 'Where are you?' },
    sendPin: { uz: 'Shu joyni yuborish', ru: 'Отправить эту точку', en: 'Send this point' },
    pinned: { uz: 'Qoʻlda belgilangan', ru: 'Отмечено вручную', en: 'Placed by hand' },
    approximate: { uz: 'Taxminiy', ru: 'Примерно', en: 'Approximate' },
    takenAt: { uz: '{{time}} dagi holat', ru: 'По данным на {{time}}', en: 'Taken at {{time}}' },
    fromPickup: {
      uz: 'Chaqiruv joyidan {{distance}}',
      ru: '{{distance}} от места подачи',
      en: '{{distance}} from the pickup',
    },
    openInNavigator: {
      uz: 'Navigatorda ochish',
      ru: 'Открыть в навигаторе',
      en: 'Open in a navigator',
    },
    copyCoordinates: {
      uz: 'Koordinatalarni nusxalash',
      ru: 'Скопировать координаты',
      en: 'Copy the coordinates',
    },
  },
};
