import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { text } from 'node:stream/consumers';
import { fileURLToPath } from 'node:url';

const BUILT_SERVER = fileURLToPath(new URL('../dist/server/cli.js', import.meta.url));

// Under test, the server keeps the tests' time: see testClock.cjs.
const { TEST_CLOCK_SHIFT, NODE_OPTIONS } = process.env;
const CLOCK = TEST_CLOCK_SHIFT ? { TEST_CLOCK_SHIFT, NODE_OPTIONS } : {};

/** Runs the built server on a free loopback port and a scratch folder, which `close` removes. */
export async function serverProcess(settings: Record<string, string> = {}, program = BUILT_SERVER) {
  const scratch = mkdtempSync(join(tmpdir(), 'bowls-'));
  // Nothing is inherited and no .env file is in reach, so an operator's DATABASE_URL can never be written to by mistake.
  const env = { PORT: '0', DATA_DIR: scratch, RATE_LIMITS: 'off', ...settings };
  let running = await launch(program, env, scratch);
  const { url } = running;

  async function stop(signal: NodeJS.Signals = 'SIGTERM') {
    if (running.child.kill(signal)) await once(running.child, 'exit');
    return running.child.exitCode;
  }

  return {
    url,
    dataDir: env.DATA_DIR,
    get pid() {
      return running.child.pid;
    },
    stop,
    /** After `stop`: the same address and data again. */
    async start() {
      running = await launch(program, { ...env, PORT: new URL(url).port }, scratch);
    },
    async close() {
      await stop();
      rmSync(scratch, { recursive: true, force: true });
    },
  };
}

export type ServerProcess = Awaited<ReturnType<typeof serverProcess>>;

async function launch(program: string, env: Record<string, string>, cwd: string) {
  const child = spawn(process.execPath, [program], {
    env: { ...CLOCK, ...env },
    cwd,
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  // A script that crashes must not leave its server running.
  const kill = () => child.kill();
  process.setMaxListeners(0).once('exit', kill);
  child.once('exit', () => process.off('exit', kill));
  const url = await new Promise<string>((started, failed) => {
    child.once('exit', (code) => failed(new Error(`The server stopped with code ${code}`)));
    child.stdout.setEncoding('utf8').on('data', (output: string) => {
      const address = /is at (http\S+)/.exec(output)?.[1];
      if (address) started(address);
      else process.stderr.write(output);
    });
  });
  return { child, url };
}

/** Runs one of the operator's commands to its end, with these settings and no others. */
export async function runCommand(
  args: string[],
  env: Record<string, string> = {},
  cwd = dirname(BUILT_SERVER),
) {
  const child = spawn(process.execPath, [BUILT_SERVER, ...args], { env: { ...CLOCK, ...env }, cwd });
  child.stdin.end();
  const [stdout, stderr] = await Promise.all([text(child.stdout), text(child.stderr), once(child, 'close')]);
  return { code: child.exitCode, stdout, stderr };
}
