export default {
  driver: {
    finishPrices: {
      uz: 'Shu yergacha: {{here}}\nToʻliq safar: {{agreed}}',
      ru: 'До этого места: {{here}}\nВся поездка: {{agreed}}',
      en: 'To this point: {{here}}\nThe whole trip: {{agreed}}',
    },
    noPosition: {
      uz: 'Mashinaning joylashuvi nomaʼlum',
      ru: 'Местоположение машины неизвестно',
      en: "The car's position is unknown",
    },
    noPositionText: {
      uz: 'GPS boʻlmasa, safar faqat kelishilgan narxda yakunlanadi: {{agreed}}.',
      ru: 'Без GPS поездку можно завершить только по согласованной цене: {{agreed}}.',
      en: 'Without GPS, the trip can end only at the agreed fare: {{agreed}}.',
    },
    stop: {
      done: {
        uz: '{{number}}-bekatda boʻldim',
        ru: 'Остановка {{number}}: готово',
        en: 'Stop {{number}} done',
      },
      skip: { uz: 'Kirmaymiz', ru: 'Пропустить', en: 'Skip' },
      skipTitle: {
        uz: 'Bekat oʻtkazib yuborilsinmi?',
        ru: 'Пропустить остановку?',
        en: 'Skip this stop?',
      },
      skipText: {
        uz: '{{label}}\nBu bekat narxdan chiqariladi. Buni qaytarib boʻlmaydi.',
        ru: '{{label}}\nОна не войдёт в цену. Отменить это будет нельзя.',
        en: '{{label}}\nIt will not be charged. This cannot be undone.',
      },
      skipConfirm: { uz: 'Oʻtkazib yuborish', ru: 'Да, пропустить', en: 'Skip this stop' },
      notVisited: {
        uz: 'Hali borilmagan bekat bor',
        ru: 'Впереди ещё есть остановка',
        en: 'A stop is still ahead',
      },
    },
  },
  receipt: {
    endedEarly: {
      uz: 'Safar erta tugadi: {{label}}',
      ru: 'Поездка завершена раньше: {{label}}',
      en: 'The trip ended early, at {{label}}',
    },
    skippedStop: {
      uz: 'Oʻtkazib yuborilgan, hisoblanmadi: {{label}}',
      ru: 'Пропущено, без оплаты: {{label}}',
      en: 'Skipped and not charged: {{label}}',
    },
  },
};
