import { seededRandom } from "@/lib/film/seeded-random";

/** For `writeTestDng`: gives each sample the noise of a phone's sensor, with variance shot × (level + 0.002). */
export function sensorNoise(seed: number, shot: number) {
  const random = seededRandom(seed);
  const normal = () => Math.sqrt(-2 * Math.log(1 - random())) * Math.cos(2 * Math.PI * random());
  return (level: number) => level + normal() * Math.sqrt(shot * (Math.max(level, 0) + 0.002));
}
