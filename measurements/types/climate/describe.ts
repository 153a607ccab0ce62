import type { RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import type { Channel } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import { clockSeconds } from '@/utils/time';
import { LIMIT_STATUS } from '../limits';
import { DEW_POINT, ROLES, WET_BULB } from './channels';
import { limitedChannel, type ClimateParams } from './params';
import { positions, type ClimateResult, type Spread } from './tracker';

/** A failed period's mean can be within the limits, so the summary also gives the extreme that broke them. */
const BREAKING_EXTREME = { below: 'min', within: null, above: 'max' } as const;

export function describe(result: ClimateResult, run: RunFacts<ClimateParams>, format: Format): Description {
  const { params, sources, endedAt, timeZone } = run;
  const { last, period, spreads } = result;
  const showsMeans = period && endedAt !== null;
  // Wet bulb is missing wherever it was out of range, and statistics of the remaining readings would mislead.
  const wetBulbWhole = spreads[WET_BULB.key]?.count === spreads[DEW_POINT.key]?.count;
  const spreadOf = (key: string): Spread | undefined =>
    key === WET_BULB.key && !wetBulbWhole ? undefined : spreads[key];
  const shown = (key: string): number | undefined => (showsMeans ? spreadOf(key)?.mean : last?.values[key]);
  const limited = limitedChannel(params);
  const target = format.range(limited.quantity, params.limitLow, params.limitHigh);
  const standing = positions(result, params);

  function noteOn({ key, quantity }: Channel): string | undefined {
    const spread = spreadOf(key);
    if (period && spread) {
      const names = ['min', 'mean', 'max'] as const;
      return names.map((name) => `${name} ${format.number(quantity, spread[name])}`).join(', ');
    }
    const hasInputs = shown(DEW_POINT.key) !== undefined;
    return key === WET_BULB.key && hasInputs && shown(key) === undefined ? 'out of range' : undefined;
  }

  function valueOf(channel: Channel): KeyValue {
    const label = showsMeans ? `${channel.label}, mean` : channel.label;
    return keyValue({ ...channel, label }, shown(channel.key), format, noteOn(channel));
  }

  const measured = ROLES.filter(({ key }) => sources[key]);
  const computed = sources.airTemperature && sources.humidity ? [DEW_POINT, WET_BULB] : [];
  const channels: Channel[] = [...measured.slice(0, 2), ...computed, ...measured.slice(2)];
  // The target is printed beside the first value, so that has to be the one it applies to.
  const first = target ? limited : (channels[0] ?? limited);
  const others = channels.filter(({ key }) => key !== first.key);
  const brief = [first, ...others].filter(({ key }) => key !== WET_BULB.key).slice(0, 3);
  const named = ({ key, label, quantity }: Channel): string =>
    joinParts(
      [key === DEW_POINT.key ? 'dew point' : ['uv', 'co2'].includes(key) && label, format.text(quantity, shown(key))],
      ' ',
    );
  const breaches = standing.flatMap((position) => {
    const extreme = BREAKING_EXTREME[position];
    return extreme ? `${extreme} ${format.text(limited.quantity, spreadOf(limited.key)?.[extreme])}` : [];
  });
  const readings = brief.map(named).join(', ');
  const unjudged: Status = { label: `${limited.label} has limits but no reading, so no verdict.`, tone: 'warning' };

  return {
    values: [valueOf(first), ...others.map(valueOf)],
    summary: showsMeans ? [...breaches, `mean ${readings}`].join(', ').replace(/^m/, 'M') : readings,
    target,
    statuses: standing.map((position) => LIMIT_STATUS[position]),
    findings: target && standing.length === 0 ? [unjudged] : [],
    details: [
      period && target && 'lowest and highest reading judged',
      !period && last && endedAt !== null && `reading at ${clockSeconds(last.t, timeZone)}`,
    ].filter((detail) => typeof detail === 'string'),
  };
}
