import { UNKNOWN } from '../figures';
import { t } from '../language';
import { kindOf, type Entity, type Values } from '../records/kinds';
import { OPERATION_LABELS, type OperationType } from '../records/operation';
import { fieldLabel, quotedWords, transitionWords, valueWords, wordedFields } from './fields';

/** Where a record belongs. A change keeps these names even after its plan has left the device. */
export interface Whereabouts {
  ref: { entity: Entity };
  planName: string;
  standNumber?: string;
  /** What the record is called, where its values don't say. */
  name?: string;
}

export interface ToldChange extends Whereabouts {
  action: 'create' | 'update' | 'delete' | 'restore';
  values: Values;
  previous: Values;
}

/** Swedish has other words for what is yet to happen. */
const ACTIONS = {
  past: () => ({
    create: t('added'),
    update: t('edited'),
    delete: t('deleted'),
    restore: t('restored'),
  }),
  outcome: () => ({
    create: t('added', { context: 'outcome' }),
    update: t('edited', { context: 'outcome' }),
    delete: t('deleted', { context: 'outcome' }),
    restore: t('restored', { context: 'outcome' }),
  }),
};

export type Tense = keyof typeof ACTIONS;

/** The field that a record of each kind is called by. */
const NAME_FIELDS: Partial<Record<Entity, string>> = {
  plan: 'name',
  stand: 'number',
  operation: 'type',
  note: 'title',
  track: 'name',
};

const inStand = (work: string, stand?: string) =>
  stand ? t('{{work}} in stand {{stand}}', { work, stand }) : t('{{work}} in a stand', { work });

/** "Stand 12", "Thinning in stand 12", "Note “Windfall”" */
export function recordName(where: Whereabouts, record: Values = {}) {
  const { ref, planName, standNumber: stand } = where;
  const { entity } = ref;
  const { label } = kindOf(entity);
  const name = (record[NAME_FIELDS[entity] ?? ''] as string | undefined) ?? where.name;
  switch (entity) {
    case 'stand':
      return stand ? t('Stand {{stand}}', { stand }) : t('New stand');
    case 'operation': {
      const type = name && name !== 'other' && OPERATION_LABELS[name as OperationType];
      return inStand(type || label, stand);
    }
    case 'comment':
      return stand ? t('Comment on stand {{stand}}', { stand }) : t('Comment on a stand');
    case 'samplePlot':
      return inStand(label, stand);
    default: {
      const title = entity === 'plan' ? planName : name;
      return title ? t('{{kind}} “{{title}}”', { kind: label, title }) : label;
    }
  }
}

/** The fields that tell a change. Of a new record, those that were filled in. */
export function toldFields({ ref: { entity }, action, values, previous }: ToldChange): string[] {
  const { defaults } = kindOf(entity);
  return wordedFields(entity, values).filter((field) =>
    action === 'create'
      ? field !== NAME_FIELDS[entity] &&
        valueWords(entity, field, values) !== valueWords(entity, field, defaults)
      : values[field] !== previous[field] ||
        valueWords(entity, field, values) !== valueWords(entity, field, previous),
  );
}

/** "species 70/20/10 → 60/30/10, age 96 → 97 years" */
export function fieldWords(change: ToldChange): string {
  const { ref, action, values, previous } = change;
  const { entity } = ref;
  return toldFields(change)
    .map((field) => {
      const isFirst = action === 'create' || quotedWords(entity, field, previous) === UNKNOWN;
      const words = transitionWords(entity, field, isFirst ? {} : previous, values);
      // A comment has one field, which needs no name.
      return entity === 'comment' ? words : `${fieldLabel(entity, field).toLowerCase()} ${words}`;
    })
    .join(', ');
}

/** "age 60 years, comment “Wet”" */
export const listedValues = (entity: Entity, fields: string[], record: object) =>
  fields
    .map(
      (field) => `${fieldLabel(entity, field).toLowerCase()} ${quotedWords(entity, field, record)}`,
    )
    .join(', ');

export const changedRecordName = (change: ToldChange) =>
  recordName(change, { ...change.previous, ...change.values });

export function changeWords(change: ToldChange, tense: Tense = 'past'): string {
  const [verb, fields] = [ACTIONS[tense]()[change.action], fieldWords(change)];
  if (!fields) return verb;
  return change.action === 'update' ? fields : `${verb}, ${fields}`;
}

/** "Stand 12: species 70/20/10 → 60/30/10" */
export const describeChange = (change: ToldChange) =>
  `${changedRecordName(change)}: ${changeWords(change)}`;

/** The stand that a change is to, or whose operation, comment or plot it is to. */
export const standIdOf = ({ ref, values, previous }: ToldChange & { ref: { id: string } }) =>
  ref.entity === 'stand' ? ref.id : ((values.standId ?? previous.standId) as string | undefined);
