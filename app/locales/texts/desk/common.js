export default {
  desk: {
    title: { uz: 'Operator ish joyi', ru: 'Рабочее место оператора', en: "Operator's desk" },
    toApp: { uz: 'Taksi ilovasi', ru: 'Приложение такси', en: 'The taxi app' },
    column: {
      amount: { uz: 'Summa, soʻm', ru: 'Сумма, сум', en: 'Amount, soʻm' },
      remark: { uz: 'Izoh', ru: 'Примечание', en: 'Remark' },
      state: { uz: 'Holat', ru: 'Статус', en: 'State' },
      tariff: { uz: 'Tarif', ru: 'Тариф', en: 'Tariff' },
      time: { uz: 'Vaqt', ru: 'Время', en: 'Time' },
      what: { uz: 'Nima', ru: 'Что', en: 'What' },
      who: { uz: 'Kim', ru: 'Кто', en: 'Who' },
    },
    person: {
      deleted: { uz: 'Oʻchirilgan hisob', ru: 'Удалённый аккаунт', en: 'Deleted account' },
      phone: { uz: 'telefon', ru: 'телефон', en: 'phone' },
    },
    table: {
      cut: {
        uz: 'Faylda faqat eng yangi {{rows}} ta qator bor.',
        ru: 'В файле только {{rows}} самых новых строк.',
        en: 'The file has only the newest {{rows}} rows.',
      },
      csv: { uz: 'CSV', ru: 'CSV', en: 'CSV' },
      export: {
        uz: 'CSV fayliga saqlash: {{title}}',
        ru: 'Сохранить в CSV: {{title}}',
        en: 'Save as CSV: {{title}}',
      },
      empty: { uz: 'Hozircha boʻsh.', ru: 'Пока пусто.', en: 'Nothing yet.' },
      nobody: { uz: 'Hech kim yoʻq.', ru: 'Никого нет.', en: 'Nobody.' },
    },
    form: {
      amount: {
        uz: '{{min}} dan {{max}} gacha butun son kiriting',
        ru: 'Введите целое число от {{min}} до {{max}}',
        en: 'Enter a whole number from {{min}} to {{max}}',
      },
      chooseOne: {
        uz: 'Kamida bittasini tanlang',
        ru: 'Выберите хотя бы один',
        en: 'Choose at least one',
      },
      firmPhone: {
        uz: 'Toʻliq raqam yoki 3–5 xonali qisqa raqam kiriting',
        ru: 'Введите полный номер или короткий, из 3–5 цифр',
        en: 'Enter a whole number, or a short one of 3 to 5 digits',
      },
      note: { uz: 'Izoh (ixtiyoriy)', ru: 'Примечание (необязательно)', en: 'Note (optional)' },
      percent: {
        uz: '0 dan 100 gacha son kiriting, masalan 12,5',
        ru: 'Введите число от 0 до 100, например 12,5',
        en: 'Enter a number from 0 to 100, such as 12.5',
      },
      saved: { uz: 'Bajarildi', ru: 'Готово', en: 'Done' },
    },
    days: {
      from: { uz: 'Birinchi kun', ru: 'Первый день', en: 'First day' },
      to: { uz: 'Oxirgi kun', ru: 'Последний день', en: 'Last day' },
      yesterday: { uz: 'Kecha', ru: 'Вчера', en: 'Yesterday' },
      week: { uz: 'Shu hafta', ru: 'Эта неделя', en: 'This week' },
      lastWeek: { uz: 'Oʻtgan hafta', ru: 'Прошлая неделя', en: 'Last week' },
      month: { uz: 'Shu oy', ru: 'Этот месяц', en: 'This month' },
      lastMonth: { uz: 'Oʻtgan oy', ru: 'Прошлый месяц', en: 'Last month' },
      invalid: {
        uz: 'Sanani 31.01.2027 koʻrinishida kiriting',
        ru: 'Введите дату в виде 31.01.2027',
        en: 'Enter a date like 31.01.2027',
      },
      beforeFirst: {
        uz: 'Bu birinchi kundan oldin',
        ru: 'Это раньше первого дня',
        en: 'This is before the first day',
      },
    },
  },
};
