// Stands in for @types/node, which papaparse's types ask for. The real one would allow Buffer and node:fs on a phone.

declare namespace NodeJS {
  /** Papaparse names this type. Left undeclared, it would match any argument. */
  interface ReadableStream {
    readable: boolean;
  }
}
