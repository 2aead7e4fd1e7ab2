export default {
  help: {
    title: { uz: 'Yordam', ru: 'Помощь', en: 'Help' },
    kind: {
      complaint: { uz: 'Shikoyat', ru: 'Жалоба', en: 'Complaint' },
      lost_item: { uz: 'Unutilgan narsa', ru: 'Забытая вещь', en: 'Lost item' },
    },
    text: { uz: 'Nima boʻldi?', ru: 'Что случилось?', en: 'What happened?' },
    send: { uz: 'Operatorga yuborish', ru: 'Отправить оператору', en: 'Send to the operator' },
    open: {
      uz: 'Operatorga yuborildi. Javob shu yerda koʻrinadi.',
      ru: 'Отправлено оператору. Ответ появится здесь.',
      en: 'Sent to the operator. The answer will appear here.',
    },
    closed: {
      uz: 'Operator murojaatni yopdi.',
      ru: 'Оператор закрыл обращение.',
      en: 'The operator has closed this.',
    },
    answer: {
      uz: 'Operator javobi: {{answer}}',
      ru: 'Ответ оператора: {{answer}}',
      en: "The operator's answer: {{answer}}",
    },
  },
  history: {
    title: { uz: 'Tarix', ru: 'История', en: 'History' },
    details: { uz: 'Safar', ru: 'Поездка', en: 'Trip' },
    empty: { uz: 'Hali safarlar yoʻq', ru: 'Поездок пока нет', en: 'No trips yet' },
    emptyText: {
      uz: 'Safarlar va cheklar shu yerda koʻrinadi.',
      ru: 'Здесь появятся поездки и чеки.',
      en: 'Your trips and receipts will appear here.',
    },
    addressRemoved: { uz: 'Manzil oʻchirilgan', ru: 'Адрес удалён', en: 'Address removed' },
    endedEarlyAt: {
      uz: 'Safar ertaroq tugadi: {{place}}',
      ru: 'Завершена раньше: {{place}}',
      en: 'Ended early: {{place}}',
    },
    repeat: { uz: 'Takrorlash', ru: 'Повторить', en: 'Repeat' },
    return: { uz: 'Qaytish', ru: 'Обратно', en: 'Return' },
    saveTemplate: {
      uz: 'Shablon qilib saqlash',
      ru: 'Сохранить как шаблон',
      en: 'Save as template',
    },
    templateSaved: { uz: 'Shablon saqlandi', ru: 'Шаблон сохранён', en: 'The template is saved' },
    orderUnderWay: {
      uz: 'Joriy buyurtma tugagach, yangisini berish mumkin.',
      ru: 'Новый заказ можно сделать, когда закончится текущий.',
      en: 'You can order again when your current order ends.',
    },
    voided: {
      uz: 'Safar hisobga olinmadi. Sarflangan bonuslar yoʻlovchiga qaytarildi.',
      ru: 'Поездка не засчитана. Потраченные бонусы вернулись пассажиру.',
      en: 'The trip does not count. Any bonuses went back to the passenger.',
    },
    notCharged: {
      uz: 'Safar boʻlmadi, hech narsa yechilmadi.',
      ru: 'Поездка не состоялась, ничего не списано.',
      en: 'The trip did not take place, and nothing was charged.',
    },
  },
  rating: {
    title: { uz: 'Safarni baholash', ru: 'Оценить поездку', en: 'Rate trip' },
    edit: { uz: 'Bahoni oʻzgartirish', ru: 'Изменить оценку', en: 'Change the rating' },
    stars: {
      uz: '{{count}} yulduz',
      ru: { one: '{{count}} звезда', few: '{{count}} звезды', many: '{{count}} звёзд' },
      en: { one: '{{count}} star', other: '{{count}} stars' },
    },
    chooseStars: {
      uz: '1 dan 5 gacha yulduz tanlang',
      ru: 'Поставьте от 1 до 5 звёзд',
      en: 'Choose from 1 to 5 stars',
    },
    review: { uz: 'Fikringiz (ixtiyoriy)', ru: 'Отзыв (по желанию)', en: 'Review (optional)' },
    favourite: { uz: 'Sevimli haydovchi', ru: 'Любимый водитель', en: 'Favourite driver' },
    send: { uz: 'Baholash', ru: 'Оценить', en: 'Submit' },
    skip: { uz: 'Keyinroq', ru: 'Пропустить', en: 'Skip' },
    thanks: {
      uz: 'Bahoyingiz uchun rahmat',
      ru: 'Спасибо за оценку',
      en: 'Thank you for your rating',
    },
    reaction: {
      clean_car: { uz: 'Toza mashina', ru: 'Чистая машина', en: 'Clean car' },
      polite: { uz: 'Xushmuomala', ru: 'Вежливый', en: 'Polite' },
      safe_driving: { uz: 'Ehtiyotkor haydadi', ru: 'Аккуратно водит', en: 'Safe driving' },
      knew_the_route: { uz: 'Yoʻlni biladi', ru: 'Знает дорогу', en: 'Knew the route' },
      late: { uz: 'Kechikdi', ru: 'Опоздал', en: 'Late' },
      rude: { uz: 'Qoʻpol', ru: 'Грубил', en: 'Rude' },
    },
  },
};
