import { Redirect } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { Figure } from '@/components/Chart/DrawingView';
import { TimeChart } from '@/components/Chart/TimeChart';
import { Findings } from '@/components/Measurement/Findings';
import { Headline } from '@/components/Measurement/Headline';
import { ParamsButton } from '@/components/Measurement/ParamsButton';
import { Questions } from '@/components/Measurement/Questions';
import { ReadingTable } from '@/components/Measurement/ReadingTable';
import { RunBanners } from '@/components/Measurement/RunBanners';
import { ValueTiles } from '@/components/Measurement/ValueTiles';
import { TypePanel } from '@/components/Panels/TypePanel';
import { PhotoStrip } from '@/components/Photos/PhotoStrip';
import { IconButton } from '@/components/ui/IconButton';
import { Screen } from '@/components/ui/Screen';
import { useFormat } from '@/hooks/useFormat';
import { useLive } from '@/hooks/useLive';
import { useMeasurement } from '@/hooks/useMeasurements';
import { useServices } from '@/hooks/useServices';
import { definitionOf } from '@/measurements/registry';
import { describeLive } from '@/measurements/run/describeLive';
import { setting, type Amendment } from '@/measurements/run/reanalyse';
import type { Run } from '@/measurements/run/run';
import type { RunView } from '@/measurements/run/view';
import { titleOf } from '@/measurements/saved/describe';
import { withHolds } from '@/measurements/saved/table';
import { joinParts } from '@/utils/text';
import { duration } from '@/utils/time';
import { CancelButton, RunControls, TypedEntry } from './RunControls';

export function LiveScreen({ id }: { id: string }): ReactElement {
  const view = useLive((state) => state.runs[id]);
  const run = useServices().runs.get(id);
  return view && run ? <Live view={view} run={run} /> : <Redirect href={`/measurement/${id}`} />;
}

function Live({ view, run }: { view: RunView; run: Run }): ReactElement {
  const { measurement, result } = view;
  const format = useFormat();
  const place = useMeasurement(measurement.id).data;
  const [asTable, setAsTable] = useState(false);
  const description = describeLive(view, format);
  const tiles = description.values.slice(1);
  const { tilesAboveChart = tiles.length } = definitionOf(measurement.type);
  const amend = (amendment: Amendment): Promise<void> => run.amend(amendment);

  return (
    <Screen
      title={titleOf({ type: measurement.type, pointName: place?.pointName ?? null })}
      subtitle={joinParts([place?.siteLabel, description.details[0], duration(view.elapsedMs)])}
      headerActions={
        <>
          <ParamsButton measurement={measurement} amend={amend} />
          <IconButton
            icon={asTable ? 'chart-line' : 'table'}
            label={asTable ? 'Show chart' : 'Show table'}
            onPress={() => setAsTable(!asTable)}
          />
        </>
      }
      footer={<RunControls view={view} run={run} />}
    >
      <RunBanners view={view} />
      <Headline description={description} sources={measurement.sources}>
        <Findings findings={description.findings} />
        <Questions description={description} onAnswer={(sets) => amend(setting(sets))} />
      </Headline>
      <ValueTiles measurement={measurement} result={result} values={tiles.slice(0, tilesAboveChart)} />
      <TypedEntry measurement={measurement} run={run} />
      <TypePanel measurement={measurement} result={result} amend={amend} />
      <Figure description={description} />
      {asTable ? (
        <ReadingTable measurement={measurement} rows={withHolds(view.recent, measurement).reverse()} />
      ) : (
        <TimeChart measurement={measurement} result={result} overview={view.overview} />
      )}
      <ValueTiles measurement={measurement} result={result} values={tiles.slice(tilesAboveChart)} />
      <TypePanel slot="underLiveChart" measurement={measurement} result={result} amend={amend} />
      <PhotoStrip measurementId={measurement.id} />
      <CancelButton run={run} />
    </Screen>
  );
}
