import type { Logger } from 'pino';
import { Piscina } from 'piscina';
import { WORLD_THREAD } from '../../config/paths';
import type { WorldTasks } from './world-tasks';

// The bundled world never changes, so every server in a process shares one thread. It stays for
// good, since loading the world again would keep a rider waiting for seconds.
let thread: Piscina | undefined;

/** Runs a task on the thread that holds the bundled world. The first call starts it. */
export function askWorld<Name extends keyof WorldTasks>(
  task: Name,
  input: Parameters<WorldTasks[Name]>[0],
): Promise<ReturnType<WorldTasks[Name]>> {
  thread ??= new Piscina({
    filename: WORLD_THREAD,
    execArgv: [],
    minThreads: 1,
    maxThreads: 1,
  });
  return thread.run({ task, input }) as Promise<ReturnType<WorldTasks[Name]>>;
}

/** Loads the towns and the coasts before a rider asks. Their requests can pass between the two. */
export async function prepareWorld(log: Logger): Promise<void> {
  try {
    await askWorld('findTowns', { text: 'a', limit: 1 });
    await askWorld('composeTile', { at: { z: 1, x: 1, y: 0 }, parts: [] });
  } catch (err) {
    log.error({ err }, 'the bundled map did not load');
  }
}
