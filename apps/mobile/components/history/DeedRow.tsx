import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faCircleDot } from '@fortawesome/free-solid-svg-icons/faCircleDot';
import { faCodeMerge } from '@fortawesome/free-solid-svg-icons/faCodeMerge';
import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { faFileImport } from '@fortawesome/free-solid-svg-icons/faFileImport';
import { faScissors } from '@fortawesome/free-solid-svg-icons/faScissors';
import { offersUndo } from '@tallmo/domain/history';
import { t } from '@tallmo/domain/language';
import type { RecordRef, Values } from '@tallmo/domain/records/kinds';
import { actionTitle, leadingChange } from '@tallmo/domain/wording/actions';
import { changedRecordName } from '@tallmo/domain/wording/changes';
import type { UndoTarget } from '@tallmo/replica';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/kit/Button';
import { IconBadge, type IconDefinition } from '@/components/kit/Icon';
import { CardLine } from '@/components/kit/Card';
import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { DetailText, Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { CHANGE_ICONS } from '@/components/sync/ChangeList';
import { CHANGE_STATES } from '@/components/sync/syncWords';
import { undoAction } from '@/components/sync/undo';
import { size, space } from '@/constants/theme';
import { useFromPlan, usePlan } from '@/stores/plan';
import { replica } from '@/stores/replica';
import type { Deed } from './HistorySheet';

const KIND_ICONS = new Map<string | undefined, IconDefinition>([
  ['split', faScissors],
  ['merge', faCodeMerge],
  ['import', faFileImport],
  ['undo', CHANGE_ICONS.restore],
]);

function iconOf({ kind, changes, undo }: Deed): IconDefinition {
  if (!undo && changes.some(({ lost }) => lost.length > 0)) return CHANGE_STATES.conflict.icon;
  const { ref, action, values } = leadingChange(changes);
  const known = KIND_ICONS.get(kind);
  if (known || action === 'delete') return known ?? CHANGE_ICONS.delete;
  if (values.status === 'done') return faCheck;
  if (ref.entity === 'samplePlot') return faCircleDot;
  return action === 'update' && 'areaHa' in values ? faDrawPolygon : CHANGE_ICONS[action];
}

/** Undo, which for a deletion is called Restore. Nothing if there is nothing to take back. */
function UndoButton({ deed, target }: { deed: Deed; target: UndoTarget }) {
  const plan = usePlan();
  const { changes, userId } = deed;
  const offered = useFromPlan((view) => {
    const shown = ({ entity, id }: RecordRef) =>
      (entity === 'plan' ? plan : view.get(entity, id)) as Values | undefined;
    return (
      plan && offersUndo(changes, { role: plan.role, isAuthor: userId === replica().userId, shown })
    );
  });
  const restores = changes.every(({ action }) => action === 'delete');
  const { run, busy } = useAction(async () => {
    // Bringing back harms nothing, unless it takes ground from a neighbour.
    const undone = await undoAction(target, actionTitle(deed), (all) =>
      all.some(({ action }) => action !== 'restore'),
    );
    const isOne = restores && changes.length === 1;
    if (undone)
      toast(
        isOne
          ? t('{{name}} restored', { name: changedRecordName(leadingChange(changes)) })
          : t('Undone'),
      );
  });
  if (!offered) return null;
  return (
    <Button
      small
      kind={restores ? 'primary' : 'plain'}
      label={restores ? t('Restore') : t('Undo')}
      busy={busy}
      onPress={run}
    />
  );
}

interface Props {
  deed: Deed;
  detail: string;
  /** False where only a part of the action is known, since half an undo is none. */
  undoable: boolean;
  children?: ReactNode;
}

/** An action's title, as a line of a `<Card rows>`. */
export function DeedRow({ deed, detail, undoable, children }: Props) {
  const title = actionTitle(deed);
  const deletes = leadingChange(deed.changes).action === 'delete' && !deed.kind;
  return (
    <CardLine role="group" aria-label={title}>
      <Stack row>
        <IconBadge icon={iconOf(deed)} tone={deletes ? 'danger' : 'accent'} />
        <Stack grow gap="xxs">
          <Text variant="label">{title}</Text>
          <DetailText numberOfLines={4}>{detail}</DetailText>
        </Stack>
        {undoable && deed.undo !== undefined && (
          <UndoButton key={deed.key} deed={deed} target={deed.undo} />
        )}
      </Stack>
      {(children || deed.tag) && (
        <Stack gap="xs" style={styles.indented}>
          {children}
          {deed.tag && (
            <Stack row>
              <Tag {...deed.tag} />
            </Stack>
          )}
        </Stack>
      )}
    </CardLine>
  );
}

const styles = StyleSheet.create({ indented: { marginLeft: size.badge + space.md } });
