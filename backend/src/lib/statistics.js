/** The value that `percent` of `values` do not exceed (nearest rank). */
export function percentile(values, percent) {
  const sorted = Float64Array.from(values).sort();
  return sorted[Math.max(0, Math.ceil((sorted.length * percent) / 100) - 1)];
}

export const mean = (values) => values.reduce((sum, value) => sum + value, 0) / values.length;

export const shareOf = (values, isCounted) => values.filter(isCounted).length / values.length;
