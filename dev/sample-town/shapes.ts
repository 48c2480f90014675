import type { Spot } from "./survey";

/** Roads have a vertex this often, and cross only at multiples of it. */
export const STEP_M = 50;

export const range = (from: number, to: number, step: number): number[] =>
  Array.from({ length: Math.floor((to - from) / step) + 1 }, (_, index) => from + index * step);

/** A number from 0 to 1 that is always the same for the same inputs. */
export function chance(...inputs: number[]): number {
  const wave = Math.sin(inputs.reduce((sum, input) => sum * 1.618 + input * 12.9898, 7)) * 43758.5453;
  return wave - Math.floor(wave);
}

export function straight(from: Spot, to: Spot, step = STEP_M): Spot[] {
  const steps = Math.max(1, Math.round(Math.hypot(to[0] - from[0], to[1] - from[1]) / step));
  return range(0, steps, 1).map((index) => [
    from[0] + ((to[0] - from[0]) * index) / steps,
    from[1] + ((to[1] - from[1]) * index) / steps,
  ]);
}

/** Long sides get vertices along them, so that they bend with the streets. */
export function box([west, south]: Spot, [east, north]: Spot): Spot[] {
  const side = (from: Spot, to: Spot): Spot[] => straight(from, to, 2 * STEP_M).slice(1);
  return [
    ...side([west, south], [east, south]),
    ...side([east, south], [east, north]),
    ...side([east, north], [west, north]),
    ...side([west, north], [west, south]),
  ];
}

export function blob([east, north]: Spot, radius: number): Spot[] {
  const phase = chance(east, north) * 7;
  return range(0, 47, 1).map((index) => {
    const angle = (index * Math.PI) / 24;
    const reach = radius * (0.8 + 0.13 * Math.sin(2 * angle + phase) + 0.07 * Math.sin(5 * angle + 2 * phase));
    return [east + reach * Math.cos(angle), north + reach * Math.sin(angle)];
  });
}
