export const locationView = (fix) =>
  fix && {
    lat: fix.lat,
    lng: fix.lng,
    heading: fix.heading,
    updatedAt: new Date(fix.at).toISOString(),
  };

/** What drivers see of their own record. */
export function driverProfile({ driver, fix }) {
  const { missedOffers, backOuts, offlineUntil, ...shown } = driver;
  return { ...shown, location: locationView(fix) };
}
