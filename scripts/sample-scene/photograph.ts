import type { Size } from "@/lib/model/geometry";

import { LAMP, room, sky, STRING_LIGHTS, SUN, sunlight } from "./lights";
import { rayCaster } from "./shapes";
import { STILL_LIFE } from "./still-life";
import {
  add,
  around,
  cross,
  dot,
  hash,
  noise,
  ramp,
  scale,
  times,
  unit,
  vec,
  type Vector,
} from "./vector";

export interface View {
  eye: Vector;
  /** The middle of the picture, which is also where the lens is focused. */
  target: Vector;
  /** The height of the picture at the target. */
  span: number;
  lensRadius: number;
}

const BOUNCES = 3;
const FAR = 100;
const cast = rayCaster(STILL_LIFE);

/** Each dimension steps by its own irrational number, which covers it more evenly than chance. */
const STEPS = [
  0.7548776662, // The lens matters most, and gets the pair that is known to fill a square best.
  0.569840291,
  ...[2, 3, 5, 7, 11, 13, 17, 19, 23, 29, 31, 37, 41, 43, 47, 53, 59, 61, 67, 71, 73, 79, 83].map(
    (prime) => Math.sqrt(prime) % 1,
  ),
];

/** Follows one path back from the lens, looking for the sun and the lamp at every surface. */
function trace(from: Vector, direction: Vector, next: () => number): Vector {
  let light = vec(0);
  let filter = vec(1);
  let scattered = false;
  for (let bounce = 0; bounce < BOUNCES; bounce++) {
    const hit = cast(from, direction, FAR);
    if (!hit.shape) {
      const outside = direction.z > 0.75 && direction.y < 0.5;
      return add(light, times(filter, outside ? sky(direction) : room(direction)));
    }
    const { paint, coat = 0, roughness = 1, metal, dimples, glows } = hit.shape.material;
    const point = add(from, direction, hit.distance);
    const colour = paint(add(point, hit.shape.origin, -1));
    if (glows) return scattered ? light : add(light, times(filter, colour));

    from = add(point, hit.normal, 0.002);
    let normal = hit.normal;
    if (dimples) {
      const [u, v] = [point.x * 55, point.y * 55];
      normal = unit(add(normal, vec(noise(u, v) - 0.5, noise(v, u) - 0.5, 0), dimples));
    }
    const facing = -dot(normal, direction);
    const mirror = add(direction, normal, 2 * facing);
    const sheen = metal ? 1 : coat * (0.045 + 0.955 * (1 - Math.abs(facing)) ** 5);
    const diffuse = scale(colour, 1 - sheen);
    const tint = metal ? colour : vec(sheen);

    const toSun = around(SUN.direction, 0.03 * Math.sqrt(next()), next());
    const sun = dot(normal, toSun) * sunlight(point, toSun);
    if (sun > 0 && !cast(from, toSun, FAR).shape) {
      const spread = roughness ** 2 + 0.002;
      const glint = scattered ? 0 : Math.exp((2 * (dot(mirror, toSun) - 1)) / spread) / spread;
      light = add(light, times(times(filter, SUN.colour), add(diffuse, tint, glint)), sun);
    }
    const offset = add(LAMP.centre, from, -1);
    const sine = Math.min(1, LAMP.radius / Math.sqrt(dot(offset, offset)));
    const toLamp = around(unit(offset), sine * Math.sqrt(next()), next());
    const lamp = dot(normal, toLamp) * sine * sine;
    if (lamp > 0 && cast(from, toLamp, FAR).shape?.material.glows) {
      light = add(light, times(times(filter, LAMP.colour), diffuse), lamp);
    }

    const odds = scattered ? 0 : Math.sqrt(sheen);
    if (next() < odds) {
      direction = around(mirror, roughness * Math.sqrt(next()), next());
      filter = scale(times(filter, tint), 1 / odds);
    } else {
      direction = around(normal, Math.sqrt(next()), next());
      filter = scale(times(filter, diffuse), 1 / (1 - odds));
      scattered = true;
    }
  }
  return light;
}

/** Returns the linear light at each pixel of a path-traced picture. */
export function photograph({ eye, target, span, lensRadius }: View, size: Size, samples: number) {
  const forward = unit(add(target, eye, -1));
  const right = unit(cross(vec(0, 1, 0), forward));
  const down = cross(right, forward);
  const pitch = span / size.height;
  const focused = (x: number, y: number) =>
    add(add(target, right, (x - size.width / 2) * pitch), down, (y - size.height / 2) * pitch);

  /** Chance would rarely find a point of light, so work out which part of the lens sees each. */
  function bokeh(sharp: Vector): Vector {
    let light = vec(0);
    for (const { position, colour } of STRING_LIGHTS) {
      const direction = unit(add(position, sharp, -1));
      const back = dot(add(eye, sharp, -1), forward) / dot(direction, forward);
      const onLens = add(sharp, direction, back);
      const offCentre = add(onLens, eye, -1);
      const radius = Math.sqrt(dot(offCentre, offCentre)) / lensRadius;
      if (radius > 1.1 || cast(onLens, direction, (position.z - onLens.z) / direction.z).shape)
        continue;
      light = add(light, colour, ramp(1.1, 0.92, radius) ** 2 * (0.8 + 0.3 * radius ** 2));
    }
    return light;
  }

  /** The flare that any real lens spreads round a lamp. */
  function flare(sharp: Vector): Vector {
    const toLamp = add(LAMP.centre, eye, -1);
    const aside = cross(toLamp, unit(add(sharp, eye, -1)));
    return scale(LAMP.colour, 0.075 / (1 + dot(aside, aside) / LAMP.radius ** 2) ** 2);
  }

  return (x: number, y: number): Vector => {
    let sum = vec(0);
    let sample = 0;
    let dimension = 0;
    const next = () => {
      const turns = hash(y * size.width + x, dimension) + sample * STEPS[dimension++];
      return turns - Math.floor(turns);
    };
    for (; sample < samples; sample++) {
      dimension = 0;
      const onLens = add(eye, around(forward, 1, next()), lensRadius * Math.sqrt(next()));
      sum = add(sum, trace(onLens, unit(add(focused(x + next(), y + next()), onLens, -1)), next));
    }
    const sharp = focused(x + 0.5, y + 0.5);
    return add(add(bokeh(sharp), flare(sharp)), sum, 1 / samples);
  };
}
