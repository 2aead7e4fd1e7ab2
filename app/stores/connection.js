import { create } from 'zustand';

/**
 * `online` is the phone's network, and `live` is the socket to our server. `stalled` means that the
 * server has stopped answering, whatever the socket says.
 */
export const useConnection = create(() => ({
  online: true,
  live: false,
  stalled: false,
  clockOffset: 0,
}));

export const useOnline = () => useConnection(({ online }) => online);

/** Phone clocks are often wrong, so the server's timestamps are read against its own clock. */
export const serverNow = () => Date.now() + useConnection.getState().clockOffset;

export const setServerClock = ({ now }) =>
  useConnection.setState({ clockOffset: Date.parse(now) - Date.now() });
