export type Mutex = <T>(task: () => Promise<T>) => Promise<T>;

/** Runs tasks one at a time, in order. A task's failure goes to its own caller only. */
export function createMutex(): Mutex {
  let last: Promise<unknown> = Promise.resolve();
  return (task) => {
    const result = last.then(task);
    last = Promise.allSettled([result]).then(() => undefined);
    return result;
  };
}
