export const RIDE_MESSAGES = {
  no_route: {
    uz: 'Bu manzillar orasida avtomobil yoʻli topilmadi',
    ru: 'Между этими адресами нет автомобильной дороги',
    en: 'No road joins these places',
  },
  too_close: {
    uz: 'Borish manzili chiqish joyining oʻzi. Boshqa manzilni tanlang',
    ru: 'Это то же место, что и адрес подачи. Выберите другой адрес',
    en: 'The destination is at the pickup. Choose another place',
  },
  'invalid_input.stop': {
    uz: 'Buyurtmada bunday bekat yoʻq',
    ru: 'В заказе нет такой остановки',
    en: 'The order has no such stop',
  },
  'wrong_state.skipped_stop': {
    uz: 'Bu bekat oʻtkazib yuborilgan va narxdan chiqarilgan',
    ru: 'Эта остановка уже пропущена и исключена из цены',
    en: 'This stop was skipped, and has been taken off the fare',
  },
  'invalid_input.tariff': {
    uz: 'Bu tarif hozir ishlamayapti',
    ru: 'Этот тариф сейчас недоступен',
    en: 'This tariff is not on offer just now',
  },
  'forbidden.passenger': {
    uz: 'Buni faqat yoʻlovchi bajara oladi',
    ru: 'Это может сделать только пассажир',
    en: "Only the order's passenger can do this",
  },
  'forbidden.driver': {
    uz: 'Buni faqat haydovchi bajara oladi',
    ru: 'Это может сделать только водитель',
    en: "Only the order's driver can do this",
  },
  active_order_exists: {
    uz: 'Sizda faol buyurtma bor',
    ru: 'У вас уже есть активный заказ',
    en: 'You already have an active order',
  },
  fare_changed: {
    uz: 'Narx oʻzgardi. Yangi narxni tasdiqlang',
    ru: 'Цена изменилась. Подтвердите новую цену',
    en: 'The fare has changed. Please confirm the new one',
  },
  wrong_state: {
    uz: 'Buni bajarib boʻlmaydi: {status}',
    ru: 'Это невозможно: {status}',
    en: 'This cannot be done {status}',
  },
  'wrong_state.visited_stop': {
    uz: 'Oʻtilgan bekatni oʻzgartirib boʻlmaydi',
    ru: 'Пройденную остановку нельзя изменить',
    en: 'A stop that has been visited cannot change',
  },
  'wrong_state.too_many_edits': {
    uz: 'Bu safar yoʻnalishi juda koʻp marta oʻzgartirildi',
    ru: 'Маршрут этой поездки меняли слишком много раз',
    en: "This trip's route has been changed too many times",
  },
  'wrong_state.still_waiting': {
    uz: 'Yoʻlovchini kamida 5 daqiqa kuting',
    ru: 'Подождите пассажира не меньше 5 минут',
    en: 'Wait for the passenger for 5 minutes first',
  },
  'wrong_state.driver_in_touch': {
    uz: 'Haydovchi aloqada, uni almashtirib boʻlmaydi',
    ru: 'Водитель на связи, заменить его нельзя',
    en: 'The driver is still in touch, so they cannot be replaced',
  },
  'wrong_state.no_position': {
    uz: 'Mashinaning joylashuvi nomaʼlum. Joylashuvni yoqib, qayta urinib koʻring',
    ru: 'Местоположение машины неизвестно. Включите геолокацию и повторите',
    en: "The car's position is unknown. Turn location on and try again",
  },
  already_rated: {
    uz: 'Bu safarni allaqachon baholagansiz',
    ru: 'Вы уже оценили эту поездку',
    en: 'You have already rated this trip',
  },
  rating_closed: {
    uz: 'Safarni faqat 7 kun ichida baholash mumkin',
    ru: 'Оценить поездку можно только в течение 7 дней',
    en: 'A trip can only be rated within 7 days',
  },
  'rating_closed.edit': {
    uz: 'Bahoni faqat 24 soat ichida oʻzgartirish mumkin',
    ru: 'Изменить оценку можно только в течение 24 часов',
    en: 'A rating can only be changed within 24 hours',
  },
};

/** What stands for `{status}` in a message. */
export const STATUS_WORDS = {
  searching: {
    uz: 'haydovchi qidirilmoqda',
    ru: 'идёт поиск водителя',
    en: 'while the order is searching for a driver',
  },
  assigned: { uz: 'haydovchi yoʻlda', ru: 'водитель в пути', en: 'while the driver is on the way' },
  arrived: {
    uz: 'mashina yetib kelgan',
    ru: 'машина уже на месте',
    en: 'now that the car has arrived',
  },
  in_progress: {
    uz: 'safar boshlangan',
    ru: 'поездка уже началась',
    en: 'now that the trip has started',
  },
  completed: {
    uz: 'safar tugagan',
    ru: 'поездка уже завершена',
    en: 'now that the trip has ended',
  },
  cancelled: {
    uz: 'buyurtma bekor qilingan',
    ru: 'заказ отменён',
    en: 'now that the order is cancelled',
  },
  no_drivers: {
    uz: 'haydovchi topilmadi',
    ru: 'водитель не найден',
    en: 'because no driver was found',
  },
};
