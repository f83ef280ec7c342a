import { createWorkletRuntime, runOnRuntimeAsync } from "react-native-worklets";

import { decodeBand, STEPS, type BandJob } from "./decode/decode-band";
import { pooledUnpacker, type BandWorker, type Unpacker } from "./pooled-unpacker";

/** Phones have six to eight cores, and the interface and the viewfinder need some of them. */
const WORKERS = 4;

function decodeOnRuntime(job: BandJob) {
  "worklet";
  const samples = decodeBand(job, STEPS);
  // Hermes collects only under pressure, so an idle worker would keep every buffer that it has used.
  globalThis.gc?.();
  return samples;
}

function startWorker(index: number): BandWorker {
  const runtime = createWorkletRuntime({ name: `unpack-${index}`, enableEventLoop: false });
  return (job) => runOnRuntimeAsync(runtime, decodeOnRuntime, job);
}

/** Starts its workers at once and keeps them, so make one, ahead of the first photo. */
export function createUnpacker(): Unpacker {
  return pooledUnpacker(Array.from({ length: WORKERS }, (_, index) => startWorker(index)));
}
