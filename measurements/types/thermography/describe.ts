import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { MOULD_FROM, type MouldLevel } from '@/physics/mould';
import type { Channel, Values } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import { humidityAt, levelOf } from './assess';
import { AIR, ASSESSED_C, DIFFERENCE, HUMIDITY, markerRoles, SURFACE, SURFACE_HUMIDITY } from './channels';
import type { FrameParams, ThermographyParams } from './params';

const LEVELS: Record<MouldLevel, Status & { advice?: string }> = {
  safe: { label: 'No mould risk', tone: 'good' },
  warning: {
    label: 'Mould warning',
    tone: 'warning',
    advice: 'Mould warning: a little more humidity, or a colder surface, would let mould grow.',
  },
  risk: { label: 'Mould risk', tone: 'bad', advice: 'Mould risk: mould can grow on a surface that stays this damp.' },
  condensation: {
    label: 'Condensation',
    tone: 'bad',
    advice: 'Condensation: the surface is at or below the dew point.',
  },
};

type Judgement = Omit<Description, 'values' | 'details'>;

function judge(values: Values, format: Format): Judgement {
  const humidity = values[SURFACE_HUMIDITY.key];
  const level = levelOf(humidity);
  const target = `under ${MOULD_FROM.warning} ${format.unit('humidity')}`;
  if (level) {
    const { label, tone, advice } = LEVELS[level];
    const summary = `${format.text('humidity', humidity)} at the surface`;
    return { summary, target, statuses: [{ label, tone }], findings: advice ? [{ label: advice, tone }] : [] };
  }
  const read = AIR.key in values;
  const label = read ? 'Out of range' : 'No reading';
  const range = format.range('temperature', ASSESSED_C.min, ASSESSED_C.max);
  const findings: Status[] = read ? [{ label: `Mould is assessed only for ${range}.`, tone: 'warning' }] : [];
  return { summary: label, target, statuses: [{ label, tone: 'warning' }], findings };
}

function describeFrame(values: Values, { spotCount, between, mould }: FrameParams, format: Format): Description {
  const shown = (channel: Channel, note?: string): KeyValue => keyValue(channel, values[channel.key], format, note);
  const markers = markerRoles(spotCount);
  const pair = between.map((key) => markers.find((role) => role.key === key)?.label).join(' − ');
  const temperatures: Description['values'] = [
    shown(DIFFERENCE, pair),
    ...markers.map((role) => {
      const humidity = humidityAt(values[role.key], values);
      return shown(role, humidity === undefined ? undefined : format.text('humidity', humidity));
    }),
  ];
  if (mould) {
    return {
      ...judge(values, format),
      values: [shown(SURFACE_HUMIDITY, 'at the coldest point'), ...temperatures, shown(AIR), shown(HUMIDITY)],
      details: ['thermal image', 'mould assessed at its coldest point'],
    };
  }
  const summary = joinParts([DIFFERENCE.label, format.text(DIFFERENCE.quantity, values[DIFFERENCE.key])], ' ');
  const details = ['thermal image', `ΔT is ${pair}`];
  return { values: temperatures, summary, target: null, statuses: [], findings: [], details };
}

export function describeThermography(values: Values, { frame }: ThermographyParams, format: Format): Description {
  if (frame) return describeFrame(values, frame, format);
  const shown = (channel: Channel): KeyValue => keyValue(channel, values[channel.key], format);
  return {
    ...judge(values, format),
    values: [shown(SURFACE_HUMIDITY), shown(SURFACE), shown(AIR), shown(HUMIDITY)],
    details: ['mould assessment of one surface'],
  };
}
