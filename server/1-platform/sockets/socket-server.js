import { Server } from 'socket.io';
import { MAX_REQUEST_BYTES } from '../../../rules/limits.js';

/** Socket.IO on the HTTP server's port, joined to the other processes when there can be any. */
export function openSocketServer(httpServer, database, report) {
  const shared = database.openSocketAdapter(report);
  const io = new Server(httpServer, {
    transports: ['websocket'],
    serveClient: false,
    maxHttpBufferSize: MAX_REQUEST_BYTES,
    connectTimeout: 10_000,
    ...(shared && { adapter: shared.adapter }),
  });
  return {
    io,
    isShared: shared !== null,
    /** Drops connections without a goodbye, so that phones reconnect by themselves. */
    async close() {
      io.engine.close();
      await io.sockets.adapter.close();
      await shared?.close();
    },
  };
}
