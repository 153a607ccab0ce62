import { ask } from '@/components/ui/ask';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { pointOffer, type Configured } from '@/measurements/setup/lastUsed';
import type { Params } from '@/types/entities';

type Answer = { params: Params; fromPoint: boolean };

/** If the chosen point's settings differ from the measurement's, asks the user which to use. */
export function usePointSettings(): (reading: Configured, pointId: string | null) => Promise<Answer | null> {
  const { db } = useServices();
  const format = useFormat();
  return async (reading, pointId) => {
    const offer = await pointOffer(db, reading, pointId, format);
    if (!offer) return null;
    return ask<Answer>({
      title: `Use the settings of ${offer.pointName}?`,
      message: `The point: ${offer.own.text}.\n\nThis reading: ${offer.measured.text}.`,
      choices: [
        { value: { params: offer.own.params, fromPoint: true }, label: 'Use the point’s settings', primary: true },
        { value: { params: offer.measured.params, fromPoint: false }, label: 'Keep this reading’s' },
      ],
    });
  };
}
