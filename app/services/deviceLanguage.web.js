/** expo-localization asks Intl for much more, which takes a sixth of the time to open the app. */
export const deviceLanguage = () => navigator.language.split('-')[0];
