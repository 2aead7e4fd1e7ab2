/** A browser does not say whether battery saving is on. */
export default function BatteryHint() {
  return null;
}
