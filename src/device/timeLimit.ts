/** Rejects if the job takes longer than `ms`. The job itself runs on. */
export function withTimeLimit<Value>(ms: number, job: Promise<Value>): Promise<Value> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Error(`No result within ${ms} ms.`)), ms);
    void job.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}
