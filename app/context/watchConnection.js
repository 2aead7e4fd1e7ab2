// A connection can die with no sign, as in a lift or between Wi-Fi and mobile data. Socket.IO would
// notice only after 45 s, so the app asks the server whenever it has heard nothing for a while.
import NetInfo from '@react-native-community/netinfo';
import { useConnection } from '../stores/connection';
import { currentOrder } from '../stores/order';
import { useAccount } from '../stores/session';
import { isInFront } from '../services/alerts/appFront';

const ASK_AFTER_MS = 3000;
const WARN_AFTER_MS = 2000;
const RECONNECT_AFTER_MS = 2000;

const expectsNews = () =>
  isInFront() || currentOrder() || useAccount.getState().user?.driver?.online;

function setStalled(stalled) {
  if (useConnection.getState().stalled !== stalled) useConnection.setState({ stalled });
}

/** Returns a function that stops watching. */
export function watchConnection(socket) {
  let timer, network;
  function after(ms, step) {
    clearTimeout(timer);
    timer = setTimeout(step, ms);
  }

  const reconnect = () => socket.disconnect().connect();

  function warn() {
    setStalled(true);
    after(RECONNECT_AFTER_MS, reconnect);
  }

  function ask() {
    if (!expectsNews()) return after(ASK_AFTER_MS, ask);
    socket.emit('connection:check', {}, () => {});
    after(WARN_AFTER_MS, warn);
  }

  function onHeard() {
    if (!socket.connected) return;
    setStalled(false);
    after(ASK_AFTER_MS, ask);
  }

  const onDisconnect = () => clearTimeout(timer);
  socket.on('connect', onHeard).on('disconnect', onDisconnect).io.on('packet', onHeard);
  const stopNetInfo = NetInfo.addEventListener(({ type, isConnected }) => {
    if (network && type !== network && isConnected && socket.connected) reconnect();
    network = type;
  });

  return () => {
    socket.off('connect', onHeard).off('disconnect', onDisconnect).io.off('packet', onHeard);
    stopNetInfo();
    clearTimeout(timer);
    setStalled(false);
  };
}
