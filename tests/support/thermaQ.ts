import type { Clock, Stop } from '@/types/device';
import { timers, type Notify, type SimulatedDevice } from './simulatedDevice';

export type ThermaQInput = number | 'unplugged' | 'disabled';

const eti = (ending: string) => `45544942-4c55-4554-4845-524db87a${ending}`;
const sig = (short: string) => `0000${short}-0000-1000-8000-00805f9b34fb`;

/** Sends both inputs every second. Sources disagree on °F mode; this takes the worse case and sends °F. */
export class SimulatedThermaQ implements SimulatedDevice {
  readonly name: string;
  readonly service = eti('d700');
  readonly writable = [];
  readonly notifying = [eti('d701'), eti('d703'), eti('d705')];
  inputs: ThermaQInput[];
  fahrenheit = false;
  private stop?: Stop;
  private clock: Pick<Clock, 'after'>;

  constructor(serial: string, inputs: ThermaQInput[], clock = timers) {
    this.name = `${serial} ThermaQ Blue`;
    this.inputs = inputs;
    this.clock = clock;
  }

  connect(notify: Notify) {
    this.stop = this.clock.after(1000, () => {
      this.connect(notify);
      this.inputs.forEach((input, index) => notify(this.notifying[index]!, this.encode(input)));
    });
  }

  read(service: string, characteristic: string) {
    return {
      [this.service + eti('d709')]: Buffer.from(`0${Number(this.fahrenheit)}010000000011`, 'hex'),
      [sig('180f') + sig('2a19')]: Buffer.from([64]),
      [sig('180a') + sig('2a26')]: Buffer.from('1.02'),
    }[service + characteristic];
  }

  hangUp() {
    this.stop?.();
  }

  private encode(input: ThermaQInput) {
    const bytes = Buffer.alloc(input === 'disabled' ? 0 : 4, 0xff);
    if (typeof input === 'number') bytes.writeFloatLE(this.fahrenheit ? input * 1.8 + 32 : input);
    return bytes;
  }
}
