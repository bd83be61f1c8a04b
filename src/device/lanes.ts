/** Jobs in one lane run one after another, so that an older one never undoes a newer one. */
export type Lanes = {
  run<Result>(lane: string, job: () => Promise<Result>): Promise<Result>;
  /** For a job that reads the latest state: while it waits for its turn, later calls share it. */
  runLatest(lane: string, job: () => Promise<void>): Promise<void>;
  /** Resolves once every lane is empty. */
  settled(): Promise<void>;
};

export function createLanes(): Lanes {
  const tails = new Map<string, Promise<unknown>>();
  const waiting = new Map<string, Promise<void>>();

  function run<Result>(lane: string, job: () => Promise<Result>): Promise<Result> {
    const result = Promise.resolve(tails.get(lane)).then(job);
    const leave = (): boolean => tails.get(lane) === tail && tails.delete(lane);
    const tail: Promise<unknown> = result.then(leave, leave);
    tails.set(lane, tail);
    return result;
  }

  return {
    run,
    runLatest(lane, job) {
      const start = (): Promise<void> => {
        waiting.delete(lane);
        return job();
      };
      if (!waiting.has(lane)) waiting.set(lane, run(lane, start));
      return waiting.get(lane)!;
    },
    async settled() {
      while (tails.size > 0) await Promise.all(tails.values());
    },
  };
}
