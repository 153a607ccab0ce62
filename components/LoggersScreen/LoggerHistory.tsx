import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import type { ChartSpec } from '@/charts/spec';
import { layoutTimeChart } from '@/charts/timeChart';
import { DrawingView, useWidth } from '@/components/Chart/DrawingView';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { readExcursions } from '@/measurements/loggers/alarms';
import type { Logger } from '@/measurements/loggers/dashboard';
import { historyChart, periodOf, readHistory, type History } from '@/measurements/loggers/history';
import { minuteOf } from '@/measurements/loggers/store';
import { hasLimits } from '@/measurements/types/limits';
import type { DateRange } from '@/utils/dateRange';
import { ExcursionList } from './ExcursionList';

const PANEL_HEIGHT = 110;

type Props = { logger: Logger; dates: DateRange; now: number };

export function LoggerHistory({ logger: { id, revision, points }, dates, now }: Props): ReactElement {
  const key = ['loggerHistory', id, revision, points, dates, minuteOf(now)];
  const query = useStored(key, async ({ db, region }) => {
    const period = periodOf(dates, now, region().timeZone);
    const history = await readHistory(db, id, period, now);
    if (!history) return { chart: null, watched: [] };
    const spec = historyChart(history.overview, points);
    const judged = points.filter(
      (point) => hasLimits(point) && spec.panels.some(({ quantity }) => quantity === point.quantity),
    );
    const watched = await Promise.all(
      judged.map(async (point) => ({ point, excursions: await readExcursions(db, id, point, period) })),
    );
    return { chart: { ...history, spec }, watched };
  });
  return (
    <QueryView query={query}>
      {({ chart, watched }) => (
        <>
          {chart ? <HistoryChart {...chart} /> : <EmptyState text="No readings in this period. Choose other dates." />}
          {watched.map((list) => (
            <ExcursionList key={list.point.id} {...list} now={now} />
          ))}
        </>
      )}
    </QueryView>
  );
}

// Memoised, since the live values above it change twice a second.
const HistoryChart = memo(function HistoryChart(history: History & { spec: ChartSpec }): ReactElement {
  const format = useFormat();
  const { timeZone } = useServices().region();
  const [width, onLayout] = useWidth();
  const height = PANEL_HEIGHT * (history.spec.panels.length + 1);
  return (
    <Card>
      <View onLayout={onLayout}>
        <DrawingView drawing={layoutTimeChart({ ...history, holds: [], format, timeZone, width, height })} />
      </View>
    </Card>
  );
});
