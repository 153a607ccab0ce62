import type { InstrumentKind } from '@/types/entities';
import { CHANNELS, type ChannelKey } from './channels';
import type { Demo } from './demoInstrument';

type Course = [from: number, to: number, timeConstantS: number, noise: number];

const ROOM_C = 21;

function steady(value: number, noise: number = 0): Course {
  return [value, value, 1, noise];
}

function demo(kind: InstrumentKind, name: string, courses: Partial<Record<ChannelKey, Course>>): Omit<Demo, 'serial'> {
  const channels = Object.entries(courses).map(([key, [from, to, timeConstantS, noise]]) => ({
    ...CHANNELS[key as ChannelKey],
    from,
    to,
    timeConstantS,
    noise,
  }));
  return { kind, name: `Demo ${name}`, channels };
}

/** Each simulates an installation in good order. The manifold, for example, is on an R410A air conditioner. */
export const DEMOS: Demo[] = [
  demo('probe', 'flow clamp', { temperature: steady(70.2, 0.03) }),
  demo('probe', 'return clamp', { temperature: steady(50.4, 0.03) }),
  demo('manifold', 'manifold', {
    lowPressure: steady(8, 0.003),
    highPressure: steady(26, 0.003),
    suctionTemperature: [ROOM_C, 12, 8, 0.03],
    liquidTemperature: [ROOM_C, 37, 8, 0.03],
  }),
  demo('scale', 'scale', { mass: [12_000, 9000, 300, 1] }),
  demo('pump', 'vacuum pump', { running: steady(1) }),
  demo('vacuumGauge', 'vacuum gauge', { vacuum: [20_000, 350, 40, 2] }),
  demo('flueGas', 'flue gas analyser', {
    flueTemperature: [ROOM_C, 62, 15, 0.1],
    combustionAir: steady(19, 0.03),
    flueDewPoint: steady(54.5, 0.05),
    o2: [20.9, 4.8, 10, 0.03],
    co2Percent: [0.1, 9.2, 10, 0.03],
    co: [1, 34, 15, 1],
    coUndiluted: [1, 44, 15, 1],
    no: [1, 18, 15, 1],
    draught: steady(-0.08, 0.01),
    lambda: steady(1.3, 0.005),
    loss: steady(2.1, 0.03),
    efficiency: steady(97.9, 0.03),
  }),
  demo('clamp', 'clamp meter', { current: steady(6.4, 0.03) }),
  demo('flowHood', 'flow hood', { volumeFlow: steady(180, 3) }),
  demo('hvacCompact', 'HVAC meter', {
    smallPressure: steady(20, 0.05),
    velocity: steady(3.2, 0.15),
    airTemperature: steady(ROOM_C, 0.03),
    humidity: steady(48, 0.2),
  }),
  demo('oilTester', 'oil tester', { tpm: [5, 17.5, 4, 0.05], temperature: [ROOM_C, 172, 4, 0.1] }),
  demo('foodThermo', 'food thermometer', { temperature: [ROOM_C, 3.4, 3, 0.03] }),
  demo('irPenThermo', 'infrared thermometer', {
    surfaceTemperature: steady(14.2, 0.05),
    temperature: [ROOM_C, 4.1, 3, 0.03],
  }),
  demo('logger', 'logger', {
    airTemperature: [ROOM_C, 22.4, 900, 0.03],
    humidity: [48, 52, 900, 0.2],
    illuminance: steady(420, 5),
    uv: steady(0.3, 0.02),
    airPressure: steady(1009, 0.1),
    co2: [650, 980, 900, 5],
  }),
  demo('onlineLogger', 'online logger', { airTemperature: steady(4.2, 0.1), humidity: steady(78, 0.3) }),
  demo('thermalImager', 'thermal imager', { surfaceTemperature: steady(19.5, 0.05) }),
].map((instrument, index) => ({ ...instrument, serial: `D${String(index + 1).padStart(3, '0')}` }));
