import type { Href } from 'expo-router';
import { ask } from '@/components/ui/ask';
import { ONE_CUSTOMER } from '@/reports/selection';
import type { PlacedMeasurement } from '@/types/entities';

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

/** Asked when the user ticks another customer's measurement. True means: replace the selection with that one. */
export async function confirmOtherCustomer({ customerName, siteLabel }: PlacedMeasurement): Promise<boolean> {
  const choices = [
    { value: false, label: 'Keep my selection', primary: true },
    { value: true, label: 'Start again with this one' },
  ];
  const message = `${ONE_CUSTOMER} This one belongs to ${customerName ?? siteLabel}.`;
  return (await ask({ title: 'Another customer', message, choices })) === true;
}
