import type { Values } from '@tallmo/domain/records/kinds';
import type { Stand } from '@tallmo/domain/records/stand';
import { fieldLabel, transitionWords } from '@tallmo/domain/wording/fields';
import { dequal } from 'dequal';
import type { ComponentProps } from 'react';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import type { IconDefinition } from '@/components/kit/Icon';
import { Row } from '@/components/kit/Row';
import { Stack } from '@/components/kit/Stack';
import { Tag } from '@/components/kit/Tag';
import { Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { editStandIfConfirmed } from '@/stores/field/plots';
import { replica } from '@/stores/replica';

export interface HistoryItem {
  key: string;
  icon: IconDefinition;
  /** Who did what. */
  title: string;
  when: string;
  tag?: ComponentProps<typeof Tag>;
  fields: string[];
  /** Those whose value lost a conflict. */
  lost: string[];
  values: Values;
  previous: Values;
}

/** Longer words take the whole line, with their button under them. */
const SHORT_WORDS = 30;

// A stand in memory has no boundary, but two boundaries hardly share an area to the square metre.
const holds = (stand: Stand, field: string, values: Values) =>
  field === 'geometry'
    ? stand.areaHa === values.areaHa
    : dequal(stand[field as keyof Stand], values[field]);

/** `stand` is given only to someone who may edit it. */
export function HistoryCard({ item, stand }: { item: HistoryItem; stand?: Stand }) {
  const { icon, title, when, tag, fields, lost, values, previous } = item;

  const { run: reuse } = useAction(async (standId: string, field: string) => {
    const saved = await editStandIfConfirmed(
      standId,
      { [field]: values[field] },
      (current) =>
        confirm({
          title: 'Use this value again?',
          message: `${fieldLabel('stand', field)} ${transitionWords('stand', field, current, values)}`,
          confirmLabel: 'Use this value',
        }),
      (edit) => replica().save([edit]),
    );
    if (saved) toast('Saved');
  });

  return (
    <Card rows role="group" aria-label={`${title}, ${when}`}>
      <Row icon={icon} label={title} detail={when} trailing={tag && <Tag {...tag} />} />
      {fields.map((field) => {
        const label = fieldLabel('stand', field);
        const words = transitionWords('stand', field, previous, values);
        const isShort = words.length <= SHORT_WORDS;
        return (
          <CardLine key={field} role="group" aria-label={`${label} ${words}`}>
            <Stack row={isShort} gap="xs">
              <Stack grow={isShort} gap="xxs">
                <Text variant="value" tone="muted">
                  {label}
                </Text>
                <Text variant="label">{words}</Text>
                {lost.includes(field) && (
                  <Stack row>
                    <Tag label="Lost a conflict" />
                  </Stack>
                )}
              </Stack>
              {stand && !holds(stand, field, values) && (
                <Button
                  kind="plain"
                  label="Use this value again"
                  onPress={() => reuse(stand.id, field)}
                />
              )}
            </Stack>
          </CardLine>
        );
      })}
    </Card>
  );
}
