// What a phone has beyond the libs in tsconfig.json and React Native's own types, as far as the app needs it.
// Before adding to it, find the feature in lib/VM/JSLib of github.com/facebook/hermes, at the tag in
// react-native/sdks/.hermesv1version, or among the polyfills in expo/src/winter and react-native/Libraries/Core.

// TypeScript's lib for these array methods also holds toSorted, which Hermes lacks.
interface ReadonlyArray<T> {
  findLast<S extends T>(predicate: (value: T, index: number, array: readonly T[]) => value is S): S | undefined;
  findLast(predicate: (value: T, index: number, array: readonly T[]) => unknown): T | undefined;
  findLastIndex(predicate: (value: T, index: number, array: readonly T[]) => unknown): number;
  toReversed(): T[];
  toSpliced(start: number, deleteCount?: number, ...items: T[]): T[];
  with(index: number, value: T): T[];
}

interface Array<T> {
  findLast<S extends T>(predicate: (value: T, index: number, array: T[]) => value is S): S | undefined;
  findLast(predicate: (value: T, index: number, array: T[]) => unknown): T | undefined;
  findLastIndex(predicate: (value: T, index: number, array: T[]) => unknown): number;
  toReversed(): T[];
  toSpliced(start: number, deleteCount?: number, ...items: T[]): T[];
  with(index: number, value: T): T[];
}

declare class TextEncoder {
  encode(text?: string): Uint8Array<ArrayBuffer>;
}

/** Expo's polyfill, which throws for any encoding but UTF-8. */
declare class TextDecoder {
  constructor(encoding?: 'utf-8', options?: { fatal?: boolean; ignoreBOM?: boolean });
  decode(bytes?: ArrayBuffer | ArrayBufferView, options?: { stream?: boolean }): string;
}

declare const performance: { now(): number };

declare function queueMicrotask(callback: () => void): void;

declare function structuredClone<T>(value: T): T;

/** React Native's own type refuses a promise's `resolve` as the callback, and a call with no delay. */
declare function setTimeout(callback: (nothing: void) => void, delay?: number): number;
