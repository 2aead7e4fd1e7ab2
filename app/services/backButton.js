// Android's Back. React Navigation closes screens with it, and a Modal closes itself.
import { BackHandler } from 'react-native';

/** Back calls `goBack`, until the returned function is called. */
export function takeBack(goBack) {
  const watch = BackHandler.addEventListener('hardwareBackPress', () => {
    goBack();
    return true;
  });
  return () => watch.remove();
}

export const followBrowserBack = () => () => {};
