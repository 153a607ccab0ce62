import { useMemo, useState } from 'react';
import { useParamsForm, type ParamsForm } from '@/hooks/useParamsForm';
import { useSources, type SourceChoice } from '@/hooks/useSources';
import type { Definition } from '@/measurements/definition';
import { definitionOf } from '@/measurements/registry';
import { targetOf, type Round, type RoundTarget } from '@/measurements/round/progress';
import { paramsForSystem } from '@/measurements/types/deltaT/params';
import type { Sources } from '@/types/entities';
import { UserError } from '@/utils/errors';

const deltaT = definitionOf('deltaT');
const TARGET_ONLY: Definition = {
  ...deltaT,
  fields: (params) => deltaT.fields(params).filter(({ key }) => key in targetOf(params)),
};

interface RoundSettings {
  form: ParamsForm;
  choice: SourceChoice;
  /** Throws, after marking what is wrong. */
  read(): Pick<Round, 'sources' | 'target'>;
}

/** With `fixed`, the sources stay as they are until the user picks others, even while they are not connected. */
export function useRoundSettings(target: RoundTarget, last: Sources, fixed: boolean): RoundSettings {
  const { targetLow, targetHigh, heatSource } = target;
  const initial = useMemo(
    () => ({ ...paramsForSystem('radiator'), targetLow, targetHigh, heatSource }),
    [targetLow, targetHigh, heatSource],
  );
  const form = useParamsForm(TARGET_ONLY, initial);
  const suggested = useSources(deltaT.roles(initial), last);
  const [kept, setKept] = useState(fixed);
  const choice: SourceChoice = {
    ...suggested,
    ...(kept && { sources: last, typedRoles: [] }),
    choose(role, source) {
      setKept(false);
      suggested.choose(role, source);
    },
  };
  return {
    form,
    choice,
    read() {
      const params = form.read();
      if (!params) throw new UserError('Check the marked fields.');
      if (choice.typedRoles.length === 1) throw new UserError('Choose two clamps, or type both values.');
      return { sources: choice.sources, target: targetOf(params) };
    },
  };
}
