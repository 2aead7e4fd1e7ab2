export const PLACES_MESSAGES = {
  outside_service_area: {
    uz: 'Xizmat hududidan tashqarida',
    ru: 'Вне зоны обслуживания',
    en: 'Outside service area',
  },
  'invalid_input.short_link': {
    uz: 'Qisqa havolada joy koʻrsatilmaydi. Uni xaritada oching va koordinatalarni yoki toʻliq havolani nusxalang.',
    ru: 'В короткой ссылке нет самого места. Откройте её в картах и скопируйте координаты или полную ссылку.',
    en: 'A short link does not hold the place. Open it in maps, then copy the coordinates or the full link.',
  },
  'invalid_input.no_point': {
    uz: 'Bu havolada koordinatalar yoʻq. Uni xaritada oching va joyning koordinatalarini nusxalang.',
    ru: 'В этой ссылке нет координат. Откройте её в картах и скопируйте координаты места.',
    en: "This link has no coordinates. Open it in maps, then copy the place's coordinates.",
  },
};
