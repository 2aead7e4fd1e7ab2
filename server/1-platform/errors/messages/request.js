export const REQUEST_MESSAGES = {
  invalid_input: {
    uz: '«{field}» qiymati notoʻgʻri',
    ru: 'Неверное значение «{field}»',
    en: '"{field}" is not valid',
  },
  'invalid_input.missing': {
    uz: '«{field}» toʻldirilishi kerak',
    ru: 'Нужно заполнить «{field}»',
    en: '"{field}" must be given, and not empty',
  },
  'invalid_input.type': {
    uz: '«{field}» turi {type} boʻlishi kerak',
    ru: '«{field}» должно иметь тип {type}',
    en: '"{field}" must be of type {type}',
  },
  'invalid_input.too_long': {
    uz: '«{field}» {limit} ta belgidan oshmasligi kerak',
    ru: '«{field}» не может быть длиннее {limit} символов',
    en: '"{field}" can have at most {limit} characters',
  },
  'invalid_input.too_many': {
    uz: '«{field}» soni {limit} tadan oshmasligi kerak',
    ru: 'В «{field}» может быть не больше {limit}',
    en: '"{field}" can have at most {limit} items',
  },
  'invalid_input.range': {
    uz: '«{field}» {comparison} {limit} boʻlishi kerak',
    ru: '«{field}» должно быть {comparison} {limit}',
    en: '"{field}" must be {comparison} {limit}',
  },
  'invalid_input.choice': {
    uz: '«{field}» quyidagilardan biri boʻlishi kerak: {allowedValues}',
    ru: '«{field}» должно быть одним из: {allowedValues}',
    en: '"{field}" must be one of: {allowedValues}',
  },
  'invalid_input.unreadable': {
    uz: 'Soʻrovni oʻqib boʻlmadi: manzil yoki JSON buzilgan',
    ru: 'Не удалось прочитать запрос: повреждён адрес или JSON',
    en: 'The request cannot be read: its URL or JSON is malformed',
  },
  'invalid_input.nesting': {
    uz: 'Maʼlumotlar {limit} qavatdan chuqur boʻlmasligi kerak',
    ru: 'Вложенность данных не может превышать {limit} уровней',
    en: 'Data can be nested at most {limit} levels deep',
  },
  unauthorized: {
    uz: 'Iltimos, qaytadan kiring',
    ru: 'Пожалуйста, войдите снова',
    en: 'Please sign in again',
  },
  not_found: { uz: 'Topilmadi', ru: 'Не найдено', en: 'Not found' },
  too_large: {
    uz: 'Soʻrov {limit} KB dan katta',
    ru: 'Запрос больше {limit} КБ',
    en: 'The request is larger than {limit} KB',
  },
  rate_limited: {
    uz: 'Soʻrovlar juda koʻp. {retryAfter} soniyadan keyin urinib koʻring',
    ru: 'Слишком много запросов. Повторите через {retryAfter} с',
    en: 'Too many requests. Try again in {retryAfter} s',
  },
  internal_error: {
    uz: 'Serverda xatolik yuz berdi. Qayta urinib koʻring',
    ru: 'Ошибка на сервере. Попробуйте ещё раз',
    en: 'The server made an error. Please try again',
  },
  unavailable: {
    uz: 'Xizmat hozir band. Birozdan keyin qayta urinib koʻring',
    ru: 'Сервис сейчас занят. Повторите чуть позже',
    en: 'The service is busy. Try again in a moment',
  },
};
