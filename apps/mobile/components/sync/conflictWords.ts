import { listOf, phrase, plural, t } from '@tallmo/domain/language';
import type { Authorship } from '@tallmo/domain/sync/wire';
import { listedValues, recordName } from '@tallmo/domain/wording/changes';
import { countedRecords, thisRecord } from '@tallmo/domain/wording/kinds';
import type { Conflict, Dispute } from '@tallmo/replica';
import { dotted, formatDateTime } from '@/helpers/format';
import { replica$ } from '@/stores/replica';
import { waiting$ } from '@/stores/sync';

const isMe = (userId: string | null) => userId === replica$.peek()?.userId;

export const authorName = ({ userId, userName }: Authorship) =>
  isMe(userId) ? t('You') : (userName ?? t('A former member'));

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
    mine: card && dotted(t('You'), formatDateTime(card.createdAt)),
    theirs: author && byline(author),
  };
}

export const disputedName = (dispute: Dispute) =>
  recordName(dispute, { ...dispute.theirs, ...dispute.earlier });

export function conflictTitle(conflict: Conflict): string {
  const { kind, ref, disputes, outlines } = conflict;
  const name = disputedName(conflict);
  if (outlines && kind === 'bothEdited') return t('{{name}} was redrawn twice', { name });
  if (disputes.length === 1 || outlines) {
    return kind === 'bothEdited'
      ? t('{{name}} was changed twice', { name })
      : t('{{name}} was changed and deleted', { name });
  }
  const alike = disputes.every((dispute) => dispute.ref.entity === ref.entity);
  const records = alike
    ? countedRecords(ref.entity, disputes.length)
    : plural(disputes.length, '{{count}} record', '{{count}} records');
  return t('{{records}} were changed twice', { records });
}

type NameOf = (userId: string | null) => string;

/** Everyone behind their side, with this user first. */
function theirSide(dispute: Dispute, nameOf: NameOf) {
  const { kind, setBy, contested, onlyTheirs, unseen, theirUserId } = dispute;
  const fields = kind === 'theyDeleted' ? ['deleted'] : [...contested, ...onlyTheirs];
  const authors = [...fields.flatMap((field) => setBy[field] ?? []), ...(unseen?.entries ?? [])];
  if (authors.length === 0) {
    return { names: [theirUserId ? nameOf(theirUserId) : t('Someone')], hasMe: isMe(theirUserId) };
  }
  const own = authors.filter(({ userId }) => isMe(userId));
  return { names: [...new Set([...own, ...authors].map(authorName))], hasMe: own.length > 0 };
}

/** "Editor and Owner" */
export const authorNames = (dispute: Dispute, nameOf: NameOf) =>
  listOf(theirSide(dispute, nameOf).names);

/** By what happened, and by whether their side is other people, this user, or both. */
const STORIES = {
  bothEdited: {
    others: phrase('{{who}} also changed {{record}}.'),
    me: phrase('You also changed {{record}} on another device.'),
    both: phrase('{{who}} also changed {{record}} elsewhere.'),
  },
  iDeleted: {
    others: phrase('You deleted {{record}}. {{who}} worked on it meanwhile.'),
    me: phrase('You deleted {{record}}. You worked on it on another device meanwhile.'),
    both: phrase('You deleted {{record}}. {{who}} worked on it elsewhere meanwhile.'),
  },
  theyDeleted: {
    others: phrase('{{who}} deleted {{record}}.'),
    me: phrase('You deleted {{record}} on another device.'),
    both: phrase('{{who}} deleted {{record}} elsewhere.'),
  },
};

export function disputeStory(dispute: Dispute, nameOf: NameOf): string {
  const { kind, ref, setBy } = dispute;
  const { names, hasMe } = theirSide(dispute, nameOf);
  const [who, record] = [listOf(names), thisRecord(ref.entity)];
  if (kind === 'theyDeleted' && setBy.deleted) {
    const when = formatDateTime(setBy.deleted.madeAt);
    return hasMe
      ? t('You deleted {{record}} on another device, {{when}}.', { record, when })
      : t('{{who}} deleted {{record}}, {{when}}.', { who, record, when });
  }
  const side = !hasMe ? 'others' : names.length > 1 ? 'both' : 'me';
  return t(STORIES[kind][side], { who, record });
}

/** What each side did, short enough for a list. */
export function sidesOf(dispute: Dispute) {
  const { kind, ref, mine, theirs, contested, onlyMine, onlyTheirs } = dispute;
  const list = (fields: string[], record: object) =>
    listedValues(ref.entity, [...contested, ...fields], record) ||
    (kind === 'bothEdited' ? t('no other values') : t('worked on it'));
  return {
    mine: kind === 'iDeleted' ? t('deleted', { context: 'byOneSide' }) : list(onlyMine, mine),
    theirs:
      kind === 'theyDeleted' ? t('deleted', { context: 'byOneSide' }) : list(onlyTheirs, theirs),
  };
}
