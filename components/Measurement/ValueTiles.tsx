import type { ReactElement } from 'react';
import { LINE_STYLES } from '@/charts/spec';
import { Row } from '@/components/ui/Row';
import { ValueTile } from '@/components/ui/ValueTile';
import type { KeyValue } from '@/measurements/description';
import { definitionOf } from '@/measurements/registry';
import { sourceLabel } from '@/measurements/saved/describe';
import type { Measurement, Source } from '@/types/entities';
import { joinParts } from '@/utils/text';

// An instrument that feeds more tiles than this, as an analyser does, is not named on them: it would bury the labels.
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
        const named = source && (source.kind === 'typed' || sharing(source) <= MOST_NAMED);
        // A source's name can end in its channel's label, which is dropped if it repeats the tile's label.
        const from = named && sourceLabel(source).replace(`, ${label}`, '');
        const accent = line && LINE_STYLES[line.style].stroke;
        return <ValueTile key={key} {...value} label={joinParts([label, from])} accent={accent} />;
      })}
    </Row>
  );
}
