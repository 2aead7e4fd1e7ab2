export const PLACES_MESSAGES = {
  outside_service_area: {
    uz: 'Xizmat hududidan tashqarida',
    ru: 'Вне зоны обслуживания',
    en: 'Outside service area',
  },
};
