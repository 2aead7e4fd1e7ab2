export default {
  trip: {
    pickup: { uz: 'Qayerdan', ru: 'Откуда', en: 'Pickup' },
    pickupQuestion: { uz: 'Qayerdan?', ru: 'Откуда поедете?', en: 'Where from?' },
    destination: { uz: 'Qayerga', ru: 'Куда', en: 'Destination' },
    whereTo: { uz: 'Qayerga?', ru: 'Куда поедете?', en: 'Where to?' },
    findingPickup: {
      uz: 'Manzil aniqlanmoqda…',
      ru: 'Определяем адрес…',
      en: 'Finding the address…',
    },
    setPickup: { uz: 'Manzilni kiriting', ru: 'Укажите адрес', en: 'Set the pickup' },
    approximate: { uz: 'taxminiy', ru: 'примерно', en: 'approximate' },
    movePin: { uz: 'Xaritada aniqlashtirish', ru: 'Уточнить на карте', en: 'Adjust the pin' },
    addStop: { uz: 'Bekat qoʻshish', ru: 'Добавить остановку', en: 'Add a stop' },
    stop: { uz: '{{number}}-bekat', ru: 'Остановка {{number}}', en: 'Stop {{number}}' },
    stopCount: {
      uz: '{{count}} ta bekat',
      ru: { one: '{{count}} остановка', few: '{{count}} остановки', many: '{{count}} остановок' },
      en: { one: '{{count}} stop', other: '{{count}} stops' },
    },
    visited: { uz: 'oʻtildi', ru: 'пройдена', en: 'visited' },
    clear: { uz: 'Yoʻnalishni tozalash', ru: 'Сбросить маршрут', en: 'Clear the route' },
  },
  tariff: {
    title: { uz: 'Tariflar', ru: 'Тарифы', en: 'Tariffs' },
    from: { uz: '{{fare}}dan', ru: 'от {{fare}}', en: 'from {{fare}}' },
    noCars: { uz: 'Boʻsh yoʻq', ru: 'Нет авто', en: 'No cars' },
    name: {
      standard: { uz: 'Standart', ru: 'Стандарт', en: 'Standard' },
      comfort: { uz: 'Komfort', ru: 'Комфорт', en: 'Comfort' },
      business: { uz: 'Biznes', ru: 'Бизнес', en: 'Business' },
      lady: { uz: 'Ayollar', ru: 'Леди', en: 'Lady' },
    },
    about: {
      standard: {
        uz: 'Kundalik safarlar uchun eng arzon tarif.',
        ru: 'Самый недорогой тариф на каждый день.',
        en: 'The cheapest way to go, for every day.',
      },
      comfort: {
        uz: 'Kengroq va yangiroq mashinalar.',
        ru: 'Машины просторнее и новее.',
        en: 'Roomier, newer cars.',
      },
      business: {
        uz: 'Uchrashuv va mehmonlar uchun eng yaxshi mashinalar.',
        ru: 'Лучшие машины для встреч и гостей.',
        en: 'The best cars, for meetings and guests.',
      },
      lady: {
        uz: 'Ayollar uchun. Faqat xizmat shu tarifga alohida tasdiqlagan haydovchilar keladi.',
        ru: 'Для женщин. Приезжают только водители, которых служба отдельно допустила к этому тарифу.',
        en: 'For women. Only drivers whom the service has approved for this tariff will come.',
      },
    },
  },
  fare: {
    title: { uz: 'Safar narxi', ru: 'Стоимость', en: 'Fare' },
    minimum: { uz: 'Eng kam narx', ru: 'Минимальная стоимость', en: 'Minimum fare' },
    fixed: { uz: 'Narx oʻzgarmaydi', ru: 'Цена не изменится', en: 'Fixed price' },
    fixedText: {
      uz: 'Narx buyurtma paytida belgilanadi va tirbandlikda oshmaydi. U faqat buyurtmani oʻzingiz tahrirlasangiz oʻzgaradi.',
      ru: 'Цена фиксируется при заказе и не растёт в пробке. Она меняется, только если вы сами измените заказ.',
      en: 'The price is fixed when you order and does not grow in traffic. It changes only if you edit the order.',
    },
    howItAddsUp: { uz: 'Narx tarkibi', ru: 'Из чего цена', en: 'How it adds up' },
    receipt: { uz: 'Chek · {{tariff}}', ru: 'Чек · {{tariff}}', en: 'Receipt · {{tariff}}' },
    changedTitle: { uz: 'Narx oʻzgardi', ru: 'Цена изменилась', en: 'The price has changed' },
    changedText: {
      uz: 'Avval {{old}} edi, endi {{fare}}.',
      ru: 'Было {{old}}, стало {{fare}}.',
      en: 'It was {{old}} and is now {{fare}}.',
    },
    agree: { uz: 'Roziman · {{fare}}', ru: 'Подтвердить · {{fare}}', en: 'Agree · {{fare}}' },
    part: {
      base: { uz: 'Chaqiruv', ru: 'Подача', en: 'Base' },
      distance: { uz: 'Masofa, {{km}}', ru: 'Расстояние, {{km}}', en: 'Distance, {{km}}' },
      time: { uz: 'Vaqt, {{min}}', ru: 'Время, {{min}}', en: 'Time, {{min}}' },
      stops: { uz: 'Bekatlar', ru: 'Остановки', en: 'Stops' },
      minimum: {
        uz: 'Eng kam narxgacha',
        ru: 'До минимальной стоимости',
        en: 'Up to the minimum fare',
      },
      rounding: { uz: 'Yaxlitlash', ru: 'Округление', en: 'Rounding' },
    },
  },
};
