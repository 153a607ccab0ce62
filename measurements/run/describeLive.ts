import { NO_VALUE, type Format } from '@/physics/format';
import type { Description, KeyValue } from '../description';
import { channelsOf, definitionOf } from '../registry';
import { isReading, type RunView } from './view';

/**
 * Describes a run for the live screen. Roles show their current readings, not the result's.
 * While the run is paused or lacks a reading, results worked out earlier are hidden.
 */
export function describeLive(view: RunView, format: Format): Description {
  const { measurement, result, values, status } = view;
  const definition = definitionOf(measurement.type);
  const described = definition.describe(result, measurement, format);
  const current = isReading(view);
  const channels = channelsOf(measurement);
  const readNow = current ? definition.roles(measurement.params) : channels;
  // When the last instrument (an optional one) falls silent, the result can still hold its old values. Hide those.
  const isOutdated = ({ key, text }: KeyValue): boolean =>
    text !== NO_VALUE && !(key in values) && channels.some((channel) => channel.key === key);

  const liveValues = described.values.map((value): KeyValue => {
    const channel = readNow.find(({ key }) => key === value.key);
    // A note may repeat the old value in another unit, so it is hidden with the value.
    const note = current ? value.note : undefined;
    if (channel) return { ...value, ...format.parts(channel.quantity, values[channel.key]), note };
    return current && !isOutdated(value) ? value : { ...value, text: NO_VALUE, note };
  }) as Description['values'];

  if (current) {
    const computedEarlier = described.values.some((value) => isOutdated(value) && !(value.key in measurement.sources));
    return { ...described, values: liveValues, target: computedEarlier ? null : described.target };
  }
  const { safetyPrompt } = definition;
  const label = status === 'running' ? 'No reading' : 'Paused';
  return {
    ...described,
    values: liveValues,
    gauge: undefined,
    summary: label,
    statuses: [{ label, tone: 'warning' }],
    findings: [],
    questions: [],
    prompt: safetyPrompt ? { label: `${safetyPrompt} Nothing is being measured.`, tone: 'bad' } : undefined,
  };
}
