import { fileURLToPath } from 'node:url';
import type { Environment } from '../read-settings';
import { type Child, startChild } from './child';

/** Node, and the built command line that it runs. `npm run build -- server` makes it. */
export type Installation = readonly [node: string, main: string];
const CHECKOUT: Installation = [process.execPath, fileURLToPath(new URL('../../dist/main.js', import.meta.url))];

/** The process gets these settings and no others, whatever the shell that runs the tests has set. */
function spawnCli(args: string[], settings: Environment, [node, main] = CHECKOUT): Child {
  const { PATH, SYSTEMROOT } = process.env;
  return startChild(node, [main, ...args], { env: { PATH, SYSTEMROOT, ...settings } });
}

export async function runCli(...given: Parameters<typeof spawnCli>): Promise<{ code: number | null; output: string }> {
  const child = spawnCli(...given);
  return { code: await child.exited, output: child.output() };
}

export type ServerProcess = Child & { url: string };

export async function startCli(
  command: 'sandbox' | 'serve',
  settings: Environment,
  installation?: Installation,
): Promise<ServerProcess> {
  const child = spawnCli([command], settings, installation);
  const announced = () => /(?:ready at |"url":")(http:[^\s"]+)/.exec(child.output())?.[1];
  await child.until(announced);
  return { ...child, url: announced() as string };
}
