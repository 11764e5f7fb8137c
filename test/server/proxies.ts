import { once } from 'node:events';
import http from 'node:http';
import net from 'node:net';
import { pipeline } from 'node:stream';

async function listenOnFreePort(server: net.Server): Promise<string> {
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return `127.0.0.1:${(server.address() as net.AddressInfo).port}`;
}

/** `reset` closes every connection at once. `stall` keeps connections open and forwards nothing. */
type DatabaseProxyMode = 'forward' | 'reset' | 'stall';

/** A TCP proxy that makes PostgreSQL unreachable without touching it. */
export async function startDatabaseProxy(databaseUrl: string) {
  const { hostname, port } = new URL(databaseUrl);
  const sockets: net.Socket[] = [];
  let mode: DatabaseProxyMode = 'forward';
  let resetTrigger: string | undefined;

  function applyMode(socket: net.Socket): void {
    if (mode === 'reset') socket.destroy();
    if (mode === 'stall') socket.unpipe();
  }

  /** A stalled connection stays stalled, as after a failover to another host. */
  function setMode(nextMode: DatabaseProxyMode): void {
    mode = nextMode;
    resetTrigger = undefined;
    sockets.forEach(applyMode);
  }

  const server = net.createServer({ allowHalfOpen: true }, (client) => {
    const upstream = net.connect(Number(port || 5432), hostname);
    client.on('data', (data) => {
      if (resetTrigger && data.includes(resetTrigger)) setMode('reset');
    });
    pipeline(client, upstream, client, () => undefined);
    sockets.push(client, upstream);
    [client, upstream].forEach(applyMode);
  });
  const url = new URL(databaseUrl);
  url.host = await listenOnFreePort(server);

  return {
    url: url.href,
    setMode,
    /** Switches to `reset` when a client sends a message that contains `text`. */
    resetOnMessage: (text: string) => {
      resetTrigger = text;
    },
    close: async () => {
      setMode('reset');
      await once(server.close(), 'close');
    },
  };
}

/** An HTTP reverse proxy that appends `clientAddress` to X-Forwarded-For, as nginx does. */
export async function startReverseProxy(serverUrl: string, clientAddress: string) {
  const server = http.createServer((request, response) => {
    const forwardedFor = [request.headers['x-forwarded-for'] ?? [], clientAddress].flat().join(', ');
    const headers = { ...request.headers, 'x-forwarded-for': forwardedFor };
    http.get(serverUrl + request.url, { headers }, (upstream) => {
      upstream.pipe(response.writeHead(upstream.statusCode, upstream.headers));
    });
  });
  return {
    url: `http://${await listenOnFreePort(server)}`,
    close: async () => {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}
