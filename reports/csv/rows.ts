import Papa from 'papaparse';
import type { ResultPart } from '@/measurements/definition';
import { displayUnit, roundTo } from '@/physics/units';
import type { Channel, Frame } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import { localStamp, MINUTE, SECOND, zoneLabel } from '@/utils/time';
import { photoName } from '../fileNames';
import { DEMO_MARK, reportLabel, type NumberedReport, type ReportSection } from '../model';
import type { CsvDialect } from '../region';

const COLUMNS =
  'report customer site point measurement type local_time zone channel value unit source verdict comment photos';
const NEWLINE = '\r\n';
const FORMULA_START = /^(\s*[=+\-@＝＋－＠]|[\t\r])/;
const SECONDS = Array.from({ length: 60 }, (_, second) => String(second).padStart(2, '0'));

function cells(texts: string[], { separator }: CsvDialect): string {
  return Papa.unparse([texts], { delimiter: separator, escapeFormulae: FORMULA_START });
}

export function headerRow(dialect: CsvDialect): string {
  return cells(COLUMNS.split(' '), dialect) + NEWLINE;
}

/** Gives the `local_time` and `zone` cells, working out the date once a minute. */
function timeCells(timeZone: string, separator: string): (t: number) => string {
  let minute = NaN;
  let start = '';
  let zone = '';
  return (t) => {
    const intoMinute = t % MINUTE;
    if (t - intoMinute !== minute) {
      minute = t - intoMinute;
      start = localStamp(minute, timeZone).slice(0, -2);
      zone = separator + zoneLabel(minute, timeZone) + separator;
    }
    return start + SECONDS[Math.floor(intoMinute / SECOND)] + zone;
  };
}

export interface SectionRows {
  /** One row per sample and per result of a part. The first row also has the comment and the photos' names. */
  of(frames: Frame[]): string;
  /** An upper bound on the rows that these frames produce. */
  atMost(frames: Frame[]): number;
  /** A row without a value if there was no sample, so that the measurement is not missing from the file. */
  rest(): string;
}

/** Escapes the text cells once per measurement, so that each row only has to format a time and a number. */
export function sectionRows(
  report: NumberedReport,
  section: ReportSection,
  index: number,
  parts: ResultPart[],
): SectionRows {
  const { csv, units } = report;
  const { separator, decimalMark } = csv;
  const timeOf = timeCells(section.timeZone, separator);
  const verdict = section.verdict === 'none' ? '' : section.verdict;

  function leadFor(point: string): string {
    const names = [reportLabel(report), report.customer?.name ?? '', section.site, point];
    return cells([...names, String(index + 1), section.typeTitle], csv) + separator;
  }

  /** Gives the cells from `channel` to `verdict`. */
  function valueCells({ key, quantity }: Channel, source: string, places?: number): (value: number) => string {
    const { symbol, factor, offset, decimals: usual } = displayUnit(quantity, units);
    const decimals = places ?? usual;
    const before = cells([key], csv) + separator;
    const after = separator + cells([symbol, source, verdict], csv) + separator;
    return (value) => {
      const number = roundTo(value * factor + offset, decimals).toFixed(decimals);
      return before + (decimalMark === '.' ? number : number.replace('.', ',')) + after;
    };
  }

  const lead = leadFor(section.point);
  const channels = section.channels.map((channel) => ({ ...channel, cellsOf: valueCells(channel, channel.source) }));
  const resultSource = joinParts([section.demo && DEMO_MARK, 'result'], ': ');
  const partRows = parts.map(({ name, span, results }) => ({
    ...span,
    lead: leadFor(joinParts([section.point, name], ': ')),
    results: results.flatMap(({ value, decimals, ...channel }) =>
      value === null ? [] : valueCells(channel, resultSource, decimals)(value),
    ),
  }));
  const resultCount = partRows.reduce((count, { results }) => count + results.length, 0);
  const photos = section.photos.map((photo) => photoName(report, photo)).join(' ');
  const noNotes = separator + NEWLINE;
  let notes = cells([section.comment, photos], csv) + NEWLINE;
  let empty = true;

  return {
    of(frames) {
      let rows = '';
      for (const { t, values } of frames) {
        const part = partRows.find(({ from, to }) => from <= t && t <= to);
        const start = (part?.lead ?? lead) + timeOf(t);
        for (const channel of channels) {
          const value = values[channel.key];
          if (value === undefined) continue;
          rows += start + channel.cellsOf(value) + notes;
          notes = noNotes;
          empty = false;
        }
        if (part?.to === t) for (const result of part.results) rows += start + result + noNotes;
      }
      return rows;
    },
    atMost: (frames) => frames.length * channels.length + resultCount || 1,
    rest: () => (empty ? lead + timeOf(section.startedAt) + cells(['', '', '', '', verdict, ''], csv) + notes : ''),
  };
}
