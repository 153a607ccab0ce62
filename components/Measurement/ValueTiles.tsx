import type { ReactElement } from 'react';
import { LINE_STYLES } from '@/charts/spec';
import { Row } from '@/components/ui/Row';
import { ValueTile } from '@/components/ui/ValueTile';
import type { KeyValue } from '@/measurements/description';
import { definitionOf } from '@/measurements/registry';
import { sourceLabel } from '@/measurements/saved/describe';
import type { Measurement, Source } from '@/types/entities';
import { joinParts } from '@/utils/text';

// An analyser's name on each of its many tiles would bury their labels.
const MOST_NAMED = 4;

type Props = { measurement: Measurement; result: unknown; values: KeyValue[] };

/** A charted value's tile has its line's colour. */
export function ValueTiles({ measurement, result, values }: Props): ReactElement | null {
  if (values.length === 0) return null;
  const { type, params, sources } = measurement;
  const lines = definitionOf(type)
    .chart(result, params)
    .panels.flatMap((panel) => panel.lines);
  const sharing = (source: Source): number =>
    values.map(({ key }) => sources[key]).filter((other) => other && sourceLabel(other) === sourceLabel(source)).length;
  return (
    <Row wrap>
      {values.map(({ key, label, ...value }) => {
        const source = sources[key];
        const line = lines.find(({ channel }) => channel === key);
        // An instrument with several like channels names the one in use, which may repeat the label.
        const named = source && (source.kind === 'typed' || sharing(source) <= MOST_NAMED);
        const from = named && sourceLabel(source).replace(`, ${label}`, '');
        const accent = line && LINE_STYLES[line.style].stroke;
        return <ValueTile key={key} {...value} label={joinParts([label, from])} accent={accent} />;
      })}
    </Row>
  );
}
