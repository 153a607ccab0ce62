import { existsSync, readFileSync } from 'node:fs';
import { dirname, resolve } from 'node:path';
import { z } from 'zod';
import { MOST_RADIATORS } from '@/measurements/round/radiators';
import { MOST_TURNS } from '@/measurements/round/turns';
import { possibleRange } from '@/physics/units';
import { UserError } from '@/utils/errors';

const MAX_SECONDS = 7 * 24 * 3600;
const SYSTEMS = [
  'condensingBoiler',
  'boiler',
  'radiator',
  'heatPump',
  'underfloor',
  'chilledWater',
  'airCooling',
] as const;

/** A schema for text that `attempt` accepts without throwing. */
function acceptedBy(attempt: (text: string) => unknown, message: string): z.ZodString {
  return z.string().refine((text) => {
    try {
      return Boolean(attempt(text));
    } catch {
      return false;
    }
  }, message);
}

/** One of `options`, in any letter case. */
function oneOf<const T extends string>(options: readonly T[]): z.ZodType<T> {
  const spelled = (text: string): string =>
    options.find((option) => option.toLowerCase() === text.trim().toLowerCase()) ?? text;
  return z.string().transform(spelled).pipe(z.enum(options));
}

/** Accepts null too, which exporting programs write for a field that they leave out. */
function optional<T>(schema: z.ZodType<T>): z.ZodType<T | undefined> {
  return schema.nullish().transform((value) => value ?? undefined);
}

const instant = z
  .string()
  .trim()
  .toUpperCase()
  .transform((text) => text.replace(' ', 'T').replace(/(:[\d.]+) ?([+-]\d\d):?(\d\d)$/, '$1$2:$3'))
  .pipe(z.iso.datetime({ offset: true, error: 'Expected a time with its offset, such as 2027-01-06T10:00:00+01:00' }))
  .transform((text) => Date.parse(text));

const words = optional(z.string()).transform((text) => text ?? '');
const name = z.string().trim().min(1, 'Expected a name');
const reading = z.number().nullable();

const celsius = z.number().min(possibleRange('temperature')[0]).max(possibleRange('temperature')[1]);
const target = z
  .tuple([z.number().min(0), z.number()])
  .refine(([low, high]) => low <= high, 'Expected the lower limit first');

const readings = z
  .array(z.tuple([z.number().min(0).max(MAX_SECONDS), reading, reading]))
  .min(1)
  .superRefine((rows, context) => {
    const early = rows.findIndex(([second], index) => second <= (rows[index - 1]?.[0] ?? -1));
    if (early >= 0)
      context.addIssue({ code: 'custom', path: [early, 0], message: 'Seconds must rise from row to row' });
  });

const measurementFields = z.strictObject({
  type: oneOf(['deltaT']),
  point: name,
  startedAt: instant,
  system: oneOf(SYSTEMS),
  targetK: optional(target),
  fluid: optional(oneOf(['water', 'ethyleneGlycol', 'propyleneGlycol'])),
  percentByVolume: optional(z.number().min(0).max(100)),
  litresPerMinute: optional(z.number().min(0)),
  fullOutput: optional(z.boolean()),
  comment: words,
  photos: optional(z.array(z.strictObject({ file: name, caption: words }))).transform((photos) => photos ?? []),
  readings,
});

// With a flow rate, a glycol needs both its kind and its share, so that heat output never rests on a guess.
const measurement = measurementFields
  .refine(({ fluid, percentByVolume, litresPerMinute }) => !litresPerMinute || !percentByVolume || fluid, {
    path: ['fluid'],
    error: 'Expected the glycol that percentByVolume is of',
  })
  .refine(
    ({ fluid = 'water', percentByVolume, litresPerMinute }) =>
      !litresPerMinute || fluid === 'water' || percentByVolume !== undefined,
    {
      path: ['percentByVolume'],
      error: 'Expected the share of glycol, for the heat output',
    },
  );

const MOST_PASSES = 20;

const round = z
  .strictObject({
    type: oneOf(['round']),
    startedAt: instant,
    targetK: optional(target),
    openTurns: z.number().min(0.5).max(MOST_TURNS),
    passes: z
      .array(
        z
          .array(z.tuple([z.number().min(0), celsius, celsius]))
          .min(1)
          .max(MOST_RADIATORS),
      )
      .min(1)
      .max(MOST_PASSES),
  })
  .superRefine(({ passes, openTurns }, context) => {
    for (const [index, pass] of passes.entries()) {
      const refuse = (path: number[], message: string): void =>
        context.addIssue({ code: 'custom', path: ['passes', index, ...path], message });
      if (pass.length !== passes[0]?.length) refuse([], 'Expected as many radiators as in the first pass');
      const beyond = pass.findIndex(([turns]) => turns > openTurns);
      if (beyond >= 0) refuse([beyond, 0], 'Expected at most openTurns');
    }
  });

/** Its `type` picks the schema, so that an error names a field of that type. */
const entry = z.looseObject({ type: oneOf(['deltaT', 'round']) }).transform((given, context) => {
  const parsed = (given.type === 'round' ? round : measurement).safeParse(given);
  for (const { path, message } of parsed.error?.issues ?? []) context.addIssue({ code: 'custom', path, message });
  return parsed.data ?? z.NEVER;
});

const job = z.strictObject({
  locale: acceptedBy((locale) => new Intl.NumberFormat(locale), 'Expected a locale such as de-DE'),
  timeZone: acceptedBy(
    (timeZone) => new Intl.DateTimeFormat('en', { timeZone }),
    'Expected a zone such as Europe/Berlin',
  ),
  temperatureUnit: oneOf(['C', 'F']),
  company: name,
  customer: name,
  site: name,
  measurements: z.array(entry).min(1),
});

export type Job = z.infer<typeof job>;
export type JobMeasurement = z.infer<typeof measurement>;
export type JobRound = z.infer<typeof round>;

export function fieldError(path: PropertyKey[], message: string): UserError {
  return new UserError(`${z.core.toDotPath(path) || 'The job'}: ${message}`);
}

/** Validates a job, and resolves its photos' paths against `folder`. */
export function parseJob(json: unknown, folder: string): Job {
  const parsed = job.safeParse(json);
  if (!parsed.success) {
    const [issue] = parsed.error.issues;
    throw fieldError(issue?.path ?? [], issue?.message ?? 'Not a job');
  }
  for (const [index, recorded] of parsed.data.measurements.entries()) {
    for (const [position, photo] of (recorded.type === 'round' ? [] : recorded.photos).entries()) {
      photo.file = resolve(folder, photo.file);
      if (!existsSync(photo.file))
        throw fieldError(['measurements', index, 'photos', position, 'file'], 'No such file');
    }
  }
  return parsed.data;
}

function readJson(file: string): unknown {
  try {
    // The decoder drops the byte-order mark that some editors add.
    return JSON.parse(new TextDecoder().decode(readFileSync(file)));
  } catch (error) {
    throw new UserError(`${file} cannot be read as JSON: ${(error as Error).message}`);
  }
}

export function readJob(file: string): Job {
  return parseJob(readJson(file), dirname(file));
}
