/** Lower goes first; equals go in the order asked. */
export const PRIORITY = { waitedFor: 0, upNext: 1, thumbnail: 2, background: 3 } as const;

interface Claim {
  priority: number;
  signal?: AbortSignal;
  resolve(value: unknown): void;
  reject(reason: unknown): void;
}

interface Job {
  work(): Promise<unknown>;
  claims: Claim[];
}

/** Runs one job at a time, which is what bounds memory however many photos are waiting. */
export function createJobQueue() {
  const waiting = new Map<string | symbol, Job>();
  let running = false;
  const holds = new Set<symbol>();

  /** Drops abandoned claims on the way, and the jobs that nobody wants any more. */
  function takeNext(): Job | undefined {
    let best: { key: string | symbol; job: Job; priority: number } | undefined;
    for (const [key, job] of waiting) {
      for (const claim of job.claims) {
        if (claim.signal?.aborted) claim.reject(new Error("Nobody is waiting for this any more"));
        else if (!best || claim.priority < best.priority) best = { key, job, ...claim };
      }
      job.claims = job.claims.filter((claim) => !claim.signal?.aborted);
      if (job.claims.length === 0) waiting.delete(key);
    }
    if (!best || (holds.size > 0 && best.priority > PRIORITY.waitedFor)) return undefined;
    waiting.delete(best.key);
    return best.job;
  }

  async function drain() {
    if (running) return;
    running = true;
    for (let job = takeNext(); job; job = takeNext()) {
      try {
        const value = await job.work();
        for (const claim of job.claims) claim.resolve(value);
      } catch (error) {
        for (const claim of job.claims) claim.reject(error);
      }
    }
    running = false;
  }

  /** Waiting jobs with the same `key` are run once, at the most urgent priority among them. */
  function enqueue<T>(
    work: () => Promise<T>,
    { key, ...claim }: { priority: number; key?: string; signal?: AbortSignal },
  ): Promise<T> {
    return new Promise<T>((resolve, reject) => {
      const name = key ?? Symbol();
      const job = waiting.get(name) ?? { work, claims: [] };
      job.claims.push({ ...claim, resolve, reject });
      waiting.set(name, job);
      void drain();
    });
  }

  /** Until the result is called, only jobs that are waited for are started. */
  function hold(): () => void {
    const token = Symbol();
    holds.add(token);
    return () => {
      holds.delete(token);
      void drain();
    };
  }

  return { enqueue, hold };
}
