export const COUNTDOWN_SECONDS = 3;

export interface Countdown {
  /** The slot that is about to be shot. */
  position: number;
  /** Zero while the shot is being taken. */
  secondsLeft: number;
}

export interface Sequence {
  /** Before each shot. */
  seconds: number;
  onTick(countdown: Countdown): void;
  /** Takes the shot for a slot, and resolves once it is exposed. False ends the sequence. */
  shoot(position: number): Promise<boolean>;
  onEnd(complete: boolean): void;
}

/** Counts down and shoots for each slot in turn. Returns the way to cancel it. */
export function shootSequence(positions: number[], sequence: Sequence): () => void {
  const { seconds, onTick, shoot, onEnd } = sequence;
  let timer: ReturnType<typeof setTimeout>;
  let cancelled = false;

  async function step([position, ...later]: number[], secondsLeft: number) {
    onTick({ position, secondsLeft });
    if (secondsLeft > 0) {
      timer = setTimeout(() => step([position, ...later], secondsLeft - 1), 1000);
      return;
    }
    const taken = await shoot(position);
    if (cancelled) return;
    if (taken && later.length > 0) void step(later, seconds);
    else onEnd(taken);
  }

  void step(positions, seconds);
  return () => {
    cancelled = true;
    clearTimeout(timer);
  };
}
