/** Each kind of record as a sentence has it. Swedish inflects a noun where English adds a word. */
import { phrase, plural, t } from '../language';
import type { Entity } from '../records/kinds';

type Forms = Record<'this' | 'the' | 'all' | 'one' | 'many', string>;

const FORMS: Record<Entity, Forms> = {
  plan: {
    this: phrase('this plan'),
    the: phrase('the plan'),
    all: phrase('plans'),
    one: phrase('{{count}} plan'),
    many: phrase('{{count}} plans'),
  },
  stand: {
    this: phrase('this stand'),
    the: phrase('the stand'),
    all: phrase('stands'),
    one: phrase('{{count}} stand'),
    many: phrase('{{count}} stands'),
  },
  operation: {
    this: phrase('this operation'),
    the: phrase('the operation'),
    all: phrase('operations'),
    one: phrase('{{count}} operation'),
    many: phrase('{{count}} operations'),
  },
  comment: {
    this: phrase('this comment'),
    the: phrase('the comment'),
    all: phrase('comments'),
    one: phrase('{{count}} comment'),
    many: phrase('{{count}} comments'),
  },
  samplePlot: {
    this: phrase('this sample plot'),
    the: phrase('the sample plot'),
    all: phrase('sample plots'),
    one: phrase('{{count}} sample plot'),
    many: phrase('{{count}} sample plots'),
  },
  note: {
    this: phrase('this note'),
    the: phrase('the note'),
    all: phrase('notes'),
    one: phrase('{{count}} note'),
    many: phrase('{{count}} notes'),
  },
  track: {
    this: phrase('this track'),
    the: phrase('the track'),
    all: phrase('tracks'),
    one: phrase('{{count}} track'),
    many: phrase('{{count}} tracks'),
  },
};

export const thisRecord = (entity: Entity) => t(FORMS[entity].this);
export const theRecord = (entity: Entity) => t(FORMS[entity].the);
export const suchRecords = (entity: Entity) => t(FORMS[entity].all);
export const countedRecords = (entity: Entity, count: number) =>
  plural(count, FORMS[entity].one, FORMS[entity].many);

export const capitalised = (words: string) => words.charAt(0).toUpperCase() + words.slice(1);

/** `record` is one of the forms above. */
export const deletedWords = (record: string) =>
  capitalised(t('{{record}} has been deleted.', { record }));
