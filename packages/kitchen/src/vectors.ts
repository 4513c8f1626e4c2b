type Vector = Float32Array | null | undefined;

/** Of two unit vectors, their cosine. It is 0 where one is missing. */
export function dot(a: Vector, b: Vector): number {
  if (!a || !b) return 0;
  let sum = 0;
  for (let i = 0; i < a.length; i++) sum += (a[i] ?? 0) * (b[i] ?? 0);
  return sum;
}
