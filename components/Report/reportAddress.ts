import type { Href } from 'expo-router';

const MAX_IDS_IN_ADDRESS = 50;

const selections: string[][] = [];

/** The report screen's route. A long list of ids stays in memory, and the route carries only its index. */
export function reportAddress(ids: string[], revises?: string): Href {
  const chosen = ids.length <= MAX_IDS_IN_ADDRESS ? `ids=${ids.join(',')}` : `selection=${selections.push(ids) - 1}`;
  return `/report?${chosen}${revises ? `&revises=${revises}` : ''}`;
}

export function idsInAddress({ ids = '', selection }: { ids?: string; selection?: string }): string[] {
  return selections[Number(selection)] ?? String(ids).split(',').filter(Boolean);
}
