import { useState } from 'react';
import { useFormat } from '@/hooks/useFormat';
import type { ParamsForm } from '@/hooks/useParamsForm';
import { readParams } from '@/measurements/setup/readParams';
import type { CheckDefinition, CheckParams } from '@/measurements/types/checks/definition';
import type { CheckStart } from '@/measurements/types/checks/start';
import type { Params } from '@/types/entities';

interface CheckLimits extends ParamsForm {
  /** The parameters with the typed limits, or with no limits while what is typed is invalid. */
  params: CheckParams;
}

/** Parses limits as they are typed, so that the verdict updates. They apply only to the point they were typed for. */
export function useCheckLimits(definition: CheckDefinition, { place, params }: CheckStart): CheckLimits {
  const { units } = useFormat();
  const [given, setGiven] = useState<{ pointId: string | null; texts: Params }>({ pointId: null, texts: {} });
  const [tried, setTried] = useState(false);
  const texts = given.pointId === place.pointId ? given.texts : {};
  const values = { ...params, ...texts };
  const { values: read, errors } = readParams(definition, params, values, units);
  return {
    definition,
    values,
    params: errors ? params : (read as CheckParams),
    errors: (tried && errors) || {},
    dirty: Object.values(texts).some(Boolean),
    change: (changes) => setGiven({ pointId: place.pointId, texts: { ...texts, ...changes } }),
    read() {
      setTried(true);
      return errors ? null : read;
    },
  };
}
