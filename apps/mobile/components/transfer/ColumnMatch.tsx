import {
  IMPORT_FIELD_LABELS,
  IMPORT_FIELDS,
  type ImportField,
} from '@tallmo/domain/transfer/importFields';
import type { ColumnChoice, MatchedFile } from '@tallmo/domain/transfer/wire';
import { Fragment, useState } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/ChoiceChips';
import { Row } from '@/components/kit/Row';
import { optionsOf } from '@/components/kit/Select';

const LABELS = { ...IMPORT_FIELD_LABELS, other: 'Kept as it is' };
type Use = keyof typeof LABELS;

interface Props {
  file: MatchedFile;
  choices: ColumnChoice[];
  onChange: (choices: ColumnChoice[]) => void;
}

/** Each column of a file with the field that it fills, which a tap lets the user change. */
export function ColumnMatch({ file: { role, name, columns, match }, choices, onChange }: Props) {
  const [unfolded, setUnfolded] = useState<string>();
  const fieldOf = (column: string) => IMPORT_FIELDS.find((field) => match[field] === column);

  function assign(column: string, use: Use) {
    setUnfolded(undefined);
    const before = fieldOf(column);
    if (use === (before ?? 'other')) return;
    const changed = new Map<ImportField, string | null>();
    if (before) changed.set(before, null);
    if (use !== 'other') changed.set(use, column);
    onChange([
      ...choices.filter((choice) => choice.file !== role || !changed.has(choice.field)),
      ...Array.from(changed, ([field, chosen]) => ({ field, column: chosen, file: role })),
    ]);
  }

  if (columns.length === 0) return null;
  return (
    <Card rows role="group" aria-label={`Columns of ${name}`} title={`Columns of ${name}`}>
      {columns.map(({ name: column, example }) => {
        const use = fieldOf(column) ?? 'other';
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
                  label={`What ${column} holds`}
                  options={optionsOf(LABELS)}
                  value={use}
                  onChange={(chosen) => assign(column, chosen)}
                />
              </CardLine>
            )}
          </Fragment>
        );
      })}
    </Card>
  );
}
