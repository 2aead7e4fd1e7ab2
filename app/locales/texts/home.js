export default {
  location: {
    allow: { uz: 'Ruxsat berish', ru: 'Разрешить', en: 'Allow' },
    settings: { uz: 'Sozlamalar', ru: 'Настройки', en: 'Settings' },
    findMe: { uz: 'Men qayerdaman', ru: 'Где я', en: 'Find me' },
    outside: {
      uz: 'Siz xizmat hududidan tashqaridasiz. Manzilni qoʻlda belgilang.',
      ru: 'Вы вне зоны обслуживания. Укажите адрес подачи вручную.',
      en: 'You are outside the service area. Set the pickup by hand.',
    },
    awayFromPickup: {
      uz: 'Siz chiqish joyidan {{distance}} uzoqdasiz.',
      ru: 'Вы в {{distance}} от места подачи.',
      en: 'You are {{distance}} from the pickup.',
    },
    pickUpHere: { uz: 'Turgan joyimga kelsin', ru: 'Подать ко мне', en: 'Pick me up here' },
    hint: {
      denied: {
        uz: 'Joylashuvga ruxsat berilmagan.',
        ru: 'Нет доступа к геопозиции.',
        en: 'The app has no location permission.',
      },
      blocked: {
        uz: 'Joylashuvga ruxsat sozlamalarda yopilgan.',
        ru: 'Доступ к геопозиции закрыт в настройках.',
        en: 'Location permission is turned off in Settings.',
      },
      off: {
        uz: 'Telefonda joylashuv oʻchirilgan.',
        ru: 'На телефоне выключена геолокация.',
        en: 'Location is switched off on this phone.',
      },
      approximate: {
        uz: 'Faqat taxminiy joylashuvga ruxsat bor. Aniq joylashuvni yoqing.',
        ru: 'Разрешена только примерная геопозиция. Включите точную.',
        en: 'Only approximate location is allowed. Turn on precise location.',
      },
    },
    browserTitle: {
      uz: 'Brauzerda joylashuvga ruxsat bering',
      ru: 'Разрешите геопозицию в браузере',
      en: 'Allow location in the browser',
    },
    browserText: {
      uz: 'Sayt manzili yonidagi belgini bosing va joylashuvni yoqing.',
      ru: 'Нажмите на значок рядом с адресом сайта и включите доступ к местоположению.',
      en: "Tap the icon beside the site's address and turn location on.",
    },
  },
  rider: {
    is: { uz: 'Yoʻlovchi: {{name}}', ru: 'Поедет: {{name}}', en: 'Rider: {{name}}' },
    remove: { uz: 'Oʻzim boraman', ru: 'Поеду я', en: 'I will ride myself' },
    nowYou: {
      uz: 'Endi buyurtma oʻzingiz uchun.',
      ru: 'Теперь заказ для вас.',
      en: 'This order is for you.',
    },
    again: { uz: 'Yana {{name}} uchun', ru: 'Снова поедет {{name}}', en: 'For {{name}} again' },
  },
  entrance: {
    add: { uz: 'Podyezd', ru: 'Подъезд', en: 'Entrance' },
    title: { uz: 'Qayerda kutasiz?', ru: 'Где вы ждёте?', en: 'Where will you wait?' },
    label: { uz: 'Podyezd yoki moʻljal', ru: 'Подъезд или ориентир', en: 'Entrance or note' },
    example: {
      uz: 'Masalan: 2-podyezd',
      ru: 'Например: 2-й подъезд',
      en: 'For example: entrance 2',
    },
    whoSees: {
      uz: 'Buni faqat buyurtmani olgan haydovchi koʻradi.',
      ru: 'Это увидит только водитель, который принял заказ.',
      en: 'Only the driver who takes the order will see this.',
    },
  },
  wishes: {
    title: { uz: 'Istaklar', ru: 'Пожелания', en: 'Wishes' },
    name: {
      childSeat: { uz: 'Bolalar oʻrindigʻi', ru: 'Детское кресло', en: 'Child seat' },
      luggage: { uz: 'Yuk', ru: 'Багаж', en: 'Luggage' },
      pet: { uz: 'Uy hayvoni', ru: 'С животным', en: 'Pet' },
      noSmoking: { uz: 'Chekilmasin', ru: 'Не курить', en: 'No smoking' },
    },
    comment: { uz: 'Haydovchiga izoh', ru: 'Комментарий водителю', en: 'Comment for the driver' },
    commentExample: {
      uz: 'Masalan: koʻk darvoza oldida',
      ru: 'Например: у синих ворот',
      en: 'For example: by the blue gate',
    },
    stops: {
      uz: 'Bekatlar: {{number}}/{{most}}',
      ru: 'Остановки: {{number}} из {{most}}',
      en: 'Stops: {{number}} of {{most}}',
    },
    moveUp: {
      uz: 'Oldinga surish: {{label}}',
      ru: 'Заехать раньше: {{label}}',
      en: 'Move earlier: {{label}}',
    },
    removeStop: {
      uz: 'Bekatni olib tashlash: {{label}}',
      ru: 'Убрать остановку: {{label}}',
      en: 'Remove the stop: {{label}}',
    },
    forOther: {
      uz: 'Boshqa odam uchun buyurtma',
      ru: 'Заказ другому человеку',
      en: 'Order for someone else',
    },
    forOtherText: {
      uz: 'Mashina kelganda unga SMS boradi',
      ru: 'Ему придёт SMS, когда машина приедет',
      en: 'They get an SMS when the car arrives',
    },
    riderName: { uz: 'Yoʻlovchining ismi', ru: 'Имя пассажира', en: 'Their name' },
    riderPhone: { uz: 'Yoʻlovchining telefoni', ru: 'Телефон пассажира', en: 'Their phone' },
  },
};
