import type { Advertisement } from '@/types/radio';
import { createEmitter } from '@/utils/emitter';
import { SECOND } from '@/utils/time';
import { uuid16, type Session } from './driver';
import {
  createFrameDecoder,
  decodeReading,
  decodeString,
  encodeFrame,
  encodeString,
  OPCODE,
  type TestoFrame,
} from './testoFrames';

const COMMANDS = { service: uuid16('fff0'), characteristic: uuid16('fff1') };
const STREAM = { service: uuid16('fff0'), characteristic: uuid16('fff2') };
const WRITE_SIZE = 20;
/** The sequence number of frames that the probe sends unasked. Commands are numbered below it. */
const PUSHED_SEQ = 0x80;

/** Resolves with the reply's payload, or null after a second. Other known clients also carry on without a reply. */
export type SendCommand = (opcode: number, payload?: number[], seq?: number) => Promise<Uint8Array | null>;

/** Other makers use the same service, so a probe is known by its name, such as "T115i SN:12345678". */
export function parseProbeName({ name }: Pick<Advertisement, 'name'>): { model: string; serial: string } | null {
  const [, model, serial] = /^T(\d{3}i) SN:\s*(\d+)/.exec(name ?? '') ?? [];
  return model && serial ? { model, serial } : null;
}

export function probeSerial(advertisement: Advertisement, model: string): string | null {
  const probe = parseProbeName(advertisement);
  return probe?.model === model ? probe.serial : null;
}

/** The three commands that open the start-up of a 115i and of a current 549i. */
export async function greetProbe(session: Session, send: SendCommand): Promise<void> {
  await send(OPCODE.hello, [2]);
  await send(OPCODE.prepare);
  const firmware = await send(OPCODE.getProperty, encodeString('FirmwareVersion'));
  if (firmware) session.report({ firmware: decodeString(firmware)?.text });
}

/** What all Smart Probes share: the stream, the battery level and numbered commands. */
export function openProbe(session: Session, onReading: (name: string, value: number | null) => void): SendCommand {
  const decode = createFrameDecoder();
  const replies = createEmitter<TestoFrame>();
  let nextSeq = 0;

  session.monitor(STREAM, (piece) => {
    for (const frame of decode(piece)) {
      if (frame.opcode === OPCODE.reply) replies.emit(frame);
      const reading = decodeReading(frame);
      if (!reading) continue;
      const { name, value } = reading;
      if (name !== 'BatteryLevel') onReading(name, value);
      else if (value !== null && value >= 0 && value <= 100) session.report({ batteryPercent: Math.round(value) });
    }
  });

  return async (opcode, payload, seq = nextSeq++ % PUSHED_SEQ) => {
    const reply = new Promise<Uint8Array | null>((resolve) => {
      const cancel = session.after(SECOND, () => settle(null));
      const unsubscribe = replies.on((frame) => frame.seq === seq && settle(frame.payload));
      function settle(answer: Uint8Array | null): void {
        cancel();
        unsubscribe();
        resolve(answer);
      }
    });
    const bytes = encodeFrame(opcode, seq, payload);
    for (let at = 0; at < bytes.length; at += WRITE_SIZE)
      await session.write(COMMANDS, bytes.slice(at, at + WRITE_SIZE));
    return reply;
  };
}
