import type { Clock, Stop } from '@/types/device';
import type { ThermalImage } from '@/types/thermal';
import { UserError } from '@/utils/errors';
import { createImageFeed } from './imageFeed';
import { createLinkStreams, type InstrumentInfo, type InstrumentLink, type Sample } from './link';

export interface ScriptedInstrument {
  info: InstrumentInfo;
  /** Sends samples until stopped. Called on every connection. */
  play(clock: Clock, report: (sample: Sample) => void): Stop;
  /** What a thermal imager sees now. */
  image?(): ThermalImage;
  setValue?(channel: string, value: number): void;
  perform?(action: string): void;
}

export interface ScriptControls {
  /** Drops the connection and refuses new ones, like a flat battery. */
  kill(id: string): void;
  revive(id: string): void;
  /** The channel stays at `value`, in its stored unit, from its next reading. */
  setValue(id: string, channel: string, value: number): void;
}

export type LocalLink = InstrumentLink & ScriptControls;

export function createLocalLink(clock: Clock, scripts: ScriptedInstrument[]): LocalLink {
  const { emit, report, subscribe, onState } = createLinkStreams();
  const playing = new Map<string, Stop>();
  const killed = new Set<string>();

  function script(id: string): ScriptedInstrument {
    const found = scripts.find(({ info }) => info.id === id);
    if (!found) throw new UserError('This instrument is no longer available.');
    return found;
  }

  const watchImages = createImageFeed(clock, (id) => (playing.has(id) ? script(id).image?.() : undefined));

  function silence(id: string): void {
    playing.get(id)?.();
    playing.delete(id);
  }

  const announce = (id: string): void => emit({ type: 'found', info: script(id).info, rssi: null });
  const lose = (id: string): void => emit({ type: 'lost', id, message: 'It is switched off.' });

  return {
    subscribe,
    onState,
    watchImages,
    recall: () => scripts.map(({ info }) => info),
    scan() {
      for (const { info } of scripts) if (!killed.has(info.id)) announce(info.id);
      return () => undefined;
    },
    connect(id) {
      if (killed.has(id)) return lose(id);
      silence(id);
      playing.set(
        id,
        script(id).play(clock, (sample) => report(id, sample)),
      );
      emit({ type: 'connected', id });
    },
    disconnect(id) {
      silence(id);
      killed.delete(id);
    },
    perform: async (id, action) => script(id).perform?.(action),
    kill(id) {
      killed.add(id);
      if (!playing.has(id)) return;
      silence(id);
      lose(id);
    },
    revive(id) {
      killed.delete(id);
      announce(id);
    },
    setValue: (id, channel, value) => script(id).setValue?.(channel, value),
  };
}
