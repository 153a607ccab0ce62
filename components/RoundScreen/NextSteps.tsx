import type { ReactElement } from 'react';
import { Banner } from '@/components/ui/Banner';
import { useMinutesUntil } from '@/hooks/useRound';
import { PUMP_ADVICE, type RoundAdvice } from '@/measurements/round/advice';
import { restedAt, valveOf } from '@/measurements/round/valve';
import type { Walk } from '@/measurements/round/walk';
import type { Round, Turns } from '@/types/round';
import { countOf } from '@/utils/text';

type Props = { walk: Walk; round: Round; advice: RoundAdvice };

/** What to do between passes: change the pump, set the valves, or wait for them to rest. */
export function NextSteps({ walk, round, advice }: Props): ReactElement {
  const moves = [...advice.valves].flatMap(([id, { move, to }]): [string, Turns][] => (move ? [[id, to]] : []));
  const restLeft = useMinutesUntil(Math.max(0, ...Object.keys(round.valves).map((id) => restedAt(valveOf(round, id)))));
  return (
    <>
      {advice.pump && <Banner tone="warning" text={PUMP_ADVICE[advice.pump]} />}
      {moves.length > 0 && (
        <Banner
          tone="neutral"
          text={`Set ${countOf(moves.length, 'valve')} as listed below, counting turns from closed.`}
          action={{ label: 'They are set', onPress: () => walk.turn(moves) }}
        />
      )}
      {restLeft > 0 && (
        <Banner tone="neutral" text={`The last valve that was turned needs ${restLeft} min more to rest.`} />
      )}
    </>
  );
}
