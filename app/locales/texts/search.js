export default {
  search: {
    label: {
      uz: 'Koʻcha, uy yoki moʻljal',
      ru: 'Улица, дом или место',
      en: 'Street, house or place',
    },
    clear: { uz: 'Tozalash', ru: 'Очистить', en: 'Clear' },
    pickOnMap: { uz: 'Xaritada belgilash', ru: 'Указать на карте', en: 'Pick on map' },
    prompt: { uz: 'Manzilni yozing', ru: 'Начните вводить адрес', en: 'Type an address' },
    promptText: {
      uz: 'Kamida {{count}} ta harf, lotin yoki kirill yozuvida.',
      ru: {
        one: 'Хотя бы {{count}} букву, кириллицей или латиницей.',
        few: 'Хотя бы {{count}} буквы, кириллицей или латиницей.',
        many: 'Хотя бы {{count}} букв, кириллицей или латиницей.',
      },
      en: {
        one: 'At least {{count}} letter, in Latin or Cyrillic.',
        other: 'At least {{count}} letters, in Latin or Cyrillic.',
      },
    },
    pasteText: {
      uz: 'Xarita havolasi yoki koordinatalarni ham qoʻyish mumkin.',
      ru: 'Можно вставить ссылку с карты или координаты.',
      en: 'You can also paste a map link or coordinates.',
    },
    approximate: { uz: 'Taxminiy', ru: 'Примерно', en: 'Approximate' },
    corner: { uz: 'Chorraha', ru: 'Перекрёсток', en: 'Corner' },
    pastedPoint: { uz: 'Yuborilgan nuqta', ru: 'Присланная точка', en: 'Pasted point' },
    noExact: {
      uz: 'Aniq manzil topilmadi. Eng mos joylar:',
      ru: 'Точного адреса нет. Вот что похоже:',
      en: 'There is no exact match. These come closest:',
    },
    nothing: { uz: 'Hech narsa topilmadi', ru: 'Ничего не нашлось', en: 'Nothing found' },
    nothingText: {
      uz: 'Yaqindagi moʻljalni yozing yoki joyni xaritada belgilang.',
      ru: 'Попробуйте ближайший ориентир или укажите место на карте.',
      en: 'Try a landmark nearby, or pick the place on the map.',
    },
  },
};
