import { jobOf, recording, typedRound } from '@/tests/support/reports';
import { parseJob } from './job';

const withRecording = (changes) => ({ measurements: [recording(changes)] });
const withRound = (changes) => ({ measurements: [recording(), typedRound(changes)] });
const open = [4, 70, 58];

test.each([
  [{ timeZone: 'Mars/Base' }, 'timeZone: '],
  [{ locale: 'de_DE' }, 'locale: '],
  [{ customer: undefined }, 'customer: '],
  [withRecording({ system: 'kettle' }), 'measurements[0].system: '],
  [withRecording({ startedAt: '2027-01-06 10:00:00' }), 'measurements[0].startedAt: Expected a time with its offset'],
  [withRecording({ targetK: [20, 10] }), 'measurements[0].targetK: '],
  [withRecording({ targetK: [-8, -5] }), 'measurements[0].targetK[0]: '],
  [withRecording({ litresPerMinute: 20, fluid: 'propyleneGlycol' }), 'measurements[0].percentByVolume: '],
  [withRecording({ litresPerMinute: 20, percentByVolume: 30 }), 'measurements[0].fluid: '],
  [withRecording({ litersPerMinute: 3 }), 'litersPerMinute'],
  [withRecording({ readings: [[0, '70', 50]] }), 'measurements[0].readings[0][1]: '],
  [withRecording({ readings: [5, 4].map((second) => [second, 70, 50]) }), 'measurements[0].readings[1][0]: '],
  [withRecording({ photos: [{ file: 'none.jpg' }] }), 'measurements[0].photos[0].file: '],
  [withRecording({ type: 'kettle' }), 'measurements[0].type: '],
  [withRound({ openTurns: undefined }), 'measurements[1].openTurns: '],
  [withRound({ openTurns: 0 }), 'measurements[1].openTurns: '],
  [withRound({ targetK: [14, 10] }), 'measurements[1].targetK: '],
  [withRound({ startedAt: 'Monday' }), 'measurements[1].startedAt: '],
  [withRound({ point: 'Hall' }), 'point'],
  [withRound({ passes: [] }), 'measurements[1].passes: '],
  [withRound({ passes: [[]] }), 'measurements[1].passes[0]: '],
  [withRound({ passes: [[open, open], [open]] }), 'measurements[1].passes[1]: Expected as many radiators'],
  [withRound({ passes: [[open, [4.5, 70, 58]]] }), 'measurements[1].passes[0][1][0]: Expected at most openTurns'],
  [withRound({ passes: [[[-1, 70, 58]]] }), 'measurements[1].passes[0][0][0]: '],
  [withRound({ passes: [[[4, null, 58]]] }), 'measurements[1].passes[0][0][1]: '],
  [withRound({ passes: [[[4, 70, -300]]] }), 'measurements[1].passes[0][0][2]: '],
  [withRound({ passes: [[[4, 70]]] }), 'measurements[1].passes[0][0]'],
])('a job that does not fit names the field (%#)', (changes, field) => {
  expect(() => parseJob(jobOf(changes), '.')).toThrow(field);
});

test.each(['2027-01-06 09:00:00z', '2027-01-06T10:00:00+0100', '2027-01-06 14:30:00.000 +05:30'])(
  '%s is nine o’clock UTC',
  (startedAt) => {
    const { measurements } = parseJob(jobOf(withRecording({ startedAt })), '.');
    expect(measurements[0].startedAt).toBe(Date.UTC(2027, 0, 6, 9));
  },
);

test('a round stands beside recordings, and needs no target', () => {
  const { measurements } = parseJob(jobOf(withRound({ type: 'Round', targetK: null, passes: [[open]] })), '.');
  expect(measurements).toMatchObject([{ type: 'deltaT' }, { type: 'round', openTurns: 4, passes: [[open]] }]);
});

test('letter case does not matter in a choice, and null leaves a field out', () => {
  const loose = withRecording({ system: ' HeatPump', comment: null, photos: null, litresPerMinute: null });
  const { temperatureUnit, measurements } = parseJob(jobOf({ ...loose, temperatureUnit: 'f' }), '.');
  expect(temperatureUnit).toBe('F');
  expect(measurements[0]).toMatchObject({ system: 'heatPump', comment: '', photos: [], litresPerMinute: undefined });
});
