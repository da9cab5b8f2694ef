import { onTestFinished } from 'vitest';
import { Instance } from './instance';

/** An instance that is closed when the current test ends. */
export function createInstance(settings = {}) {
  const instance = new Instance(settings);
  onTestFinished(() => instance.close());
  return instance;
}

export async function exportRecords(instance: Instance) {
  const { stdout } = await instance.run(['export']);
  return stdout
    .split('\n')
    .filter(Boolean)
    .map((line) => JSON.parse(line));
}
