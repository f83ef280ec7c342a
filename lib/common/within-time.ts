/** Rejects if `work` has not settled in time. Native camera calls can simply never answer. */
export function withinTime<T>(work: Promise<T>, limitMs: number, what: string): Promise<T> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(() => reject(new Error(`${what} timed out`)), limitMs);
    work.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}
