/** Numbers from 0 up to 1: a counter put through an integer hash, so near seeds are unrelated. */
export function seededRandom(seed: number): () => number {
  "worklet";
  let counter = seed | 0;
  return () => {
    counter = (counter + 0x9e3779b9) | 0;
    let bits = Math.imul(counter ^ (counter >>> 16), 0x85ebca6b);
    bits = Math.imul(bits ^ (bits >>> 13), 0xc2b2ae35);
    return ((bits ^ (bits >>> 16)) >>> 0) / 4294967296;
  };
}
