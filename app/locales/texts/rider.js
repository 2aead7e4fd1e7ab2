export default {
  rider: {
    correct: {
      uz: 'Ism yoki raqamni tuzatish',
      ru: 'Исправить имя или номер',
      en: 'Correct the name or phone',
    },
    title: { uz: 'Kim ketadi', ru: 'Кто едет', en: 'Who rides' },
  },
};
