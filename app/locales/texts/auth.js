export default {
  signIn: {
    title: { uz: 'Kirish', ru: 'Вход', en: 'Sign in' },
    text: {
      uz: 'Raqamingizga SMS orqali kod yuboramiz',
      ru: 'Отправим код в SMS на ваш номер',
      en: 'We will send a code to your phone by SMS',
    },
    mode: { uz: 'Kim sifatida kirasiz', ru: 'Режим входа', en: 'Sign in as' },
    phone: { uz: 'Telefon raqami', ru: 'Номер телефона', en: 'Phone number' },
    getCode: { uz: 'Kodni olish', ru: 'Получить код', en: 'Get the code' },
    haveCode: { uz: 'Menda kod bor', ru: 'У меня уже есть код', en: 'I already have a code' },
    codeTitle: { uz: 'Kodni kiriting', ru: 'Введите код', en: 'Enter the code' },
    codeText: {
      uz: 'Kod {{phone}} raqamiga yuborildi',
      ru: 'Мы отправили его на {{phone}}',
      en: 'We sent it to {{phone}}',
    },
    codeInTerminal: {
      uz: 'SMS ulanmagan: kod server terminalida koʻrinadi.',
      ru: 'SMS не подключены: код напечатан в терминале сервера.',
      en: "SMS is not set up: the code is printed in the server's terminal.",
    },
    code: { uz: 'SMS kodi', ru: 'Код из SMS', en: 'SMS code' },
    spareCode: {
      uz: 'SMSdagi zaxira kod',
      ru: 'Запасной код из SMS',
      en: 'Spare code from the SMS',
    },
    callUs: { uz: 'Bizga qoʻngʻiroq qiling', ru: 'Позвоните нам', en: 'Call us' },
    submit: { uz: 'Kirish', ru: 'Войти', en: 'Sign in' },
    resend: { uz: 'Kodni qayta yuborish', ru: 'Отправить код ещё раз', en: 'Send the code again' },
    resendIn: {
      uz: 'Yangi kod {{time}} dan keyin',
      ru: 'Новый код через {{time}}',
      en: 'New code in {{time}}',
    },
    changePhone: { uz: 'Raqamni oʻzgartirish', ru: 'Изменить номер', en: 'Change the number' },
  },
};
