import { type ChildProcess, spawn } from 'node:child_process';
import { test as base } from './fixtures';

/** Adds `startSimulator(kind, key)`, which runs one simulated device until the test ends. */
export const test = base.extend<{ startSimulator: (kind: string, key: string) => void }>({
  startSimulator: async ({ baseURL }, provide) => {
    const { port } = new URL(baseURL ?? '');
    const children: ChildProcess[] = [];
    await provide((kind, key) => {
      const args = ['-m', 'dev.simulators', kind, key, port];
      children.push(spawn('server/.venv/bin/python', args, { stdio: 'inherit' }));
    });
    for (const child of children) child.kill();
  },
});
