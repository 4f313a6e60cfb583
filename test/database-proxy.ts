import { once } from 'node:events';
import { connect, createServer } from 'node:net';

const DEFAULT_POSTGRES_PORT = 5432;

/** Forwards connections to PostgreSQL, and can lose a reply after its statement has committed. */
export async function startDatabaseProxy(databaseUrl: string) {
  const { hostname, port } = new URL(databaseUrl);
  let dropMarker: string | undefined;

  const server = createServer((client) => {
    const upstream = connect(Number(port) || DEFAULT_POSTGRES_PORT, hostname);
    for (const socket of [client, upstream]) {
      socket.on('error', () => {});
      socket.on('close', () => [client, upstream].forEach((end) => end.destroy()));
    }
    client.pipe(upstream);
    upstream.on('data', (chunk) => {
      if (!dropMarker || !chunk.includes(dropMarker)) return client.write(chunk);
      dropMarker = undefined;
      client.destroy();
    });
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  const url = new URL(databaseUrl);
  url.host = `127.0.0.1:${server.address().port}`;
  return {
    url: url.href,
    /** Closes the connection in place of the next reply that contains `marker`. */
    dropReplyContaining(marker: string) {
      dropMarker = marker;
    },
    stop: () => once(server.close(), 'close'),
  };
}
