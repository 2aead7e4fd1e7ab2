// As much of an SMS centre (SMPP 3.4) as Kannel needs to bind and to submit.
import { once } from 'node:events';
import { createServer } from 'node:net';

const PORT = 2775;
const HEADER_BYTES = 16;
const SUBMIT = 0x04;
const BIND_TRANSCEIVER = 0x09;
const RESPONSE = 0x80000000;
const SUBMIT_FAILED = 0x45;

function responseTo(request, status, body = '') {
  const header = Buffer.from(request.subarray(0, HEADER_BYTES));
  header.writeUInt32BE(HEADER_BYTES + body.length, 0);
  header.writeUInt32BE(RESPONSE + request.readUInt32BE(4), 4);
  header.writeUInt32BE(status, 8);
  return Buffer.concat([header, Buffer.from(body)]);
}

function readSubmit(request) {
  let at = HEADER_BYTES;
  const textAfter = (skippedBytes) => {
    const start = at + skippedBytes;
    at = request.indexOf(0, start) + 1;
    return request.toString('latin1', start, at - 1);
  };
  // The service type, the sender, the recipient, the time to send and the validity.
  const [, , phone] = [0, 2, 2, 3, 0].map(textAfter);
  const length = request[at + 4];
  return { phone, text: request.toString('latin1', at + 5, at + 5 + length) };
}

/** Set `behaviour` to 'accept', 'refuse' or 'stay silent'. `received` has every `{phone, text}`. */
export async function startSmppCentre() {
  const sockets = new Set();
  const centre = { behaviour: 'accept', received: [] };

  function answer(request) {
    const command = request.readUInt32BE(4);
    if (command >= RESPONSE) return null;
    if (command !== SUBMIT)
      return responseTo(request, 0, command === BIND_TRANSCEIVER ? 'test\0' : '');
    const number = centre.received.push(readSubmit(request));
    if (centre.behaviour === 'refuse') return responseTo(request, SUBMIT_FAILED, '\0');
    return centre.behaviour === 'accept' ? responseTo(request, 0, `${number}\0`) : null;
  }

  const server = createServer((socket) => {
    sockets.add(socket);
    let unread = Buffer.alloc(0);
    socket.on('error', () => socket.destroy());
    socket.on('data', (bytes) => {
      unread = Buffer.concat([unread, bytes]);
      while (unread.length >= HEADER_BYTES && unread.length >= unread.readUInt32BE(0)) {
        const length = unread.readUInt32BE(0);
        const response = answer(unread.subarray(0, length));
        if (response) socket.write(response);
        unread = unread.subarray(length);
      }
    });
  });
  await once(server.listen(PORT, '127.0.0.1'), 'listening');
  centre.stop = () => {
    server.close();
    for (const socket of sockets) socket.destroy();
  };
  return centre;
}
