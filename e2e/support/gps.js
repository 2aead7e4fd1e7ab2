/** Runs in the page. While the receiver is silent, position calls wait for it to come back. */
function installReceiver(startsSilent) {
  const { geolocation } = navigator;
  const read = geolocation.getCurrentPosition.bind(geolocation);
  const receiver = { waiting: startsSilent ? [] : null };
  receiver.resume = () => {
    const { waiting } = receiver;
    receiver.waiting = null;
    const answer = ([found, failed, options]) =>
      new Promise((resolve) => read(resolve, failed, options)).then(found);
    return Promise.all(waiting.map(answer)).then(() => waiting.length);
  };
  geolocation.getCurrentPosition = (...call) =>
    receiver.waiting ? receiver.waiting.push(call) : read(...call);
  window.gpsReceiver = receiver;
}

/** A phone's position and permission: the browser's own, behind a receiver that can fall silent. */
export async function attachGps(page, { at, permitted = true, silent = false }) {
  const context = page.context();
  const gps = {
    moveTo: ({ lat, lng, accuracy = 10 }) =>
      context.setGeolocation({ latitude: lat, longitude: lng, accuracy }),
    permit: () => context.grantPermissions(['geolocation']),
    fallSilent: () => page.evaluate(() => void (window.gpsReceiver.waiting = [])),
    /** Answers the calls that waited, and gives their number. */
    resume: () => page.evaluate(() => window.gpsReceiver.resume()),
  };
  await page.addInitScript(installReceiver, silent);
  await gps.moveTo(at);
  // What is not granted is denied.
  await context.grantPermissions(['notifications', ...(permitted ? ['geolocation'] : [])]);
  return gps;
}
