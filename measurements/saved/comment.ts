import type { Database } from '@/db/database';
import { measurements } from '@/db/measurements';
import type { Measurement } from '@/types/entities';
import { UserError } from '@/utils/errors';
import { definitionOf } from '../registry';

const SHORTEST_COMMENT = 3;
const INVISIBLE = /[\s\u00ad\u200b-\u200f\u202a-\u202e\u2060-\u206f\u2800\u3164]|[\ufe00-\ufe0f]/g;

/** The error if a required comment is too short, else null. Spaces and invisible characters do not count. */
export function commentProblem(
  { type, verdict }: Pick<Measurement, 'type' | 'verdict'>,
  comment: string,
): string | null {
  if (verdict !== 'fail' || !definitionOf(type).failNeedsComment) return null;
  const visible = [...comment.normalize('NFC').replace(INVISIBLE, '')];
  return visible.length < SHORTEST_COMMENT
    ? `A failed check needs a comment of at least ${SHORTEST_COMMENT} characters.`
    : null;
}

export function saveComment(db: Database, id: string, comment: string): Promise<void> {
  return db.write(async (tx) => {
    const saved = await measurements.get(tx, id);
    const problem = saved && commentProblem(saved, comment);
    if (problem) throw new UserError(problem);
    await measurements.update(tx, id, { comment });
  });
}
