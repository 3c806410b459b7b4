/** From 0 to 180. */
export const degreesApart = (a: number, b: number): number => Math.abs(((a - b + 900) % 360) - 180);
