import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { availableParallelism } from 'node:os';
import { fileURLToPath } from 'node:url';

export const ROOT = fileURLToPath(new URL('../..', import.meta.url));

// Expo needs neither an account nor a network.
const OFFLINE = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };

const optionsWith = (env) => ({
  cwd: ROOT,
  shell: process.platform === 'win32',
  env: { ...process.env, ...OFFLINE, ...env },
});

/** Runs a command, by default in the project's root, and ends this process if it fails. */
export function run(command, args, env = {}, spawnOptions = {}) {
  const { status, error, stdout } = spawnSync(command, args, {
    ...optionsWith(env),
    stdio: 'inherit',
    ...spawnOptions,
  });
  if (status === 0) return stdout;
  console.error(`Failed: ${command} ${args.join(' ')}${error ? `\n${error.message}` : ''}`);
  process.exit(status ?? 1);
}

/** The [command, args] of a tool from node_modules. */
export const toolCommand = (tool, args) => ['npx', ['--no', '--', tool, ...args]];

export const runTool = (tool, args, env) => run(...toolCommand(tool, args), env);

/** Runs a command, and returns what it printed. */
export const read = (command, args) =>
  run(command, args, {}, { stdio: ['ignore', 'pipe', 'inherit'], encoding: 'utf8' });

export const readTool = (tool, args) => read(...toolCommand(tool, args));

/** Prints a job's output in one piece, when it ends. Resolves to whether it passed. */
async function runJob(name, [command, args]) {
  console.log(`Started: ${name}`);
  const [startedAt, output] = [Date.now(), []];
  const child = spawn(command, args, { ...optionsWith(), stdio: ['ignore', 'pipe', 'pipe'] });
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => output.push(chunk));
  const [status] = await once(child, 'close');
  const seconds = Math.round((Date.now() - startedAt) / 1000);
  console.log(`${Buffer.concat(output)}${status === 0 ? 'Passed' : 'Failed'}: ${name}, in ${seconds} s\n`);
  return status === 0;
}

/** Runs { name: [command, args] } in order, one to a core. After a failure it starts no more, and ends this process. */
export async function runSideBySide(jobs) {
  const [waiting, failed] = [Object.entries(jobs), []];
  async function work() {
    while (waiting.length && !failed.length) {
      const [name, command] = waiting.shift();
      if (!(await runJob(name, command))) failed.push(name);
    }
  }
  await Promise.all(Array.from({ length: availableParallelism() }, work));
  if (!failed.length) return;
  // Standard output may be a pipe that has yet to take the reports.
  await new Promise((resolve) => process.stdout.write(`Failed: ${failed.join(', ')}\n`, resolve));
  process.exit(1);
}
