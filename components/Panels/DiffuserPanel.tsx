import { useState, type ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { confirmDelete } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { ListCard } from '@/components/ui/ListCard';
import { useFormat } from '@/hooks/useFormat';
import { ADD_POINT_ADVICE, averageNote, countingOf, type Counting } from '@/measurements/types/ventilation/average';
import { diffuserDetail } from '@/measurements/types/ventilation/describeDiffusers';
import {
  addDiffuser,
  correctDiffuser,
  diffuserAt,
  finishDiffuser,
  MAX_DIFFUSERS,
  measureDiffuser,
  nextEntry,
  removeDiffuser,
  type DiffuserParams,
} from '@/measurements/types/ventilation/diffuserList';
import type { DiffuserResult, MeasuredDiffuser } from '@/measurements/types/ventilation/diffuserTracker';
import { joinParts } from '@/utils/text';
import { DiffuserSheet } from './DiffuserSheet';
import type { PanelProps } from './panelProps';

const ADVICE: Record<Counting, string> = {
  continuous: 'Finish it before you move the instrument away.',
  multiPoint: ADD_POINT_ADVICE,
  typed: 'Each value that you type is a point of it.',
};
const BETWEEN = 'Readings count for no diffuser now.';
const FULL = `A measurement holds ${MAX_DIFFUSERS} diffusers. Save it and start another for more.`;

/** Lists the measured diffusers and, during the run, has the buttons to finish one and start the next. */
export function DiffuserPanel({ measurement, result, amend }: PanelProps): ReactElement {
  const format = useFormat();
  const [open, setOpen] = useState<MeasuredDiffuser | 'next' | null>(null);
  const params = measurement.params as DiffuserParams;
  const { diffusers } = result as DiffuserResult;
  const counting = countingOf(params, measurement.sources);
  const live = measurement.endedAt === null;
  const inHand = live ? diffuserAt(params) : undefined;
  const full = diffusers.length >= MAX_DIFFUSERS;
  const close = (): void => setOpen(null);

  function edit(change: (latest: DiffuserParams, lastSample: number) => DiffuserParams): Promise<void> {
    return amend({ edit: (latest, lastSample) => change(latest as DiffuserParams, lastSample) });
  }

  async function remove({ id, name }: MeasuredDiffuser): Promise<void> {
    if (await confirmDelete(`Remove ${name}?`, 'Its flow leaves the list and the total.'))
      await edit((latest) => removeDiffuser(latest, id));
  }

  function measureAgain(id: number): Promise<void> {
    return edit((latest, lastSample) => measureDiffuser(latest, id, lastSample));
  }

  return (
    <>
      {live && (
        <Card>
          <AppText>{inHand ? `Measuring ${inHand.name}. ${ADVICE[counting]}` : full ? FULL : BETWEEN}</AppText>
          {inHand && (counting === 'continuous' || full) ? (
            <Button key="finish" icon="check" label="Finish diffuser" onPress={() => edit(finishDiffuser)} />
          ) : (
            <Button
              key="next"
              icon="arrow-right"
              label="Next diffuser"
              disabled={full}
              onPress={() => setOpen('next')}
            />
          )}
        </Card>
      )}
      {(live ? [...diffusers].reverse() : diffusers).map((diffuser) => (
        <ListCard
          key={diffuser.id}
          title={`${diffuser.name}: ${format.text('volumeFlow', diffuser.flow)}`}
          subtitle={joinParts([
            diffuser.id === inHand?.id && 'Measuring',
            diffuserDetail(diffuser, params, format),
            diffuser.average ? averageNote(diffuser.average, counting) : 'no reading',
          ])}
          icon="pencil-outline"
          onPress={() => setOpen(diffuser)}
          action={
            <IconButton flat icon="delete-outline" label={`Remove ${diffuser.name}`} onPress={() => remove(diffuser)} />
          }
        />
      ))}
      {open === 'next' && (
        <DiffuserSheet
          title="Next diffuser"
          saveLabel="Start measuring"
          params={params}
          entry={nextEntry(params)}
          onSave={(entry) => edit((latest, lastSample) => addDiffuser(latest, entry, lastSample))}
          onClose={close}
        />
      )}
      {open && open !== 'next' && (
        <DiffuserSheet
          title="Correct diffuser"
          params={params}
          entry={open}
          onSave={(entry) => edit((latest) => correctDiffuser(latest, open.id, entry))}
          onMeasure={live ? () => measureAgain(open.id) : undefined}
          onClose={close}
        />
      )}
    </>
  );
}
