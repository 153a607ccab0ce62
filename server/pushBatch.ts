import { randomUUID } from 'node:crypto';
import { applyChange, isOutdated, OUTDATED } from '@/sync/conflict';
import { changeKey, recordKey, type Change, type PushResult } from '@/sync/wire';
import { answerOf, filesOf, keptRecordOf, rowOf } from './recordRows';
import { Refused } from './refusal';
import type { ReceiptRow, RecordRow } from './tables';

/** Works out a push in memory, change by change, so that nothing is written if one of them is refused. */
export class PushBatch {
  readonly written = new Map<string, RecordRow>();
  readonly newReceipts: ReceiptRow[] = [];
  /** For each file, how many more records list it than before; negative for fewer. */
  readonly fileUses = new Map<string, number>();
  /** The changes that are not repeats. */
  readonly fresh: Change[] = [];
  private readonly stored: Map<string, RecordRow>;
  private readonly receipts: Map<string, PushResult>;

  constructor(
    private readonly userId: number,
    private lastVersion: number,
    rows: RecordRow[],
    receipts: ReceiptRow[],
  ) {
    this.stored = new Map(rows.map((row) => [recordKey(row), row]));
    this.receipts = new Map(receipts.map((receipt) => [changeKey(receipt), JSON.parse(receipt.answer)]));
  }

  answer(change: Change): PushResult {
    const key = recordKey(change);
    const row = this.written.get(key) ?? this.stored.get(key);
    const earlier =
      row && ((row.changeId === change.changeId && answerOf(row)) || this.receipts.get(changeKey(change)));
    if (earlier) return earlier;

    const current = row && keptRecordOf(row);
    if (isOutdated(change, current)) throw new Refused(OUTDATED.status, OUTDATED.message);
    this.fresh.push(change);
    const { result, record, copy } = applyChange(change, current, () => ++this.lastVersion, randomUUID);
    if (record) {
      if (row) this.supersede(row);
      this.write(key, rowOf(this.userId, record, result.status), record.files);
    } else {
      this.keepReceipt(change, result);
    }
    if (copy) this.write(recordKey(copy), rowOf(this.userId, copy, null), copy.files);
    return result;
  }

  private write(key: string, row: RecordRow, files: string[]): void {
    this.written.set(key, row);
    this.countUses(files, 1);
  }

  private supersede(row: RecordRow): void {
    const answer = answerOf(row);
    if (answer) this.keepReceipt(row, answer);
    this.countUses(filesOf(row), -1);
  }

  private keepReceipt(change: Change | RecordRow, answer: PushResult): void {
    const { changeId, entity, id } = change;
    this.receipts.set(changeKey(change), answer);
    this.newReceipts.push({ userId: this.userId, changeId, entity, id, answer: JSON.stringify(answer) });
  }

  private countUses(files: string[], step: number): void {
    for (const hash of files) this.fileUses.set(hash, (this.fileUses.get(hash) ?? 0) + step);
  }
}
