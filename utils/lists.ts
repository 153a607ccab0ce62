export function distinct<T>(items: T[]): T[] {
  return [...new Set(items)];
}

export function sum(values: number[]): number {
  return values.reduce((total, value) => total + value, 0);
}
