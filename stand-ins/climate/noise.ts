/** A repeatable number from -1 to 1 for two integers. */
export function hashNoise(seed: number, index: number): number {
  let bits = Math.imul(seed + 1, 0x9e3779b1) ^ Math.imul(index, 0x85ebca6b);
  bits = Math.imul(bits ^ (bits >>> 16), 0x7feb352d);
  bits = Math.imul(bits ^ (bits >>> 15), 0x846ca68b);
  return (bits ^ (bits >>> 16)) / 2 ** 31;
}

/** Eases from 0 at `from` to 1 at `to`, in either direction. */
export function ramp(value: number, from: number, to: number): number {
  const share = Math.min(1, Math.max(0, (value - from) / (to - from)));
  return share * share * (3 - 2 * share);
}

export const blend = (from: number, to: number, share: number): number =>
  from + (to - from) * share;

/** A smooth, repeatable curve from -1 to 1 that takes a new turn at each whole `position`. */
export function smoothNoise(seed: number, position: number): number {
  const index = Math.floor(position);
  return blend(hashNoise(seed, index), hashNoise(seed, index + 1), ramp(position - index, 0, 1));
}
