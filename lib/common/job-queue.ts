/** Lower goes first; equals go in the order asked. */
export const PRIORITY = { waitedFor: 0, upNext: 1, thumbnail: 2, background: 3 } as const;

interface Claim {
  priority: number;
  signal?: AbortSignal;
  resolve(value: unknown): void;
  reject(reason: unknown): void;
}

/** Thrown by a checkpoint. Let it pass up to the queue, which starts the job again later. */
export class Postponed extends Error {}

/** Long work calls this between its steps. It throws `Postponed` if the queue is held against it. */
export type Checkpoint = () => void;

interface Job {
  key: string | symbol;
  work(checkpoint: Checkpoint): Promise<unknown>;
  claims: Claim[];
}

/** Runs one job at a time, which is what bounds memory however many photos are waiting. */
export function createJobQueue() {
  const waiting = new Map<string | symbol, Job>();
  let running = false;
  const holds = new Set<symbol>();

  const mayRun = ({ priority }: Claim) => holds.size === 0 || priority === PRIORITY.waitedFor;

  function add(job: Job) {
    const same = waiting.get(job.key);
    if (same) same.claims.push(...job.claims);
    else waiting.set(job.key, job);
  }

  /** Drops abandoned claims on the way, and the jobs that nobody wants any more. */
  function takeNext(): Job | undefined {
    let best: { job: Job; claim: Claim } | undefined;
    for (const job of waiting.values()) {
      for (const claim of job.claims) {
        if (claim.signal?.aborted) claim.reject(new Error("Nobody is waiting for this any more"));
        else if (!best || claim.priority < best.claim.priority) best = { job, claim };
      }
      job.claims = job.claims.filter((claim) => !claim.signal?.aborted);
      if (job.claims.length === 0) waiting.delete(job.key);
    }
    if (!best || !mayRun(best.claim)) return undefined;
    waiting.delete(best.job.key);
    return best.job;
  }

  async function run(job: Job) {
    function checkpoint() {
      const claims = [...job.claims, ...(waiting.get(job.key)?.claims ?? [])];
      const isWanted = claims.some((claim) => mayRun(claim) && !claim.signal?.aborted);
      if (holds.size > 0 && !isWanted) throw new Postponed();
    }
    try {
      const value = await job.work(checkpoint);
      for (const claim of job.claims) claim.resolve(value);
    } catch (error) {
      if (error instanceof Postponed) add(job);
      else for (const claim of job.claims) claim.reject(error);
    }
  }

  async function drain() {
    if (running) return;
    running = true;
    for (let job = takeNext(); job; job = takeNext()) await run(job);
    running = false;
  }

  /** Waiting jobs with the same `key` are run once, at the most urgent priority among them. */
  function enqueue<T>(
    work: (checkpoint: Checkpoint) => Promise<T>,
    { key, ...claim }: { priority: number; key?: string; signal?: AbortSignal },
  ): Promise<T> {
    return new Promise<T>((resolve, reject) => {
      add({ key: key ?? Symbol(), work, claims: [{ ...claim, resolve, reject }] });
      void drain();
    });
  }

  /** Until the result is called, only jobs that are waited for start or pass a checkpoint. */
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
