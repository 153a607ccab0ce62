import { boot, type App } from './boot';

let running: Promise<App> | undefined;

/** Boots once and keeps the result outside React, so that runs go on when a screen crashes and remounts. */
export function openApp(): Promise<App> {
  return (running ??= boot());
}
