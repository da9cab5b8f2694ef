/** Aborts on the first SIGINT or SIGTERM. A repeat of that signal ends the process at once. */
export function createInterruptSignal(): AbortSignal {
  const controller = new AbortController();
  for (const name of ['SIGINT', 'SIGTERM']) process.once(name, () => controller.abort());
  return controller.signal;
}
