import { z } from 'zod';
import { CHANNELS, type ChannelKey } from '../channels';
import type { Sample } from '../link';

const MAX_PIECES = 25;
const NO_VALUE = 4294967295;
const NO_VALUE_STATUS = /^(invalid|overrange|underrange|empty)$/i;
const DASHES = /^[-–—\s.,]+$/;

/** Displayed units per stored unit, for the unit IDs that the maker's examples show. */
type UnitTable = ReadonlyMap<string, number>;
const CELSIUS: UnitTable = new Map([['UNIT_DEG_C', 1]]);
const PERCENT: UnitTable = new Map([['UNIT_PERCENT', 1]]);
const PPM: UnitTable = new Map([['UNIT_PPM', 1]]);
const RATIO: UnitTable = new Map([['UNIT_NONE', 1]]);
const MILLIBAR: UnitTable = new Map([
  ['UNIT_MBAR', 1],
  ['UNIT_PA', 100],
]);

// Channels are matched by xmlid, since names are translated: "AT" is the air in English and the flue gas in German.
const SOURCES: [key: ChannelKey, xmlid: string, units: UnitTable][] = [
  ['flueTemperature', 'T_Flue', CELSIUS],
  ['combustionAir', 'T_Air', CELSIUS],
  ['flueDewPoint', 'T_Dew', CELSIUS],
  ['o2', 'O2', PERCENT],
  ['co2Percent', 'CO2', PERCENT],
  ['co', 'CO_Dil', PPM],
  ['coUndiluted', 'CO_Norm', PPM],
  ['no', 'NO_Dil', PPM],
  ['draught', 'P_Draft', MILLIBAR],
  ['lambda', 'Lambda', RATIO],
  ['loss', 'QAgr', PERCENT],
  ['efficiency', 'Effg', PERCENT],
];

const valueSchema = z.object({ value: z.number(), description: z.string().nullish(), status: z.string().nullish() });
const identified = z.object({ xmlid: z.string() });
const channelSchema = z.object({
  type: identified,
  unit: identified.catch({ xmlid: '' }),
  values: z.array(z.unknown()),
});
// A malformed channel becomes null, so that the others are still read.
const documentSchema = z.object({ channels: z.array(channelSchema.nullable().catch(null)) });

/** The number of pieces, sent as decimal text. */
export function decodePieceCount(bytes: Uint8Array): number | null {
  const text = new TextDecoder().decode(bytes).replaceAll('\0', '').trim();
  return /^\d{1,2}$/.test(text) && Number(text) <= MAX_PIECES ? Number(text) : null;
}

function parseJson(pieces: Uint8Array[]): unknown {
  // Joined first, since a piece can end inside a character.
  const bytes = Uint8Array.from(pieces.flatMap((piece) => [...piece]));
  try {
    return JSON.parse(new TextDecoder('utf-8', { fatal: true }).decode(bytes));
  } catch {
    return null;
  }
}

function shownValue(values: unknown[]): number | null {
  const { data } = valueSchema.safeParse(values.at(-1));
  if (!data || data.value >= NO_VALUE) return null;
  return DASHES.test(data.description ?? '') || NO_VALUE_STATUS.test(data.status ?? '') ? null : data.value;
}

/** Null if the document does not parse. A channel that it lacks is reported as null, to clear the old value. */
export function decodeDocument(pieces: Uint8Array[]): Required<Pick<Sample, 'values' | 'notice'>> | null {
  const { data } = documentSchema.safeParse(parseJson(pieces));
  if (!data) return null;
  const channels = data.channels.filter((channel) => channel !== null);
  const values: Record<string, number | null> = {};
  const inUnknownUnit: string[] = [];
  for (const [key, xmlid, units] of SOURCES) {
    const sent = channels.filter(({ type }) => type.xmlid === xmlid);
    const usable = sent.find(({ unit }) => units.has(unit.xmlid));
    const shown = usable ? shownValue(usable.values) : null;
    values[key] = usable && shown !== null ? shown / units.get(usable.unit.xmlid)! : null;
    if (!usable && sent.length > 0) inUnknownUnit.push(CHANNELS[key].label);
  }
  const notice = `Not read, as the unit is unknown: ${inUnknownUnit.join(', ')}. Set the analyser to °C, %, ppm and mbar or Pa.`;
  return { values, notice: inUnknownUnit.length > 0 ? notice : null };
}
