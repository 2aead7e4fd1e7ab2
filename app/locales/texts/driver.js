export default {
  driver: {
    formTitle: { uz: 'Siz va mashinangiz', ru: 'Вы и ваша машина', en: 'You and your car' },
    car: { uz: 'Mashina', ru: 'Автомобиль', en: 'Car' },
    carExample: { uz: 'Chevrolet Cobalt', ru: 'Chevrolet Cobalt', en: 'Chevrolet Cobalt' },
    plate: { uz: 'Davlat raqami', ru: 'Госномер', en: 'Plate' },
    plateExample: { uz: '01 A 123 BC', ru: '01 A 123 BC', en: '01 A 123 BC' },
    plateIs: { uz: 'Davlat raqami {{plate}}', ru: 'Госномер {{plate}}', en: 'Plate {{plate}}' },
    colour: { uz: 'Rangi', ru: 'Цвет', en: 'Colour' },
    apply: { uz: 'Tasdiqlashga yuborish', ru: 'Отправить на проверку', en: 'Send for approval' },
    needsApprovalAgain: {
      uz: 'Mashina yoki raqam oʻzgarsa, operator qayta tasdiqlaydi.',
      ru: 'Новую машину или номер оператор проверит заново.',
      en: "A new car or plate needs the operator's approval again.",
    },
    waitingTitle: {
      uz: 'Operator tasdigʻi kutilmoqda',
      ru: 'Ждём одобрения оператора',
      en: "Waiting for the operator's approval",
    },
    waitingText: {
      uz: 'Tasdiqlanishingiz bilan bu sahifa oʻzi yangilanadi.',
      ru: 'Как только вас одобрят, экран сменится сам.',
      en: 'This screen moves on by itself once you are approved.',
    },
    suspendedTitle: {
      uz: 'Operator ishingizni toʻxtatib qoʻydi',
      ru: 'Оператор приостановил вашу работу',
      en: 'The operator has suspended you',
    },
    phoneOrder: {
      uz: 'Telefon orqali buyurtma. Yozmang, qoʻngʻiroq qiling.',
      ru: 'Заказ по звонку. Не пишите в чат, а позвоните.',
      en: 'Ordered by phone. Call them: they may not see the chat.',
    },
    suspensionReason: {
      uz: 'Sabab: {{reason}}',
      ru: 'Причина: {{reason}}',
      en: 'The reason: {{reason}}',
    },
    suspendedText: {
      uz: 'Buyurtmalar kelmaydi. Ishga qaytish uchun taksi xizmatiga murojaat qiling.',
      ru: 'Заказы не приходят. Чтобы вернуться к работе, обратитесь в службу такси.',
      en: 'You get no orders. Contact the taxi service to work again.',
    },
    changeDetails: {
      uz: 'Maʼlumotlarni oʻzgartirish',
      ru: 'Изменить данные',
      en: 'Change the details',
    },
    unrated: { uz: 'Yangi', ru: 'Новый', en: 'New' },
    online: { uz: 'Liniyada', ru: 'На линии', en: 'Online' },
    offline: { uz: 'Liniyada emas', ru: 'Не на линии', en: 'Offline' },
    goOnline: { uz: 'Liniyaga chiqish', ru: 'Выйти на линию', en: 'Go online' },
    goOffline: { uz: 'Liniyadan chiqish', ru: 'Уйти с линии', en: 'Go offline' },
    receiving: { uz: 'Buyurtma kutilmoqda', ru: 'Ждём заказ', en: 'Waiting for orders' },
    notReceiving: {
      uz: 'Buyurtmalar kelmaydi',
      ru: 'Заказы не приходят',
      en: 'Not receiving orders',
    },
    obstacle: {
      offline: {
        uz: 'Buyurtma olish uchun liniyaga chiqing.',
        ru: 'Выйдите на линию, чтобы получать заказы.',
        en: 'Go online to receive orders.',
      },
      missed_offers: {
        uz: 'Ketma-ket uchta buyurtma javobsiz qolgani uchun liniyadan chiqarildingiz.',
        ru: 'Вы пропустили три заказа подряд, и мы сняли вас с линии.',
        en: 'You missed three offers in a row, so you were set offline.',
      },
      backed_out: {
        uz: 'Qabul qilgan buyurtmalaringizdan ketma-ket voz kechganingiz uchun liniyadan chiqarildingiz.',
        ru: 'Вы отказались от нескольких принятых заказов подряд, и мы сняли вас с линии.',
        en: 'You backed out of several accepted orders in a row, so you were set offline.',
      },
      blocked: {
        uz: 'Operator raqamingizni bloklagan. Taksi xizmatiga murojaat qiling.',
        ru: 'Оператор заблокировал ваш номер. Обратитесь в службу такси.',
        en: 'The operator has blocked your number. Contact the taxi service.',
      },
      no_connection: {
        uz: 'Server bilan aloqa yoʻq.',
        ru: 'Нет связи с сервером.',
        en: 'There is no connection to the server.',
      },
      no_tariffs: {
        uz: 'Operator sizga hali tarif biriktirmagan.',
        ru: 'Оператор ещё не назначил вам тарифы.',
        en: 'The operator has not given you a tariff yet.',
      },
      no_position: {
        uz: 'Joylashuvingiz aniqlanmayapti.',
        ru: 'Не удаётся определить, где вы.',
        en: 'Your position is not known.',
      },
      outside: {
        uz: 'Siz xizmat hududidan tashqaridasiz.',
        ru: 'Вы вне зоны обслуживания.',
        en: 'You are outside the service area.',
      },
    },
    serviceTitle: { uz: 'Siz liniyadasiz', ru: 'Вы на линии', en: 'You are online' },
    serviceText: {
      uz: 'Joylashuvingiz taksi xizmatiga yuborilmoqda.',
      ru: 'Ваша геопозиция передаётся службе такси.',
      en: 'Your position is being sent to the taxi service.',
    },
  },
};
