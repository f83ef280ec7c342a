import { decodeBand, STEPS } from "./decode/decode-band";
import { pooledUnpacker, type BandWorker, type Unpacker } from "./pooled-unpacker";

const MAX_WORKERS = 4;

/** Built from the functions' own text, so that it needs no second bundle and no request. */
function workerSource(): string {
  const steps = Object.entries(STEPS).map(([name, step]) => `${name}: ${step}`);
  return `
    const steps = { ${steps.join(", ")} };
    const decode = ${decodeBand};
    onmessage = ({ data }) => {
      try {
        const samples = decode(data, steps);
        postMessage(samples, samples ? [samples] : []);
      } catch (error) {
        postMessage(error);
      }
      // An idle worker collects no garbage.
      data.buffer.transfer(0);
    };`;
}

type Answer = ArrayBuffer | null | Error;

function startWorker(url: string): BandWorker {
  const worker = new Worker(url);
  const waiting: ((answer: Answer) => void)[] = [];
  worker.onmessage = ({ data }: MessageEvent<Answer>) => waiting.shift()?.(data);
  // A worker that fails while it starts would never answer a job.
  let failure: Error | null = null;
  worker.onerror = ({ message }) => {
    failure = new Error(`The unpacking worker failed: ${message}`);
    for (const answer of waiting.splice(0)) answer(failure);
  };
  return (job) =>
    new Promise((resolve, reject) => {
      if (failure) return reject(failure);
      worker.postMessage(job, [job.buffer]);
      waiting.push((answer) => (answer instanceof Error ? reject(answer) : resolve(answer)));
    });
}

/** Starts its workers at once and keeps them, so make one, ahead of the first photo. */
export function createUnpacker(): Unpacker {
  const url = URL.createObjectURL(new Blob([workerSource()], { type: "text/javascript" }));
  const count = Math.min(navigator.hardwareConcurrency, MAX_WORKERS);
  return pooledUnpacker(Array.from({ length: count }, () => startWorker(url)));
}
