const PARENT = process.ppid;
const PARENT_CHECK_MS = 200;

/** Stops cleanly on Ctrl-C or SIGTERM, once, however often the signal is passed on to us. */
export function stopOnSignal(stop: () => Promise<unknown>): void {
  let stopping: Promise<unknown> | undefined;
  const stopOnce = () => (stopping ??= stop().then(() => process.exit(0), exitWith));
  for (const signal of ["SIGINT", "SIGTERM"]) process.on(signal, stopOnce);

  // npm signals the shell that runs its script, and some shells then end without passing it on.
  if (["start", "server"].includes(process.env.npm_lifecycle_event ?? ""))
    setInterval(() => process.ppid !== PARENT && stopOnce(), PARENT_CHECK_MS).unref();
}

export function exitWith(error: unknown): never {
  console.error((error as Error).message);
  process.exit(1);
}
