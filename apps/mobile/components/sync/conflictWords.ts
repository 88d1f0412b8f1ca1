import { kindOf } from '@tallmo/domain/records/kinds';
import type { Authorship } from '@tallmo/domain/sync/wire';
import { listed } from '@tallmo/domain/wording/actions';
import { listedValues, recordName } from '@tallmo/domain/wording/changes';
import type { Conflict, Dispute } from '@tallmo/replica';
import { dotted, formatCount, formatDateTime } from '@/helpers/format';
import { replica$ } from '@/stores/replica';
import { waiting$ } from '@/stores/sync';

const isMe = (userId: string | null) => userId === replica$.peek()?.userId;

export const authorName = ({ userId, userName }: Authorship) =>
  isMe(userId) ? 'You' : (userName ?? 'A former member');

/** "Editor · today at 09:12" */
export const byline = (author: Authorship) =>
  dotted(authorName(author), formatDateTime(author.madeAt));

/** Who set each side's value, and when they did. Theirs is left out rather than guessed. */
export function bylinesOf({ ref, setBy }: Dispute, field: string) {
  const card = waiting$
    .peek()
    .filter(({ changes }) =>
      changes.some((change) => change.ref.id === ref.id && field in change.values),
    )
    .at(-1);
  const author = setBy[field];
  return {
    mine: card && dotted('You', formatDateTime(card.createdAt)),
    theirs: author && byline(author),
  };
}

export const disputedName = (dispute: Dispute) =>
  recordName(dispute, { ...dispute.theirs, ...dispute.earlier });

export function conflictTitle(conflict: Conflict): string {
  const { kind, ref, disputes, outlines } = conflict;
  const name = disputedName(conflict);
  if (outlines && kind === 'bothEdited') return `${name} was redrawn twice`;
  if (disputes.length === 1 || outlines) {
    return kind === 'bothEdited' ? `${name} was changed twice` : `${name} was changed and deleted`;
  }
  const alike = disputes.every((dispute) => dispute.ref.entity === ref.entity);
  return `${formatCount(disputes.length, '', alike ? kindOf(ref.entity).plural : 'records')} were changed twice`;
}

type NameOf = (userId: string | null) => string;

/** Everyone behind their side: "Editor and Owner". */
export function authorNames(dispute: Dispute, nameOf: NameOf): string {
  const { kind, setBy, contested, onlyTheirs, unseen, theirUserId } = dispute;
  const fields = kind === 'theyDeleted' ? ['deleted'] : [...contested, ...onlyTheirs];
  const authors = [...fields.flatMap((field) => setBy[field] ?? []), ...(unseen?.entries ?? [])];
  const names = [...new Set(authors.map(authorName))].sort(
    (a, b) => Number(b === 'You') - Number(a === 'You'),
  );
  return listed(names) || (theirUserId ? nameOf(theirUserId) : 'Someone');
}

export function disputeStory(dispute: Dispute, nameOf: NameOf): string {
  const { kind, ref, setBy } = dispute;
  const record = kindOf(ref.entity).label.toLowerCase();
  const who = authorNames(dispute, nameOf);
  const where = who === 'You' ? ' on another device' : /^You\b/.test(who) ? ' elsewhere' : '';
  if (kind === 'iDeleted')
    return `You deleted this ${record}. ${who} worked on it${where} meanwhile.`;
  if (kind === 'bothEdited') return `${who} also changed this ${record}${where}.`;
  const when = setBy.deleted ? `, ${formatDateTime(setBy.deleted.madeAt)}` : '';
  return `${who} deleted this ${record}${where}${when}.`;
}

/** What each side did, short enough for a list. */
export function sidesOf(dispute: Dispute) {
  const { kind, ref, mine, theirs, contested, onlyMine, onlyTheirs } = dispute;
  const list = (fields: string[], record: object) =>
    listedValues(ref.entity, [...contested, ...fields], record) ||
    (kind === 'bothEdited' ? 'no other values' : 'worked on it');
  return {
    mine: kind === 'iDeleted' ? 'deleted' : list(onlyMine, mine),
    theirs: kind === 'theyDeleted' ? 'deleted' : list(onlyTheirs, theirs),
  };
}
