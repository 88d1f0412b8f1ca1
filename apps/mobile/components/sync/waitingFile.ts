import { formatDate, isoDay } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { describeChange } from '@tallmo/domain/wording/changes';
import type { KeptDraft, WaitingChange } from '@tallmo/replica';
import { dotted, formatTime } from '@/helpers/format';
import type { TextFile } from '@/services/saveFile';
import { draftName } from './leftDrafts';
import { CHANGE_STATES } from './syncWords';

// A file is read later, when "today" would mislead.
const stamp = (moment?: string) => `${formatDate(moment)} ${formatTime(moment)}`;

/** Each piece of unsent work in words, and under them in full, so that it can be entered again. */
export function waitingFile(
  changes: readonly WaitingChange[],
  drafts: readonly KeptDraft[],
): TextFile {
  const blocks = [
    [t('Tallmo: work that had not reached the server on {{when}}', { when: stamp() })],
    ...changes.map(({ planName, createdAt, state, reason, changes }) => [
      ...changes.map(describeChange),
      dotted(planName, stamp(createdAt), CHANGE_STATES[state].label, reason),
      ...changes.map(({ ref, action, values }) => JSON.stringify({ ...ref, action, values })),
    ]),
    ...drafts.map((draft) => [
      t('{{name}}: draft', { name: draftName(draft) }),
      draft.planName,
      JSON.stringify({ ...draft.ref, form: JSON.parse(draft.key), draft: draft.draft }),
    ]),
  ];
  return {
    name: `tallmo-waiting-changes-${isoDay()}.txt`,
    mimeType: 'text/plain',
    text: blocks.map((lines) => `${lines.join('\n')}\n`).join('\n'),
  };
}
