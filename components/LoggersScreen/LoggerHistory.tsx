import type { ReactElement } from 'react';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { useStored } from '@/hooks/useStored';
import { readExcursions } from '@/measurements/loggers/alarms';
import { historyChart } from '@/measurements/loggers/chart';
import type { Logger } from '@/measurements/loggers/dashboard';
import { periodOf, readHistory } from '@/measurements/loggers/history';
import { minuteOf } from '@/measurements/loggers/store';
import { hasLimits } from '@/measurements/types/limits';
import type { DateRange } from '@/utils/dateRange';
import { ExcursionList } from './ExcursionList';
import { HistoryChart } from './HistoryChart';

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
