export default {
  appName: { uz: 'Taksi', ru: 'Такси', en: 'Taxi' },
  languageName: { uz: 'Oʻzbekcha', ru: 'Русский', en: 'English' },
  units: {
    som: { uz: 'soʻm', ru: 'сум', en: 'soʻm' },
    min: { uz: 'daq', ru: 'мин', en: 'min' },
    km: { uz: 'km', ru: 'км', en: 'km' },
    m: { uz: 'm', ru: 'м', en: 'm' },
  },
  common: {
    back: { uz: 'Orqaga', ru: 'Назад', en: 'Back' },
    cancel: { uz: 'Bekor qilish', ru: 'Отмена', en: 'Cancel' },
    close: { uz: 'Yopish', ru: 'Закрыть', en: 'Close' },
    copied: { uz: 'Nusxa olindi', ru: 'Скопировано', en: 'Copied' },
    delete: { uz: 'Oʻchirish', ru: 'Удалить', en: 'Delete' },
    discard: { uz: 'Saqlamay chiqish', ru: 'Выйти без сохранения', en: 'Discard changes' },
    discardTitle: {
      uz: 'Oʻzgarishlar saqlanmagan',
      ru: 'Изменения не сохранены',
      en: 'Your changes are not saved',
    },
    done: { uz: 'Tayyor', ru: 'Готово', en: 'Done' },
    keepEditing: { uz: 'Davom etish', ru: 'Остаться', en: 'Keep editing' },
    loading: { uz: 'Yuklanmoqda', ru: 'Загрузка', en: 'Loading' },
    open: { uz: 'Ochish', ru: 'Открыть', en: 'Open' },
    retry: { uz: 'Qayta urinish', ru: 'Повторить', en: 'Retry' },
    save: { uz: 'Saqlash', ru: 'Сохранить', en: 'Save' },
    today: { uz: 'Bugun', ru: 'Сегодня', en: 'Today' },
  },
  connection: {
    offline: { uz: 'Internet yoʻq', ru: 'Нет интернета', en: 'You are offline' },
    reconnecting: {
      uz: 'Serverga ulanmoqda…',
      ru: 'Подключаемся к серверу…',
      en: 'Reconnecting to the server…',
    },
  },
  errors: {
    crashed: {
      uz: 'Ilovada xatolik yuz berdi.',
      ru: 'В приложении произошла ошибка.',
      en: 'Something went wrong in the app.',
    },
    noApp: {
      uz: 'Buni ochadigan ilova topilmadi',
      ru: 'Не нашлось приложения, чтобы это открыть',
      en: 'No app here can open this',
    },
    offlineTitle: { uz: 'Internet yoʻq', ru: 'Нет интернета', en: 'You are offline' },
    offlineText: {
      uz: 'Aloqa tiklanishi bilan oʻzi yuklanadi.',
      ru: 'Загрузим, как только появится связь.',
      en: 'This will load when the connection is back.',
    },
    server: {
      uz: 'Serverda xatolik yuz berdi.',
      ru: 'На сервере произошла ошибка.',
      en: 'Something went wrong on the server.',
    },
    unreachable: {
      uz: 'Server javob bermayapti.',
      ru: 'Сервер не отвечает.',
      en: 'The server is not answering.',
    },
  },
  form: {
    phone: {
      uz: 'Raqamni toʻliq kiriting: +998 dan keyin 9 ta raqam',
      ru: 'Введите номер полностью: 9 цифр после +998',
      en: 'Enter the whole number: 9 digits after +998',
    },
    plate: {
      uz: 'Raqam 01 A 123 BC yoki 01 123 ABC koʻrinishida boʻlsin',
      ru: 'Введите номер в виде 01 A 123 BC или 01 123 ABC',
      en: 'Enter the plate as 01 A 123 BC or 01 123 ABC',
    },
    referralCode: {
      uz: 'Kod 6 ta harf va raqamdan iborat',
      ru: 'В коде 6 букв и цифр',
      en: 'A code has 6 letters and digits',
    },
    required: { uz: 'Bu maydonni toʻldiring', ru: 'Заполните это поле', en: 'Fill this in' },
    tooLong: {
      uz: 'Koʻpi bilan {{count}} ta belgi',
      ru: {
        one: 'Не больше {{count}} символа',
        few: 'Не больше {{count}} символов',
        many: 'Не больше {{count}} символов',
      },
      en: { one: 'At most {{count}} character', other: 'At most {{count}} characters' },
    },
  },
  role: {
    passenger: { uz: 'Yoʻlovchi', ru: 'Пассажир', en: 'Passenger' },
    driver: { uz: 'Haydovchi', ru: 'Водитель', en: 'Driver' },
  },
  tabs: {
    home: { uz: 'Asosiy', ru: 'Главная', en: 'Home' },
    ride: { uz: 'Safar', ru: 'Поездка', en: 'Ride' },
    queue: { uz: 'Buyurtmalar', ru: 'Заказы', en: 'Orders' },
    menu: { uz: 'Menyu', ru: 'Меню', en: 'Menu' },
  },
  map: {
    details: { uz: 'Tafsilotlar', ru: 'Подробности', en: 'Details' },
    label: { uz: 'Xarita', ru: 'Карта', en: 'Map' },
    moveToPickup: { uz: 'Xaritani suring', ru: 'Передвиньте карту', en: 'Move the map' },
    sampleCredit: {
      uz: 'Toʻqima namuna shahar',
      ru: 'Вымышленный город-образец',
      en: 'A made-up sample town',
    },
  },
};
