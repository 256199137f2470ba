import { distanceM } from '@askyonder/core';

/** The letters added, dropped, changed or swapped that turn one text into the other. */
export function slipsBetween(a: string, b: string) {
  const table = Array.from({ length: a.length + 1 }, (_, i) =>
    Array.from({ length: b.length + 1 }, (_, j) => i + j),
  );
  for (let i = 1; i <= a.length; i++) {
    for (let j = 1; j <= b.length; j++) {
      const isSwap = i > 1 && j > 1 && a[i - 1] === b[j - 2] && a[i - 2] === b[j - 1];
      table[i][j] = Math.min(
        table[i - 1][j - 1] + Number(a[i - 1] !== b[j - 1]),
        table[i - 1][j] + 1,
        table[i][j - 1] + 1,
        isSwap ? table[i - 2][j - 2] + 1 : Infinity,
      );
    }
  }
  return table[a.length][b.length];
}

/** Every place that meets a tier: what is nearby first, then by tier, then the nearest. */
export const inOrder = (places, near, tiers: ((place) => boolean)[]) =>
  places
    .map(place => ({ place, tier: tiers.findIndex(meets => meets(place)) }))
    .filter(({ tier }) => tier >= 0)
    .map(hit => ({ ...hit, metres: distanceM(near, hit.place) }))
    .sort(
      (a, b) =>
        Number(a.metres > 64_000) - Number(b.metres > 64_000) ||
        a.tier - b.tier ||
        a.metres - b.metres,
    )
    .map(({ place }) => place);
