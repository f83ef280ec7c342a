import { useEffect, useEffectEvent, useState } from "react";
import { AccessibilityInfo } from "react-native";

import { useTapGuard } from "@/hooks/ui/tap-guard";
import { type Countdown, shootSequence } from "@/lib/strip/shoot-sequence";
import { detentHaptic } from "@/lib/system/haptics";

interface Options {
  /** Leaving the app or losing the camera ends the sequence; it never resumes unasked. */
  ready: boolean;
  positions: number[];
  seconds: number;
  /** What the screen reader says before the first number of each count. */
  introduce(position: number): string;
  shoot(position: number): Promise<boolean>;
  onComplete?(): void;
}

/** Counts down to one shot for each position: the self-timer, and the booth. */
export function useCountdown({ ready, positions, seconds, ...handlers }: Options) {
  const [countdown, setCountdown] = useState<Countdown | null>(null);
  if (countdown && !ready) setCountdown(null);
  const running = countdown !== null;
  // The control that starts the count becomes the one that stops it.
  useTapGuard(running);

  const tick = useEffectEvent((next: Countdown) => {
    setCountdown(next);
    const { position, secondsLeft } = next;
    if (secondsLeft === 0) return;
    detentHaptic();
    const introduction = secondsLeft === seconds ? `${handlers.introduce(position)} ` : "";
    AccessibilityInfo.announceForAccessibility(`${introduction}${secondsLeft}`);
  });
  const shoot = useEffectEvent((position: number) => handlers.shoot(position));
  const end = useEffectEvent((complete: boolean) => {
    setCountdown(null);
    if (complete) handlers.onComplete?.();
  });
  const begin = useEffectEvent(() =>
    shootSequence(positions, {
      seconds,
      onTick: (next) => tick(next),
      shoot: (position) => shoot(position),
      onEnd: (complete) => end(complete),
    }),
  );
  useEffect(() => (running ? begin() : undefined), [running]);

  return {
    countdown,
    start: () => setCountdown({ position: positions[0], secondsLeft: seconds }),
    stop: () => setCountdown(null),
  };
}
