/** Follows which runtime's code is running, since in tests they all share one thread. */
export function followRuntimes(first) {
  const running = { runtime: first };
  function within(runtime, job) {
    const before = running.runtime;
    running.runtime = runtime;
    try {
      return job();
    } finally {
      running.runtime = before;
    }
  }
  return { running, within };
}
