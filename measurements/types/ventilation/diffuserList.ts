import type { Field } from '@/measurements/definition';
import type { Section } from '@/physics/airFlow';
import { UserError } from '@/utils/errors';
import type { Averaging } from './average';
import { sectionFields } from './section';

/** As many as fit, as bars, on one page of a report. */
export const MAX_DIFFUSERS = 40;
const MAX_NAME_LENGTH = 40;

export type Geometry = Section & { kFactor: number };

/** One attempt at a diffuser: the samples with `after` < t ≤ `until`. `until` is null while it is under way. */
export interface Take {
  after: number;
  until: number | null;
}

export type DiffuserEntry = Geometry & { name: string };

/** The result comes from the last take that has a reading, so an empty retry keeps the earlier result. */
export type Diffuser = DiffuserEntry & { id: number; takes: Take[] };

/** The top-level geometry comes from the setup form, and is used for the first diffuser. */
export type DiffuserParams = Geometry & { method: 'velocity' | 'hood'; averaging: Averaging; diffusers: Diffuser[] };

export function geometryOf({ shape, d, w, h, kFactor }: Geometry): Geometry {
  return { shape, d, w, h, kFactor };
}

/** Empty for a flow hood, which reads the flow directly. */
export function geometryFields(params: DiffuserParams): Field[] {
  if (params.method === 'hood') return [];
  const hint = 'Flow = air speed × face area × k. Leave it at 1 unless the maker gives one for this method.';
  return [
    ...sectionFields(params),
    { key: 'kFactor', label: 'k-factor', hint, kind: 'number', quantity: 'number', above: 0, max: 10 },
  ];
}

export function covers({ after, until }: Take, t: number): boolean {
  return t > after && t <= (until ?? Infinity);
}

/** The diffuser that was being measured at `t`, or is now. */
export function diffuserAt({ diffusers }: DiffuserParams, t: number = Infinity): Diffuser | undefined {
  return diffusers.find(({ takes }) => takes.some((take) => covers(take, t)));
}

function nextId({ diffusers }: DiffuserParams): number {
  return Math.max(0, ...diffusers.map(({ id }) => id)) + 1;
}

/** The next diffuser's defaults: the previous one's geometry and a numbered name. */
export function nextEntry(params: DiffuserParams): DiffuserEntry {
  return { ...geometryOf(params.diffusers.at(-1) ?? params), name: `Diffuser ${nextId(params)}` };
}

/** Names tell the diffusers apart in the CSV, so no two are alike. */
export function nameProblem({ diffusers }: DiffuserParams, name: string, ownId?: number): string | undefined {
  if (name === '') return 'Enter a name.';
  if (name.length > MAX_NAME_LENGTH) return `Use at most ${MAX_NAME_LENGTH} characters.`;
  const taken = diffusers.some((other) => other.id !== ownId && other.name.toLowerCase() === name.toLowerCase());
  return taken ? 'Another diffuser has this name.' : undefined;
}

function withChanged(params: DiffuserParams, id: number, change: (diffuser: Diffuser) => Diffuser): DiffuserParams {
  return { ...params, diffusers: params.diffusers.map((other) => (other.id === id ? change(other) : other)) };
}

/** Closes the open take. Later samples belong to no diffuser until the next one is started. */
export function finishDiffuser(params: DiffuserParams, lastSample: number): DiffuserParams {
  const close = ({ after, until }: Take): Take => ({ after, until: until ?? lastSample });
  return { ...params, diffusers: params.diffusers.map((other) => ({ ...other, takes: other.takes.map(close) })) };
}

export function measureDiffuser(params: DiffuserParams, id: number, lastSample: number): DiffuserParams {
  return withChanged(finishDiffuser(params, lastSample), id, (diffuser) => ({
    ...diffuser,
    takes: [...diffuser.takes, { after: lastSample, until: null }],
  }));
}

export function addDiffuser(params: DiffuserParams, entry: DiffuserEntry, lastSample: number): DiffuserParams {
  if (params.diffusers.length >= MAX_DIFFUSERS)
    throw new UserError(`A measurement holds ${MAX_DIFFUSERS} diffusers. Save it and start another.`);
  const id = nextId(params);
  return measureDiffuser({ ...params, diffusers: [...params.diffusers, { ...entry, id, takes: [] }] }, id, lastSample);
}

export function correctDiffuser(params: DiffuserParams, id: number, entry: DiffuserEntry): DiffuserParams {
  return withChanged(params, id, (diffuser) => ({ ...diffuser, ...entry }));
}

export function removeDiffuser(params: DiffuserParams, id: number): DiffuserParams {
  return { ...params, diffusers: params.diffusers.filter((other) => other.id !== id) };
}
