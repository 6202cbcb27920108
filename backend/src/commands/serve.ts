import type { Socket } from 'node:net';
import { fileURLToPath } from 'node:url';
import type { FastifyInstance } from 'fastify';
import { buildApp } from '../app';
import { type Config, IN_MEMORY, namingSetting, readConfig } from '../config';
import { claimDataFolder } from '../database/open';
import { keepHeapSmall } from '../keepHeapSmall';
import { keepNudging } from '../services/members/nudges';

// Stopping must fit in the 30 seconds that the compose file allows, and systemd's 90.
const GRACE_MS = 20_000;
// Every app reconnects after a restart. Past Node's 511 waiting, the system drops them and they back off for seconds.
const BACKLOG = 8192;

export async function serve() {
  keepHeapSmall();
  const config = readConfig(process.env);
  const isOnFile = !config.DATABASE_URL && config.DATA_DIR !== IN_MEMORY;
  const release = isOnFile && (await claimSqlite(config));
  // The built server is in dist/server, beside dist/web.
  const { app, context } = await buildApp(config, {
    webRoot: fileURLToPath(new URL('../web', import.meta.url)),
  });
  if (release) app.addHook('onClose', release);
  if (isOnFile && config.DAILY_BACKUPS > 0) {
    const { keepDailyBackups } = await import('../backups/folder');
    app.addHook('onClose', keepDailyBackups(context));
  }
  app.addHook('onClose', keepNudging(context));
  const stop = gentleStop(app);
  const address = await namingSetting('HOST and PORT', () =>
    app.listen({ port: config.PORT, host: config.HOST, backlog: BACKLOG }),
  );
  // The handlers stay on, since under npm Ctrl-C arrives twice and the second would end the process at once.
  for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => void stop());
  console.log(`Bowling Competition Manager is at ${address}`);
}

async function claimSqlite(config: Config) {
  const release = await claimDataFolder(config);
  // Two servers on one file would not hear of each other's saves.
  if (!release) throw new Error('DATA_DIR: Another server is using this folder. Several need PostgreSQL.');
  (await import('../backups/folder')).refuseIfOnlyBackupsLeft(config);
  return release;
}

/** Returns a function that finishes the requests in flight, without waiting for connections to fall out of use. */
function gentleStop(app: FastifyInstance) {
  const sockets = new Set<Socket>();
  app.server.on('connection', (socket) => sockets.add(socket.once('close', () => sockets.delete(socket))));

  function closeIdle() {
    app.server.closeIdleConnections();
    // Browsers open connections ahead of need, and Node does not count one as idle until it has been used.
    for (const socket of sockets) if (socket.bytesRead === 0) socket.destroy();
  }

  return () => {
    setInterval(closeIdle, 50).unref();
    setTimeout(() => app.server.closeAllConnections(), GRACE_MS).unref();
    return app.close();
  };
}
