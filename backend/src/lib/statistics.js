/** The value that `percent` of `values` do not exceed (nearest rank). */
export function percentile(values, percent) {
  const sorted = Float64Array.from(values).sort();
  return sorted[Math.max(0, Math.ceil((sorted.length * percent) / 100) - 1)];
}

export const sumOf = (items, valueOf = (item) => item) =>
  items.reduce((sum, item) => sum + valueOf(item), 0);

export const mean = (items, valueOf) => sumOf(items, valueOf) / items.length;

export const shareOf = (values, isCounted) => values.filter(isCounted).length / values.length;
