export function dot(a: Float32Array, b: Float32Array | undefined): number {
  let sum = 0;
  for (let i = 0; b && i < a.length; i++) sum += (a[i] ?? 0) * (b[i] ?? 0);
  return sum;
}
