import { t } from '@tallmo/domain/language';
import {
  IMPORT_FIELD_LABELS,
  takesSeveralColumns,
  type ImportField,
} from '@tallmo/domain/transfer/importFields';
import type { ColumnChoice, MatchedFile } from '@tallmo/domain/transfer/wire';
import { Fragment, useState } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { Row } from '@/components/kit/Row';
import { optionsOf } from '@/components/kit/Select';

const LABELS = { ...IMPORT_FIELD_LABELS, other: t('Kept as it is') };
type Use = keyof typeof LABELS;

interface Props {
  file: MatchedFile;
  choices: ColumnChoice[];
  onChange: (choices: ColumnChoice[]) => void;
}

/** Each column of a file with the field that it fills, which a tap lets the user change. */
export function ColumnMatch({ file: { role, name, columns }, choices, onChange }: Props) {
  const [unfolded, setUnfolded] = useState<string>();

  function assign(column: string, before: Use, use: Use) {
    setUnfolded(undefined);
    if (use === before) return;
    const othersOf = (field: ImportField) =>
      columns
        .filter((each) => each.field === field && each.name !== column)
        .map((each) => each.name);
    const changed = new Map<ImportField, (string | null)[]>();
    if (before !== 'other') changed.set(before, [null, ...othersOf(before)]);
    if (use !== 'other')
      changed.set(use, takesSeveralColumns(use) ? [...othersOf(use), column] : [column]);
    onChange([
      ...choices.filter((choice) => choice.file !== role || !changed.has(choice.field)),
      ...[...changed].flatMap(([field, names]) =>
        names.map((each) => ({ field, column: each, file: role })),
      ),
    ]);
  }

  if (columns.length === 0) return null;
  const title = t('Columns of {{file}}', { file: name });
  return (
    <Card rows role="group" aria-label={title} title={title}>
      {columns.map(({ name: column, example, field }) => {
        const use = field ?? 'other';
        const open = unfolded === column;
        return (
          <Fragment key={column}>
            <Row
              label={column}
              detail={example}
              {...{ [use === 'other' ? 'value' : 'tag']: LABELS[use] }}
              aria-expanded={open}
              onPress={() => setUnfolded(open ? undefined : column)}
            />
            {open && (
              <CardLine>
                <ChoiceChips<Use>
                  label={t('What {{column}} holds', { column })}
                  options={optionsOf(LABELS)}
                  value={use}
                  onChange={(chosen) => assign(column, use, chosen)}
                />
              </CardLine>
            )}
          </Fragment>
        );
      })}
    </Card>
  );
}
