export default {
  order: {
    place: { uz: 'Buyurtma berish', ru: 'Заказать', en: 'Order' },
    placeTariff: { uz: '{{tariff}} chaqirish', ru: 'Заказать {{tariff}}', en: 'Order {{tariff}}' },
    status: {
      searching: { uz: 'Qidiruv', ru: 'Поиск', en: 'Searching' },
      assigned: { uz: 'Topildi', ru: 'Назначен', en: 'Assigned' },
      arrived: { uz: 'Keldi', ru: 'На месте', en: 'Arrived' },
      in_progress: { uz: 'Yoʻlda', ru: 'В пути', en: 'In progress' },
      completed: { uz: 'Yakunlandi', ru: 'Завершена', en: 'Completed' },
      cancelled: { uz: 'Bekor qilindi', ru: 'Отменена', en: 'Cancelled' },
      no_drivers: { uz: 'Topilmadi', ru: 'Нет машин', en: 'No drivers' },
    },
    title: {
      searching: { uz: 'Mashina qidiryapmiz', ru: 'Ищем машину', en: 'Finding a driver' },
      assigned: { uz: 'Haydovchi yoʻlda', ru: 'Водитель едет', en: 'On the way' },
      arrived: { uz: 'Sizni kutmoqda', ru: 'Вас ожидают', en: 'Your car is here' },
      in_progress: { uz: 'Yoʻldamiz', ru: 'Едем', en: 'On the trip' },
      completed: { uz: 'Yetib keldingiz', ru: 'Вы на месте', en: 'You have arrived' },
      cancelled: {
        uz: 'Buyurtma bekor qilindi',
        ru: 'Заказ отменён',
        en: 'The order is cancelled',
      },
      no_drivers: { uz: 'Mashina topilmadi', ru: 'Машин не нашлось', en: 'No driver was found' },
    },
    forOther: {
      arrived: {
        uz: 'Mashina kutmoqda: {{name}}',
        ru: '{{name}}: машина ждёт',
        en: 'The car is waiting for {{name}}',
      },
      riding: { uz: '{{name}} yoʻlda', ru: '{{name}} в пути', en: '{{name}} is on the way' },
      completed: {
        uz: '{{name}} yetib bordi',
        ru: '{{name}} на месте',
        en: '{{name}} has arrived',
      },
      pays: {
        uz: '{{name}} haydovchiga {{amount}} naqd toʻlaydi',
        ru: '{{name}} платит водителю {{amount}} наличными',
        en: '{{name}} pays the driver {{amount}} in cash',
      },
      noShow: {
        uz: 'Haydovchi besh daqiqa kutdi, lekin {{name}} chiqmadi. Hech narsa yechilmadi.',
        ru: 'Водитель ждал пять минут, но пассажира ({{name}}) не было. Мы ничего не списали.',
        en: 'The driver waited five minutes and did not find {{name}}. Nothing was charged.',
      },
    },
    eta: {
      assigned: {
        uz: '{{minutes}} daqiqada keladi',
        ru: 'Будет через {{minutes}} мин',
        en: 'Arrives in {{minutes}} min',
      },
      in_progress: {
        uz: '{{minutes}} daqiqa qoldi',
        ru: 'Ехать {{minutes}} мин',
        en: '{{minutes}} min to go',
      },
    },
    searchingText: {
      uz: 'Qidiruv tugashiga {{time}}',
      ru: 'До конца поиска {{time}}',
      en: 'The search ends in {{time}}',
    },
    noDriversText: {
      uz: 'Hozir boʻsh haydovchi yoʻq. Sizdan hech narsa yechilmadi. Qayta qidiring yoki boshqa tarifni tanlang.',
      ru: 'Сейчас нет свободных водителей. Мы ничего не списали. Повторите поиск или выберите другой тариф.',
      en: 'No driver is free right now. Nothing was charged. Search again, or try another tariff.',
    },
    searchAgain: {
      uz: 'Qayta qidirish · {{fare}}',
      ru: 'Искать снова · {{fare}}',
      en: 'Retry · {{fare}}',
    },
    changeOrder: { uz: 'Buyurtmani oʻzgartirish', ru: 'Изменить заказ', en: 'Change the order' },
    oldPosition: {
      uz: 'Mashina joylashuvi {{time}} oldin yangilangan.',
      ru: 'Положение машины обновлялось {{time}} назад.',
      en: 'The car was last seen {{time}} ago.',
    },
    replaceDriver: {
      uz: 'Boshqa haydovchi topish',
      ru: 'Найти другого водителя',
      en: 'Find another driver',
    },
    rider: {
      uz: 'Yoʻlovchi: {{name}}, {{phone}}',
      ru: 'Поедет {{name}}, {{phone}}',
      en: 'Riding: {{name}}, {{phone}}',
    },
    smsSent: { uz: 'SMS yuborildi', ru: 'SMS отправлено', en: 'SMS sent' },
    smsFailed: {
      uz: 'SMS yetib bormadi — unga qoʻngʻiroq qiling',
      ru: 'SMS не доставлено — позвоните пассажиру',
      en: 'SMS not delivered — call them',
    },
    call: { uz: 'Qoʻngʻiroq', ru: 'Позвонить', en: 'Call' },
    cancelTitle: {
      uz: 'Buyurtma bekor qilinsinmi?',
      ru: 'Отменить заказ?',
      en: 'Cancel this order?',
    },
    cancelText: { uz: 'Bekor qilish bepul.', ru: 'Отмена бесплатна.', en: 'Cancelling is free.' },
    cancelTextBonuses: {
      uz: 'Bekor qilish bepul, bonuslar qaytadi.',
      ru: 'Отмена бесплатна, бонусы вернутся.',
      en: 'Cancelling is free, and your bonuses come back.',
    },
    cancelConfirm: { uz: 'Ha, bekor qilish', ru: 'Да, отменить', en: 'Yes, cancel it' },
    keep: { uz: 'Buyurtmani qoldirish', ru: 'Оставить заказ', en: 'Keep the order' },
    cancelledBy: {
      no_show: {
        uz: 'Haydovchi besh daqiqa kutdi, lekin sizni topmadi. Hech narsa yechilmadi.',
        ru: 'Водитель ждал пять минут и не дождался вас. Мы ничего не списали.',
        en: 'The driver waited five minutes and did not find you. Nothing was charged.',
      },
      disputed: {
        uz: 'Eʼtirozingiz qabul qilindi. Bonus sarflagan boʻlsangiz, ular qaytarildi.',
        ru: 'Ваше обращение принято. Если вы платили бонусами, они вернулись.',
        en: 'Your dispute was accepted. Any bonuses that you paid are back.',
      },
      operator: {
        uz: 'Buyurtmani operator yopdi. Bonus sarflagan boʻlsangiz, ular qaytarildi.',
        ru: 'Заказ закрыл оператор. Если вы платили бонусами, они вернулись.',
        en: 'The operator closed the order. Any bonuses that you paid are back.',
      },
    },
  },
  edit: {
    action: { uz: 'Tahrirlash', ru: 'Изменить', en: 'Edit order' },
    title: { uz: 'Buyurtmani tahrirlash', ru: 'Изменение заказа', en: 'Edit order' },
    locked: {
      uz: 'Mashina kelgach, faqat manzil va bekatlarni oʻzgartirish mumkin.',
      ru: 'После подачи машины можно менять только адрес и остановки.',
      en: 'Once the car has arrived, only the destination and stops can change.',
    },
    tooLate: {
      uz: 'Buni endi oʻzgartirib boʻlmaydi. Oʻzgarishlar saqlanmadi.',
      ru: 'Менять это уже поздно. Изменения не сохранены.',
      en: 'It is too late to change this. Your changes were not saved.',
    },
    partlyTooLate: {
      uz: 'Mashina keldi, shuning uchun ayrim oʻzgarishlar saqlanmaydi. Manzil va bekatlarni oʻzgartirish mumkin.',
      ru: 'Машина уже приехала, поэтому часть изменений не сохранится. Адрес и остановки менять можно.',
      en: 'The car has arrived, so some of your changes cannot be saved. The destination and stops can still change.',
    },
    driverMayChange: {
      uz: 'Haydovchi bu tarifda ishlamasa, boshqasini topamiz.',
      ru: 'Если водитель не работает по этому тарифу, найдём другого.',
      en: 'If your driver lacks this tariff, we will find another.',
    },
    oldFare: { uz: 'Avvalgi narx', ru: 'Прежняя стоимость', en: 'Old fare' },
    newFare: { uz: 'Yangi narx', ru: 'Новая стоимость', en: 'New fare' },
  },
  news: {
    assigned: {
      uz: 'Haydovchi topildi: {{car}}',
      ru: 'Водитель найден: {{car}}',
      en: 'A driver is on the way: {{car}}',
    },
    arrived: {
      uz: 'Mashina keldi: {{car}}',
      ru: 'Машина приехала: {{car}}',
      en: 'Your car has arrived: {{car}}',
    },
    arrivedForOther: {
      uz: '{{name}} uchun mashina keldi: {{car}}',
      ru: '{{name}}: машина приехала. {{car}}',
      en: 'The car for {{name}} has arrived: {{car}}',
    },
    driverLeft: {
      uz: 'Boshqa haydovchi qidiryapmiz',
      ru: 'Ищем вам другого водителя',
      en: 'We are finding you another driver',
    },
    driverChanged: {
      uz: 'Haydovchi almashdi',
      ru: 'Водитель сменился',
      en: 'Your driver has changed',
    },
    started: { uz: 'Safar boshlandi', ru: 'Поездка началась', en: 'The trip has started' },
    destination: {
      uz: 'Yangi manzil: {{label}}',
      ru: 'Новый адрес: {{label}}',
      en: 'New destination: {{label}}',
    },
    stops: { uz: 'Bekatlar oʻzgardi', ru: 'Изменились остановки', en: 'The stops have changed' },
    tariff: {
      uz: 'Yangi tarif: {{tariff}}',
      ru: 'Новый тариф: {{tariff}}',
      en: 'New tariff: {{tariff}}',
    },
    wishes: { uz: 'Istaklar oʻzgardi', ru: 'Изменились пожелания', en: 'The wishes have changed' },
    cash: {
      uz: 'Endi naqd olinadi: {{amount}}',
      ru: 'Теперь наличными: {{amount}}',
      en: 'Cash to collect is now {{amount}}',
    },
  },
};
