import i18n from 'i18next';
import { createContext, useContext, useEffect, useMemo } from 'react';
import { io } from 'socket.io-client';
import { SERVER_URL } from '../constants/server';
import { conversation } from '../services/chat.service';
import { receiveLiveEvents } from '../services/liveEvents';
import { sendReceiptsOn } from '../services/meeting/arrivalReceipt';
import { shareOn } from '../services/meeting/liveSharing';
import { pushGateway } from '../services/pushGateway';
import { useOnline } from '../stores/connection';
import { setToken, useSession } from '../stores/session';
import { watchConnection } from './watchConnection';

const RECONNECT_MS = 2000;
const CONNECT_WITHIN_MS = 10_000;
const CurrentSocket = createContext(null);

export const useSocket = () => useContext(CurrentSocket);

function createSocket() {
  const socket = io(SERVER_URL, {
    transports: ['websocket'],
    autoConnect: false,
    timeout: CONNECT_WITHIN_MS,
    reconnectionDelayMax: RECONNECT_MS,
    auth: (send) => send({ token: useSession.getState().token, language: i18n.language }),
  });
  receiveLiveEvents(socket);
  return socket;
}

/** Returns what ends the connection. */
function stayConnected(socket) {
  let timer;
  // socket.io reconnects by itself, except when it was the server that said no.
  const onRefusal = (error) => {
    if (error.data?.code === 'unauthorized') setToken(null);
    else if (!socket.active) timer = setTimeout(() => socket.connect(), RECONNECT_MS);
  };
  const onDisconnect = (reason) => reason === 'io server disconnect' && socket.connect();
  const stopWatching = watchConnection(socket);
  socket.on('connect_error', onRefusal).on('disconnect', onDisconnect).connect();
  return () => {
    clearTimeout(timer);
    stopWatching();
    socket.off('connect_error', onRefusal).off('disconnect', onDisconnect).disconnect();
  };
}

export default function SocketProvider({ children }) {
  const token = useSession((session) => session.token);
  const online = useOnline();
  // One socket a token, so that nothing queued by one user goes out as the next.
  const socket = useMemo(() => token && createSocket(), [token]);

  useEffect(() => (socket && online ? stayConnected(socket) : undefined), [socket, online]);
  useEffect(() => (socket ? conversation.attach(socket) : undefined), [socket]);
  useEffect(() => (socket ? sendReceiptsOn(socket) : undefined), [socket]);
  useEffect(() => (socket ? shareOn(socket) : undefined), [socket]);
  useEffect(() => (token ? pushGateway.register(token) : undefined), [token]);

  return <CurrentSocket value={socket}>{children}</CurrentSocket>;
}
