export interface Job {
  draw(): void;
  /** Told how long the picture took, from `draw` to the GPU's last pixel. */
  onShown?(costMs: number): void;
}

export interface Gpu {
  /** How many pictures it is given at once. */
  depth: number;
  /** Calls back, never at once, when everything drawn so far has been finished. */
  whenFinished(done: () => void): void;
  /** Told of a job that threw after waiting. One that did not wait throws to its caller. */
  onFailure(error: unknown): void;
}

/** Keeps pictures from queueing for the GPU: of those that wait, only each view's newest is drawn. */
export function createScheduler<View>({ depth, whenFinished, onFailure }: Gpu) {
  "worklet";
  const waiting = new Map<View, Job>();
  let inFlight = 0;
  let freeAt = 0;

  function start({ draw, onShown }: Job) {
    const started = performance.now();
    draw();
    inFlight++;
    whenFinished(() => {
      const now = performance.now();
      onShown?.(now - Math.max(started, freeAt));
      freeAt = now;
      inFlight--;
      startWaiting();
    });
  }

  function startWaiting() {
    for (const [view, job] of waiting) {
      if (inFlight >= depth) return;
      waiting.delete(view);
      try {
        start(job);
      } catch (error) {
        onFailure(error);
      }
    }
  }

  return {
    isBehind: () => inFlight >= depth,
    submit(view: View, job: Job) {
      if (inFlight < depth) start(job);
      else waiting.set(view, job);
    },
  };
}

export type Scheduler<View> = ReturnType<typeof createScheduler<View>>;
