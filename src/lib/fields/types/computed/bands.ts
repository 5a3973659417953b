import type { Band } from "../../schemas/bands";

function isInBand({ min, max, eqMin, eqMax, otherGroup }: Band, value: number): boolean {
  const isAbove = min === null || value > min || (eqMin && value === min);
  const isBelow = max === null || value < max || (eqMax && value === max);
  return !otherGroup && isAbove && isBelow;
}

export function bandLabel({ groupItems }: { groupItems: Band[] }, value: unknown): string | null {
  if (typeof value !== "number") return null;
  const band =
    groupItems.find((item) => isInBand(item, value)) ?? groupItems.find((item) => item.otherGroup);
  return band?.itemName || null;
}
