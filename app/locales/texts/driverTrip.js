export default {
  driver: {
    ordererIsAt: {
      uz: 'Buyurtmachi (yoʻlovchi emas) yuborgan joy: {{label}}',
      ru: 'Точка от заказчика, не от пассажира: {{label}}',
      en: 'Sent by the orderer, not the rider: {{label}}',
    },
    passengerIsAt: {
      uz: 'Yoʻlovchi shu yerda: {{label}}.',
      ru: 'Пассажир здесь: {{label}}.',
      en: 'The passenger is at {{label}}.',
    },
    navigator: { uz: 'Navigator', ru: 'Навигатор', en: 'Navigator' },
    step: {
      arrive: { uz: 'Yetib keldim', ru: 'На месте', en: 'Arrived' },
      start: { uz: 'Safarni boshlash', ru: 'Начать поездку', en: 'Start' },
      finish: { uz: 'Safarni yakunlash', ru: 'Завершить', en: 'Finish' },
    },
    farFrom: {
      pickup: {
        uz: 'Chaqiruv joyigacha yana {{distance}}',
        ru: 'До места подачи ещё {{distance}}',
        en: 'The pickup is {{distance}} away',
      },
      destination: {
        uz: 'Manzilgacha yana {{distance}}',
        ru: 'До конечного адреса ещё {{distance}}',
        en: 'The destination is {{distance}} away',
      },
    },
    farFromText: {
      pickup: {
        uz: 'Yoʻlovchiga mashina keldi deb xabar boradi.',
        ru: 'Пассажир получит сообщение, что машина приехала.',
        en: 'The passenger will be told that the car is there.',
      },
    },
    arriveAnyway: {
      uz: 'Baribir yetib keldim',
      ru: 'Всё равно на месте',
      en: 'I have arrived anyway',
    },
    finishHere: { uz: 'Shu yerda yakunlash', ru: 'Завершить здесь', en: 'Finish here' },
    finishAtFullFare: {
      uz: 'Manzildaman, toʻliq narx',
      ru: 'Я у адреса, полная цена',
      en: 'I am there: full fare',
    },
    keepDriving: { uz: 'Yoʻlda davom etish', ru: 'Ехать дальше', en: 'Keep driving' },
    backOut: { uz: 'Voz kechish', ru: 'Отказаться', en: 'Back out' },
    backOutTitle: {
      uz: 'Buyurtmadan voz kechasizmi?',
      ru: 'Отказаться от заказа?',
      en: 'Back out of this order?',
    },
    backOutText: {
      uz: 'Buyurtma boshqa haydovchiga oʻtadi.',
      ru: 'Заказ перейдёт другому водителю.',
      en: 'The order will go to another driver.',
    },
    backOutConfirm: { uz: 'Boshqa haydovchiga berish', ru: 'Передать другому', en: 'Pass it on' },
    noShow: { uz: 'Yoʻlovchi chiqmadi', ru: 'Пассажир не вышел', en: 'The passenger did not come' },
    finished: { uz: 'Safar yakunlandi', ru: 'Поездка завершена', en: 'Trip finished' },
    ended: {
      cancelled: {
        uz: 'Buyurtma bekor qilindi',
        ru: 'Заказ отменён',
        en: 'The order was cancelled',
      },
      passedOn: {
        uz: 'Bu buyurtma endi sizda emas',
        ru: 'Этот заказ больше не ваш',
        en: 'This order is no longer yours',
      },
    },
    endedText: {
      uz: 'Yangi buyurtmalarni olishingiz mumkin.',
      ru: 'Можно брать новые заказы.',
      en: 'You are free for new orders.',
    },
  },
};
