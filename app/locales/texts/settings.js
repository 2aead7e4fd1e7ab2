export default {
  templates: {
    title: { uz: 'Shablonlar', ru: 'Шаблоны', en: 'Templates' },
    empty: { uz: 'Hali shablonlar yoʻq', ru: 'Шаблонов пока нет', en: 'No templates yet' },
    emptyText: {
      uz: 'Tez-tez boradigan joyingizni saqlang va ikki bosishda buyurtma bering.',
      ru: 'Сохраните частую поездку и заказывайте её в два касания.',
      en: 'Save a frequent trip, and order it in two taps.',
    },
    create: { uz: 'Yaratish', ru: 'Создать', en: 'Create' },
    new: { uz: 'Yangi shablon', ru: 'Новый шаблон', en: 'New template' },
    edit: { uz: 'Shablon', ru: 'Шаблон', en: 'Template' },
    name: { uz: 'Nomi', ru: 'Название', en: 'Name' },
    nameExample: { uz: 'Masalan: Ish', ru: 'Например: Работа', en: 'For example: Work' },
    whereIAm: { uz: 'Turgan joyimdan', ru: 'Там, где я буду', en: 'Wherever I am' },
    clearPickup: {
      uz: 'Turgan joyimdan olib ketilsin',
      ru: 'Подавать туда, где я буду',
      en: 'Pick me up wherever I am',
    },
    needsDestination: {
      uz: 'Boradigan manzilni tanlang',
      ru: 'Выберите, куда ехать',
      en: 'Choose a destination',
    },
    remove: {
      uz: '«{{name}}» shablonini oʻchirish',
      ru: 'Удалить шаблон «{{name}}»',
      en: 'Delete the template “{{name}}”',
    },
    full: {
      uz: 'Shablonlar soni {{most}} taga yetdi. Yangisi uchun birini oʻchiring.',
      ru: 'Шаблонов уже {{most}}. Удалите один, чтобы создать новый.',
      en: 'You have {{most}} templates. Delete one to create another.',
    },
  },
  favourites: {
    title: { uz: 'Sevimli haydovchilar', ru: 'Любимые водители', en: 'Favourites' },
    why: {
      uz: 'Yaqin boʻlsa, buyurtma avval unga boradi',
      ru: 'Если он рядом, заказ сначала получит он',
      en: 'When nearby, they get your order first',
    },
    empty: {
      uz: 'Hali sevimli haydovchilar yoʻq',
      ru: 'Любимых водителей пока нет',
      en: 'No favourite drivers yet',
    },
    emptyText: {
      uz: 'Safarni baholayotganda haydovchini sevimlilarga qoʻshing.',
      ru: 'Добавьте водителя, когда будете оценивать поездку.',
      en: 'Add a driver when you rate a trip.',
    },
    rating: { uz: 'baho {{rating}}', ru: 'рейтинг {{rating}}', en: 'rated {{rating}}' },
    remove: {
      uz: 'Sevimlilardan oʻchirish: {{name}}',
      ru: 'Убрать из любимых: {{name}}',
      en: 'Remove {{name}} from favourites',
    },
  },
  profile: {
    title: { uz: 'Profil', ru: 'Профиль', en: 'Profile' },
    name: { uz: 'Ism', ru: 'Имя', en: 'Name' },
    addName: { uz: 'Ismingizni kiriting', ru: 'Укажите имя', en: 'Add your name' },
    language: { uz: 'Til', ru: 'Язык', en: 'Language' },
    signOut: { uz: 'Chiqish', ru: 'Выйти', en: 'Sign out' },
    signOutTitle: {
      uz: 'Hisobdan chiqasizmi?',
      ru: 'Выйти из аккаунта?',
      en: 'Sign out of this account?',
    },
    signOutInOrder: {
      uz: 'Sizda faol buyurtma bor. U bekor qilinmaydi, lekin qayta kirguningizcha uni ham, xabarlarni ham koʻrmaysiz.',
      ru: 'У вас активный заказ. Он не отменится, но вы не увидите ни его, ни сообщений, пока не войдёте снова.',
      en: 'You have an active order. It will not be cancelled, but you will not see it or its messages until you sign in again.',
    },
    toDesk: { uz: 'Operator ish joyi', ru: 'Рабочее место оператора', en: "Operator's desk" },
    toDriver: {
      uz: 'Haydovchi rejimiga oʻtish',
      ru: 'Перейти в режим водителя',
      en: 'Switch to driver mode',
    },
    toPassenger: {
      uz: 'Yoʻlovchi rejimiga oʻtish',
      ru: 'Перейти в режим пассажира',
      en: 'Switch to passenger mode',
    },
    delete: { uz: 'Hisobni oʻchirish', ru: 'Удалить аккаунт', en: 'Delete account' },
    deleteTitle: {
      uz: 'Hisob butunlay oʻchirilsinmi?',
      ru: 'Удалить аккаунт навсегда?',
      en: 'Delete this account for good?',
    },
    losesBonuses: {
      uz: '{{amount}} bonusingiz yoʻqoladi.',
      ru: 'Вы потеряете {{amount}} бонусами.',
      en: 'You will lose {{amount}} in bonuses.',
    },
    owedTitle: {
      uz: 'Xizmat sizga {{amount}} toʻlashi kerak',
      ru: 'Служба должна вам {{amount}}',
      en: 'The service owes you {{amount}}',
    },
    owedText: {
      uz: 'Bunga tekshiruvdagi summa ham kiradi. Avval pulni operatordan oling: hisob oʻchirilgach, uni toʻlab boʻlmaydi.',
      ru: 'Сюда входит и сумма на проверке. Сначала получите деньги у оператора: после удаления выплатить их будет нельзя.',
      en: 'That includes anything that is held. Collect it from the operator first: it cannot be paid once the account is gone.',
    },
    giveUp: {
      uz: 'Puldan voz kechib, oʻchirish',
      ru: 'Отказаться и удалить',
      en: 'Give it up and delete',
    },
    deleteText: {
      uz: 'Profil, shablonlar, sevimlilar va bonuslar yoʻqoladi. Safarlar ism va manzillarsiz saqlanadi.',
      ru: 'Профиль, шаблоны, любимые водители и бонусы пропадут. Поездки сохранятся без имени и адресов.',
      en: 'Your profile, templates, favourites and bonuses will be gone. Trips are kept without your name or addresses.',
    },
  },
};
