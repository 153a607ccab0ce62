import type { ReactElement } from 'react';
import { Headline } from '@/components/Measurement/Headline';
import { SourceFields } from '@/components/Measurement/SourceFields';
import { TypedField } from '@/components/Measurement/TypedFields';
import { AppText } from '@/components/ui/AppText';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { describeCheck, type CheckDefinition, type CheckParams } from '@/measurements/types/checks/definition';
import { joinParts } from '@/utils/text';
import { clockSeconds } from '@/utils/time';
import type { ReadingInHand } from './useCheckReading';

type Props = { definition: CheckDefinition; params: CheckParams; reading: ReadingInHand };

export function ReadingCard({ definition, params, reading }: Props): ReactElement {
  const { region } = useServices();
  const { held, choice, typed, typedRoles, values } = reading;
  const description = describeCheck(definition, values, params, useFormat());
  const others = description.values.slice(1).map(({ label, text, unit }) => `${label} ${text} ${unit}`);
  return (
    <Headline description={description} sources={reading.sources}>
      {held ? (
        <>
          <AppText variant="strong">
            {joinParts([`Held at ${clockSeconds(held.t, region().timeZone)}`, ...others])}
          </AppText>
          {typedRoles.map((role) => (
            <TypedField key={role.key} role={role} typed={typed} />
          ))}
        </>
      ) : (
        <SourceFields choice={choice} typed={typed} />
      )}
    </Headline>
  );
}
