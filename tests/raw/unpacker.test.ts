import { expect, test } from "vitest";

import { UserError } from "@/lib/common/user-error";
import { decodeBand, STEPS } from "@/lib/raw/decode/decode-band";
import { parseDng } from "@/lib/raw/parse-dng";
import { pooledUnpacker } from "@/lib/raw/pooled-unpacker";
import { rebalance } from "@/lib/raw/rebalance";
import { loadNative } from "@/tests/phone/harness/load-native";
import { PLAIN, writeTestDng } from "@/tests/support/dng-writer";
import { encodeDng } from "@/tests/support/dng-writer/storage";

import { cropOf, everyDecoder, firstDifference, JPEG, PATCHES, roughImage } from "./support";

/** Workers that answer on a later turn, and note what they were asked. */
function countingWorkers(count, decode = (job) => decodeBand(job, STEPS)) {
  const seen = { jobs: 0, bytes: 0, running: 0, mostRunning: 0 };
  async function worker(job) {
    seen.jobs++;
    seen.bytes += job.buffer.byteLength;
    seen.mostRunning = Math.max(seen.mostRunning, ++seen.running);
    await new Promise(setImmediate);
    seen.running--;
    return decode(job);
  }
  return { seen, unpacker: pooledUnpacker(Array(count).fill(worker)) };
}

const image = roughImage(1, { width: 96, height: 1000 });
const whole = { x: 0, y: 0, width: 96, height: 1000 };

test.each([
  ["tiles", { tileWidth: 32, rows: 128, backwards: true }, 8],
  ["one tile", { rows: 1000 }, 1],
  ["one-row strips", { rows: 1 }, 8],
])("overlapping regions of a file of %s decode each part once", async (_, storage, bands) => {
  const bytes = encodeDng(image, { ...PLAIN, jpeg: JPEG, ...storage });
  const dng = parseDng(bytes);
  const { seen, unpacker } = countingWorkers(3);
  const rects = [0, 45].flatMap((x) =>
    [0, 330, 660].map((y) => ({ x, y, width: 51, height: 340 })),
  );
  const regions = await Promise.all(rects.map((rect) => unpacker.unpackRegion(bytes, dng, rect)));
  regions.forEach(({ data }, i) => expect(firstDifference(data, cropOf(image, rects[i]))).toBe(-1));
  expect(seen).toMatchObject({ jobs: bands, mostRunning: Math.min(bands, 2 * 3) });
  expect(seen.bytes).toBeLessThan(bytes.length);
});

test("a 64 MP image is walked in one pass, without all of it being kept", async () => {
  const side = 8000;
  const small = parseDng(encodeDng(image, { ...PLAIN, jpeg: JPEG }));
  const { tiles } = small.layout.bands[0];
  const bands = Array.from({ length: 20 }, (_, i) => ({ y: i * 400, height: 400, tiles }));
  const layout = { ...small.layout, paddedWidth: side, bands };
  const dng = { ...small, stored: { width: side, height: side }, layout };
  const blank = new ArrayBuffer(side * 400 * 2);
  const { seen, unpacker } = countingWorkers(4, () => blank);
  const visit = (x, y) =>
    unpacker.unpackRegion(new Uint8Array(0), dng, { x, y, width: 8, height: 2000 });

  for (const y of [0, 1998, 3996, 6000]) for (const x of [0, 4000]) await visit(x, y);
  expect(seen.jobs).toBe(20);
  await visit(0, 0);
  // Five bands again, and those below them that have been dropped.
  expect(seen.jobs).toBe(28);
});

test("a damaged file or a failing worker does not stop the next file", async () => {
  const bytes = encodeDng(image, { ...PLAIN, jpeg: JPEG });
  const broken = bytes.slice().fill(0xff, 9000, 9500);
  let crash = true;
  const { unpacker } = countingWorkers(1, (job) => {
    if (!crash) return decodeBand(job, STEPS);
    crash = false;
    throw new Error("Out of memory");
  });
  const unpack = (file) => unpacker.unpackRegion(file, parseDng(file), whole);
  await expect(unpack(bytes)).rejects.toThrow("Out of memory");
  await expect(unpack(broken)).rejects.toThrow(UserError);
  expect(firstDifference((await unpack(bytes)).data, image.samples)).toBe(-1);
});

test("a region outside the image is a programming error, not damage", async () => {
  const bytes = encodeDng(image, PLAIN);
  const { unpacker } = countingWorkers(1);
  await expect(unpacker.unpackRegion(bytes, parseDng(bytes), { ...whole, x: 1 })).rejects.toThrow(
    RangeError,
  );
});

test("on a phone, every decoder runs on a worklet runtime with only its closure", async () => {
  const phone = loadNative();
  const unpacker = phone.require("@/lib/raw/unpacker").createUnpacker();
  const parse = phone.require("@/lib/raw/parse-dng").parseDng;
  for (const { bytes, samples } of everyDecoder()) {
    const dng = parse(bytes);
    const unpacking = unpacker.unpackRegion(bytes, dng, { x: 0, y: 0, ...dng.stored });
    if (samples) expect(firstDifference((await unpacking).data, samples)).toBe(-1);
    else
      await expect(unpacking).rejects.toThrow(phone.require("@/lib/common/user-error").UserError);
  }
});

test("on a phone, the colour maths runs on the UI thread with only its closure", () => {
  const phone = loadNative();
  const [from, to] = [3000, 6000].map((kelvin) => ({ kelvin, tint: 5 }));
  const onPhone = phone.require("@/lib/raw/rebalance").rebalance;
  expect(phone.worklets.runOnUISync(onPhone, from, to)).toEqual(rebalance(from, to));
  for (const forwardMatrix of [true, false]) {
    const { bytes } = writeTestDng(PATCHES, { illuminants: ["A", "D65"], forwardMatrix });
    const { colour } = phone.require("@/lib/raw/parse-dng").parseDng(bytes);
    expect(phone.worklets.runOnUISync(colour, to)).toEqual(parseDng(bytes).colour(to));
  }
});
