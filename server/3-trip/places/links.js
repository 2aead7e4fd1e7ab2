const LINK = /:\/\/|^geo:|^www\.|@|[a-z\d]\.(?:com|org|net|uz|ru|me|gl)(?:$|\W)/i;

/** Whether a word is a link, a mail address or a Telegram name. */
export const isLink = (word) => LINK.test(word);
