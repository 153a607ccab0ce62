import { useMemo, useState } from 'react';
import { useParamsForm, type ParamsForm } from '@/hooks/useParamsForm';
import { useSources, type SourceChoice } from '@/hooks/useSources';
import type { Definition, Field } from '@/measurements/definition';
import { definitionOf } from '@/measurements/registry';
import { targetOf } from '@/measurements/round/progress';
import type { RoundSettings } from '@/measurements/round/rounds';
import { MOST_TURNS } from '@/measurements/round/turns';
import { paramsForSystem } from '@/measurements/types/deltaT/params';
import { UserError } from '@/utils/errors';

const deltaT = definitionOf('deltaT');
const OPEN_TURNS: Field = {
  kind: 'number',
  key: 'openTurns',
  label: 'Turns that a lockshield has',
  hint: 'Count them once, from closed to fully open',
  quantity: 'number',
  min: 0.5,
  max: MOST_TURNS,
};
const ROUND_FORM: Definition = {
  ...deltaT,
  fields: (params) => [OPEN_TURNS, ...deltaT.fields(params).filter(({ key }) => key in targetOf(params))],
};

interface SettingsForm {
  form: ParamsForm;
  choice: SourceChoice;
  /** Throws, after marking what is wrong. */
  read(): RoundSettings;
}

/** With `fixed`, the sources stay as they are until the user picks others, even while they are not connected. */
export function useRoundSettings({ target, openTurns, sources: last }: RoundSettings, fixed: boolean): SettingsForm {
  const { targetLow, targetHigh, heatSource } = target;
  const initial = useMemo(
    () => ({ ...paramsForSystem('radiator'), targetLow, targetHigh, heatSource, openTurns }),
    [targetLow, targetHigh, heatSource, openTurns],
  );
  const form = useParamsForm(ROUND_FORM, initial);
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
      return { sources: choice.sources, target: targetOf(params), openTurns: params.openTurns as number };
    },
  };
}
