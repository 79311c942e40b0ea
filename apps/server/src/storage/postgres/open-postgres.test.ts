import { once } from 'node:events';
import { createServer, Socket } from 'node:net';
import { openPostgres } from './open-postgres';

const TLS_REQUEST = '0000000804d2162f';

/** Whatever host the URL names, this connects to a listener on loopback that offers no TLS. */
async function tryToOpen(url) {
  let sent = '';
  const listener = createServer((socket) =>
    socket
      .on('data', (bytes) => (sent += bytes.toString('hex')))
      .once('data', () => socket.end('N')),
  );
  await once(listener.listen(0, '127.0.0.1'), 'listening');
  const { connect } = Socket.prototype;
  const redirect = jest.spyOn(Socket.prototype, 'connect').mockImplementation(function () {
    return connect.call(this, listener.address().port, '127.0.0.1');
  });
  const { message } = await openPostgres(url).catch((error) => error);
  redirect.mockRestore();
  await once(listener.close(), 'close');
  return { sent, message };
}

test.each([
  'postgres://ems:secret@db.invalid/charts',
  'postgres://ems:secret@192.0.2.1/charts',
  'postgres://ems:secret@localhost/charts?host=db.invalid',
])('nothing goes to %s in the clear', async (url) => {
  const { sent, message } = await tryToOpen(url);
  expect(sent).toBe(TLS_REQUEST);
  expect(message).toMatch(/sslrootcert=FILE.*sslmode=disable/);
  expect(message).not.toContain('secret');
});

test.each([
  'postgres://ems@localhost/charts',
  'postgres://ems@[::1]/charts',
  'postgres://ems@localhost/charts?host=/no/such/sockets',
  'postgres://ems@db.invalid/charts?sslmode=disable',
])('%s needs no TLS', async (url) => {
  const { sent, message } = await tryToOpen(url);
  expect(sent).toContain(Buffer.from('charts').toString('hex'));
  expect(message).not.toContain('TLS');
});
