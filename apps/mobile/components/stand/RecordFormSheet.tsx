import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { DATE_MEASURED, type Reading } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { kindOf, type Entity } from '@tallmo/domain/records/kinds';
import { capitalised, thisRecord } from '@tallmo/domain/wording/kinds';
import type { Edit } from '@tallmo/replica';
import { memo, useState, type ReactNode } from 'react';
import { Button, type ButtonKind } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirmDeletion } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { DangerRow } from '@/components/kit/Row';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet, type SheetProps } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { DetailText } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { useDiscardGuard } from '@/components/kit/useDiscardGuard';
import { ifOpen, type RecordForm } from '@/components/kit/useRecordForm';
import { toastUndoable } from '@/components/sync/undo';

/** It saves by itself, and gives true if it did. */
type Saver<E extends Entity, Draft> = (
  form: RecordForm<E, Draft>,
  fields: Reading<E>['fields'],
) => Promise<boolean>;

type Frame = Pick<SheetProps, 'title' | 'subtitle' | 'full' | 'atEnd' | 'toolbar'>;

interface Props<E extends Entity, Draft> extends Frame {
  entity: E;
  form: RecordForm<E, Draft> | 'opening' | 'gone';
  /** Save is disabled while this finds errors. */
  read(form: RecordForm<E, Draft>): Reading<E>;
  /** What this form calls a field, if not by its label. */
  labels?: Record<string, string>;
  /** A last question. False goes back to the form. */
  beforeSave?(form: RecordForm<E, Draft>): Promise<boolean>;
  /** Other edits, for the same transaction. */
  alongside?(): Edit[];
  /** Navigates on, in place of going back. */
  afterSave?(form: RecordForm<E, Draft>): void;
  /** In place of saving the form's own record alone. */
  save?: Saver<E, Draft>;
  /** More ways to save, beside Save. */
  otherSaves?: {
    label: string;
    kind?: ButtonKind;
    run: Saver<E, Draft>;
    afterSave?(form: RecordForm<E, Draft>): void;
  }[];
  /** With it, a saved record can be deleted. */
  deleteLabel?: string;
  children(form: RecordForm<E, Draft>, errors: Reading<E>['errors']): ReactNode;
}

/** The frame of a record's form: Save, Delete, and the question before typing is thrown away. */
export function RecordFormSheet<E extends Entity, Draft>(props: Props<E, Draft>) {
  const { entity, title, subtitle, full, toolbar, beforeSave, afterSave, otherSaves } = props;
  const form = ifOpen(props.form);
  const reading = form && props.read(form);
  const leave = useDiscardGuard(form?.dirty ?? false, form);
  const [failure, setFailure] = useState('');

  const saveAlone: Saver<E, Draft> = async (open, fields) => {
    if (beforeSave && !(await beforeSave(open))) return false;
    const seq = await open.save(fields, props.alongside?.());
    if (seq !== undefined) toastUndoable(t('Saved'), seq);
    return true;
  };

  const savingBy =
    (run = saveAlone, then?: typeof afterSave) =>
    async () => {
      setFailure('');
      if (form && reading && (await run(form, reading.fields))) leave(then && (() => then(form)));
    };

  const remove = useAction(async () => {
    if (!(await confirmDeletion(t('Delete {{record}}?', { record: thisRecord(entity) })))) return;
    const seq = await form?.deleteRecord();
    // Notes and comments are deleted for good.
    toastUndoable(t('Deleted'), kindOf(entity).conflictRule === 'author' ? undefined : seq);
    leave();
  }, setFailure);

  const [faulty] = Object.keys(reading?.errors ?? {});
  const invalid = faulty !== undefined;
  // The field itself may be scrolled out of view.
  const faultyField = invalid && form?.dirty ? kindOf(entity).fields[faulty] : undefined;
  const ownLabel = faultyField?.type === 'season' ? DATE_MEASURED : faultyField?.label;
  const faultyLabel = faultyField && (props.labels?.[faulty as string] ?? ownLabel);
  const [staysAtTop, setStaysAtTop] = useState(false);
  if (props.atEnd && invalid && !staysAtTop) setStaysAtTop(true);
  const footer = reading && (
    <>
      {!!faultyLabel && (
        <DetailText centered>
          {t("Can't save yet: check {{field}}.", { field: faultyLabel })}
        </DetailText>
      )}
      <FieldError message={failure && t('Not saved. {{failure}}', { failure })} />
      <Stack row>
        <SaveButton
          kind={otherSaves?.some(({ kind }) => !kind) ? 'secondary' : 'primary'}
          label={t('Save')}
          shortcut="Enter"
          disabled={invalid}
          onFailure={setFailure}
          save={savingBy(props.save, afterSave)}
        />
        {otherSaves?.map(({ run, afterSave: then, ...button }) => (
          <SaveButton
            {...button}
            key={button.label}
            disabled={invalid}
            onFailure={setFailure}
            save={savingBy(run, then)}
          />
        ))}
      </Stack>
    </>
  );

  return (
    <Sheet
      title={title}
      subtitle={subtitle}
      full={full}
      atEnd={props.atEnd && !staysAtTop}
      toolbar={toolbar}
      footer={footer}
    >
      {props.form === 'gone' && <RecordGone entity={entity} />}
      {form && reading && (
        <Fields saving={!!form.saving()}>{props.children(form, reading.errors)}</Fields>
      )}
      {!!props.deleteLabel && form?.initial && (
        <Card rows>
          <DangerRow label={props.deleteLabel} onPress={remove.run} />
        </Card>
      )}
    </Sheet>
  );
}

/** A save changes the record, which would draw every field again just before the form closes. */
const Fields = memo(
  ({ children }: { saving: boolean; children: ReactNode }) => children,
  (_before, { saving }) => saving,
);

interface SaveProps {
  label: string;
  kind?: ButtonKind;
  shortcut?: 'Enter';
  disabled: boolean;
  save(): Promise<void>;
  onFailure(message: string): void;
}

// It holds `busy` itself, so that a tap does not draw every field again before the commit.
function SaveButton({ save, onFailure, ...button }: SaveProps) {
  const { run, busy } = useAction(save, onFailure);
  return <Button {...button} grow busy={busy} onPress={run} />;
}

export function RecordGone({ entity }: { entity: Entity }) {
  return (
    <EmptyState
      icon={faTrashCan}
      title={capitalised(t('{{record}} has been deleted', { record: thisRecord(entity) }))}
      message={t('It is no longer in the plan. Close this to go back.')}
    />
  );
}
