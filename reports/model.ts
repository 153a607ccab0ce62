import type { KeyValue, Status } from '@/measurements/description';
import type { Verdict } from '@/types/entities';
import type { Channel, Units } from '@/types/quantity';
import type { Paper, ReportChoices, Signatures } from '@/types/report';
import type { CsvDialect } from './region';

export const DEMO_MARK = 'Demo data';
export const MAX_PDF_PHOTOS = 20;
/** The width of the text on A4, in CSS pixels. */
export const TEXT_WIDTH = 680;
export const NO_CHOICES: ReportChoices = { remarks: '', leftOutPhotoIds: [] };

/** A name, and the lines printed under it. */
export interface Party {
  name: string;
  lines: string[];
}

export interface ReportPhoto {
  id: string;
  /** Counted through the whole report. */
  number: number;
  path: string;
  /** Width over height. */
  aspect: number;
  caption: string;
  time: string;
  /** False if the user left it out to meet the PDF's photo limit. The CSV has every photo. */
  inPdf: boolean;
}

export interface ReportChannel extends Channel {
  /** An instrument's name, "typed" or "computed", prefixed with "Demo data" where that applies. */
  source: string;
}

export interface ReportTable {
  columns: string[];
  rows: { time: string; cells: string[]; note: string }[];
  caption: string;
}

/** What the summary and the mail say of a measurement or a log. */
export interface Outcome {
  title: string;
  /** Where, when and how it was measured, in that order. */
  details: string[];
  demo: boolean;
  /** The labels of the roles that were typed rather than read. */
  typed: string[];
  status: Status | null;
  summary: string;
  target: string | null;
}

export interface TableColumn {
  label: string;
  /** In CSS pixels. Columns without one share the rest. */
  width?: number;
  /** Aligned to the right. */
  end?: boolean;
}

export type LogCell =
  | { text: string; strong?: boolean; note?: string; demo?: boolean }
  | { svg: string; height: number }
  | { status: Status | null };

export interface LogRow {
  cells: LogCell[];
  /** Comments and warnings, printed across the row. */
  notes: string[];
}

/** A round or a set of spot checks, printed as one table with a row each instead of a page each. */
export interface ReportLog extends Outcome {
  kind: 'round' | 'spotChecks';
  /** Oldest first. Their sections hold the comments, photos and the CSV's channels. */
  measurementIds: string[];
  columns: TableColumn[];
  rows: LogRow[];
}

export interface ReportSection extends Outcome {
  measurementId: string;
  typeTitle: string;
  site: string;
  point: string;
  startedAt: number;
  timeZone: string;
  verdict: Verdict;
  values: KeyValue[];
  findings: Status[];
  channels: ReportChannel[];
  /** The type's own figure, then the readings over time. */
  charts: { svg: string; height: number }[];
  table: ReportTable | null;
  comment: string;
  photos: ReportPhoto[];
}

export interface ReportInstrument {
  roles: string[];
  name: string;
  serial: string;
  demo: boolean;
  /** The date of its last calibration before each measurement that used it, without repeats. */
  calibrations: string[];
  notes: string[];
}

/** A calibration or an adjustment of an oil tester. */
export type ReportCalibration = Record<'tester' | 'date' | 'kind' | 'reference' | 'reading' | 'note', string> & {
  demo: boolean;
};

/** A report's whole content as plain data. Only the photo files and the CSV's samples are read from storage later. */
export interface ReportContent {
  /** A hash of the content without its date, to detect a change since an earlier issue. */
  hash: string;
  title: string;
  date: string;
  year: string;
  company: Party & { logoPath: string | null };
  engineer: string;
  /** Without the e-mail address, so that correcting it never changes a report. */
  customer: (Party & { id: string }) | null;
  sites: Party[];
  equipment: Party[];
  remarks: string;
  /** One for every measurement, also for those in a log. */
  sections: ReportSection[];
  logs: ReportLog[];
  instruments: ReportInstrument[];
  calibrations: ReportCalibration[];
  units: Units;
  paper: Paper;
  csv: CsvDialect;
}

export interface NumberedReport extends ReportContent {
  number: string;
  /** 0 for the first issue. */
  revision: number;
  signatures: Signatures;
}

/** "2027-4F0A9-0014", or "2027-4F0A9-0014 rev. 1" */
export function reportLabel({ number, revision }: Pick<NumberedReport, 'number' | 'revision'>): string {
  return revision > 0 ? `${number} rev. ${revision}` : number;
}

export function photosOf(content: ReportContent): ReportPhoto[] {
  return content.sections.flatMap(({ photos }) => photos);
}

export function needsPhotoChoice(content: ReportContent): boolean {
  return photosOf(content).filter(({ inPdf }) => inPdf).length > MAX_PDF_PHOTOS;
}
