import type { Stored } from './entities';

export type ReportFormat = 'pdf' | 'csv';

export interface Attachment {
  path: string;
  mimeType: string;
  bytes: number;
}

export interface ReportFile extends Attachment {
  /** The format that this file is part of. The "csv" files are the CSV first, then its photos. */
  format: ReportFormat;
}

/** Drawn with a finger: an SVG path of numbers and commands only, in a box of this size. */
export interface Signature {
  name: string;
  date: string;
  path: string;
  width: number;
  height: number;
}

export type Signatures = Partial<Record<'engineer' | 'customer', Signature>>;

/** What the user adds to the measurements. */
export interface ReportChoices {
  remarks: string;
  /** Photos that the user unticked to meet the PDF's limit. A photo added later is therefore included by default. */
  leftOutPhotoIds: string[];
}

/** An issued report. Its files never change: changed content is issued as a new record with the next revision. */
export interface Report extends Stored {
  number: string;
  /** 0 for the first issue. */
  revision: number;
  customerId: string | null;
  /** The customer and site as printed. */
  title: string;
  date: string;
  /** Sorted. */
  measurementIds: string[];
  /** The content's hash when it was issued, to detect whether the content has changed since. */
  contentHash: string;
  choices: ReportChoices;
  signatures: Signatures;
  mail: ReportMail;
  files: ReportFile[];
  createdAt: number;
  /** When the report was passed to the mail app. Not "sent": Android does not report whether it was. */
  handedToMailAt: number | null;
}

/** In points. */
export interface Paper {
  width: number;
  height: number;
  margins: { top: number; right: number; bottom: number; left: number };
}

export interface Printer {
  /** True where `print` sets the margins, so that the HTML must not add its own. */
  setsMargins: boolean;
  /** The bytes of the PDF. */
  print(html: string, paper: Paper): Promise<Uint8Array>;
}

export interface Mail {
  to: string;
  subject: string;
  body: string;
}

export interface ReportMail extends Mail {
  /** The customer's e-mail address when `to` was set, to detect that it has changed since. */
  customerEmail?: string;
}

/** `shared`: with no mail app, the share sheet was used. `saved`: the browser downloaded the files to attach. */
export type MailOutcome = 'composed' | 'cancelled' | 'shared' | 'saved';

export interface Mailer {
  hasMailApp(): Promise<boolean>;
  send(mail: Mail, attachments: Attachment[]): Promise<MailOutcome>;
  share(file: Attachment): Promise<void>;
}
