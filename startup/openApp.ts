import { boot, type App } from './boot';

let running: Promise<App> | undefined;

/** The app outlives its screens, so that runs go on when a screen crashes and is drawn anew. */
export function openApp(): Promise<App> {
  return (running ??= boot());
}
