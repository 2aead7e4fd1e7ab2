/** The taxi firm as customers know it. `read()` gives `{name, phone}`, each null when not set. */
export const createFirm = ({ settings }) => ({
  read: () => ({ name: settings.firmName, phone: settings.firmPhone }),
});
