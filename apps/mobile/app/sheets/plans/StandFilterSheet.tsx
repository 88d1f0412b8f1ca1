import { faArrowDownWideShort } from '@fortawesome/free-solid-svg-icons/faArrowDownWideShort';
import { faCalendar } from '@fortawesome/free-solid-svg-icons/faCalendar';
import { plural, t } from '@tallmo/domain/language';
import { toggled } from '@tallmo/domain/lists';
import { OPERATION_LABELS } from '@tallmo/domain/records/operation';
import { GOAL_CLASSES, standKind, type Stand } from '@tallmo/domain/records/stand';
import { COLUMN_KEYS, COLUMNS } from '@tallmo/domain/register/columns';
import { isFiltering, NO_FILTER, type StandFilter } from '@tallmo/domain/register/standQuery';
import { SPECIES_CLASS_LABELS } from '@tallmo/domain/standClasses';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { cellWords } from '@tallmo/domain/wording/fields';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { Chip } from '@/components/kit/Chip';
import type { ScreenProps } from '@/components/kit/navigation';
import { optionsOf, Select, type Option } from '@/components/kit/Select';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { BADGES } from '@/components/register/StandBadges';
import { useRecords } from '@/stores/plan';
import { changeQuery, useRegister } from '@/stores/register';

const SORTS = COLUMN_KEYS.map((value) => ({ value, label: COLUMNS[value].label }));
const GOALS = GOAL_CLASSES.map((value) => ({ value, label: value }));

/** The values that the plan's stands have. */
function optionsIn<Name extends 'lot' | 'devClass' | 'landClass'>(
  stands: readonly Stand[],
  name: Name,
) {
  const values = [...new Set(stands.map((stand) => stand[name]))].filter(
    (value) => !!value,
  ) as NonNullable<Stand[Name]>[];
  const sorted = sortByNumber(
    values.map((value) => ({ value, number: cellWords(standKind.fields[name], value) })),
  );
  return sorted.map(({ value, number: label }) => ({ value, label }));
}

export function StandFilterSheet({ navigation }: ScreenProps<'StandFilter'>) {
  const { query, facts, shown } = useRegister();
  const { sort, filter } = query;
  const stands = useRecords('stand');
  const unchecked = facts.overlapped === null;
  const bind = <Key extends keyof StandFilter>(key: Key) => ({
    value: filter[key],
    onChange: (value: StandFilter[Key]) => changeQuery({ filter: { ...filter, [key]: value } }),
  });

  return (
    <Sheet
      full
      title={t('Sort and filter')}
      footer={
        <Stack row>
          <Button
            kind="secondary"
            label={t('Clear filters')}
            disabled={!isFiltering(filter)}
            onPress={() => changeQuery({ filter: NO_FILTER })}
          />
          <Button
            grow
            label={plural(shown.length, 'Show {{count}} stand', 'Show {{count}} stands')}
            onPress={navigation.goBack}
          />
        </Stack>
      }
    >
      <Card rows>
        <CardLine>
          <Select
            label={t('Sort by')}
            options={SORTS}
            value={sort.by}
            onChange={(by) => changeQuery({ sort: { ...sort, by } })}
          />
        </CardLine>
        <SwitchRow
          icon={faArrowDownWideShort}
          label={t('Highest first')}
          value={sort.descending}
          onChange={(descending) => changeQuery({ sort: { ...sort, descending } })}
        />
      </Card>
      <AnyOf title={t('Lot')} options={optionsIn(stands, 'lot')} {...bind('lots')} />
      <AnyOf
        title={t('Main species')}
        options={optionsOf(SPECIES_CLASS_LABELS)}
        {...bind('species')}
      />
      <AnyOf title={t('Goal class')} options={GOALS} {...bind('goalClasses')} />
      <AnyOf
        title={t('Development class')}
        options={optionsIn(stands, 'devClass')}
        {...bind('devClasses')}
      />
      <AnyOf
        title={t('Land class')}
        options={optionsIn(stands, 'landClass')}
        {...bind('landClasses')}
      />
      <AnyOf
        title={t('Proposed operation')}
        options={optionsOf(OPERATION_LABELS)}
        {...bind('operations')}
      />
      <Card rows title={t('Only stands with')}>
        <SwitchRow icon={faCalendar} label={t('Overdue work')} {...bind('overdue')} />
        <SwitchRow icon={BADGES.waiting.icon} label={BADGES.waiting.label} {...bind('unsent')} />
        <SwitchRow
          icon={BADGES.overlapped.icon}
          label={BADGES.overlapped.label}
          detail={unchecked ? t('Not checked for this plan yet') : undefined}
          disabled={unchecked && !filter.overlapped}
          {...bind('overlapped')}
        />
      </Card>
    </Sheet>
  );
}

interface AnyOfProps<Value> {
  title: string;
  options: Option<Value>[];
  value: Value[];
  onChange: (value: Value[]) => void;
}

function AnyOf<Value extends string>({
  title,
  options,
  value: chosen,
  onChange,
}: AnyOfProps<Value>) {
  if (options.length < 2 && chosen.length === 0) return null;
  return (
    <Card title={title} role="group" aria-label={title}>
      <Stack row wrap gap="sm">
        {options.map(({ value, label }) => (
          <Chip
            key={value}
            label={label}
            selected={chosen.includes(value)}
            onPress={() => onChange(toggled(chosen, value))}
          />
        ))}
      </Stack>
    </Card>
  );
}
