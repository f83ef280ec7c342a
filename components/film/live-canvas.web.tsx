import { useLayoutEffect, useRef } from "react";

import { createDisplay } from "@/lib/viewfinder/live-renderer.web";
import type { LiveCanvasProps } from "@/lib/viewfinder/types";

export function LiveCanvas({ onDisplay }: LiveCanvasProps) {
  const view = useRef<HTMLCanvasElement>(null);
  useLayoutEffect(() => {
    if (view.current) onDisplay(createDisplay(view.current));
  }, [onDisplay]);
  return (
    <canvas ref={view} className="pointer-events-none absolute inset-0 size-full object-contain" />
  );
}
