// Android asks the user which navigator should open a `geo:` link. An iPhone has no such link, so
// there the app asks.
import i18n from 'i18next';
import { Linking, Platform } from 'react-native';
import { createUserStore, keptOnPhone } from '../stores/createUserStore';
import { choose } from '../stores/dialog';

/** iOS tells whether an app is installed only if app.json lists its scheme. */
const NAVIGATORS = [
  {
    scheme: 'yandexnavi',
    name: 'Yandex Navigator',
    route: ({ lat, lng }) => `build_route_on_map?lat_to=${lat}&lon_to=${lng}`,
  },
  {
    scheme: 'yandexmaps',
    name: 'Yandex Maps',
    route: ({ lat, lng }) => `maps.yandex.ru/?rtext=~${lat},${lng}&rtt=auto`,
  },
  {
    scheme: 'comgooglemaps',
    name: 'Google Maps',
    route: ({ lat, lng }) => `?daddr=${lat},${lng}&directionsmode=driving`,
  },
  { scheme: 'maps', name: 'Apple Maps', route: ({ lat, lng }) => `?daddr=${lat},${lng}&dirflg=d` },
];

const useChoice = createUserStore({ scheme: null }, keptOnPhone('navigator', ['scheme']));

const chosenAmong = (navigators, choice) =>
  navigators.find(({ scheme }) => scheme === choice.scheme);

export const useChosenNavigator = () => useChoice((choice) => chosenAmong(NAVIGATORS, choice));

const isIphone = () => Platform.OS === 'ios' || /iPhone/.test(globalThis.navigator?.userAgent);

/** A browser cannot tell, and gives all of them. */
async function installedNavigators() {
  const answers = await Promise.all(
    NAVIGATORS.map(({ scheme }) => Linking.canOpenURL(`${scheme}://`).catch(() => false)),
  );
  return NAVIGATORS.filter(({ scheme }, i) => answers[i] || scheme === 'maps');
}

/** Asks, and remembers the answer. Gives undefined if the user closes the question. */
export async function chooseNavigator(text) {
  const installed = await installedNavigators();
  const chosen = await choose({
    title: i18n.t('navigators.question'),
    text,
    choices: installed.map((value) => ({ label: value.name, kind: 'outline', value })),
    dismissLabel: i18n.t('common.cancel'),
  });
  if (chosen) useChoice.setState({ scheme: chosen.scheme });
  return chosen;
}

/** The link that starts a drive to `point`, or undefined if the user chose no navigator. */
export async function navigatorLink(point) {
  if (!isIphone()) return `geo:${point.lat},${point.lng}?q=${point.lat},${point.lng}`;
  const installed = await installedNavigators();
  const chosen =
    installed.length === 1
      ? installed[0]
      : (chosenAmong(installed, useChoice.getState()) ??
        (await chooseNavigator(i18n.t('navigators.changeLater'))));
  return chosen && `${chosen.scheme}://${chosen.route(point)}`;
}
