import { t } from '../language';
import { LIMITS } from '../limits';
import { field } from './field';
import { defineKind, type AuthoredStamp, type ValuesOf } from './kind';

export const commentKind = defineKind({
  label: t('Comment'),
  fields: {
    standId: field.id(t('Stand')),
    text: field.requiredText(t('Comment'), LIMITS.textLength),
  },
  writtenBy: 'editor',
  conflictRule: 'author',
});

export interface Comment extends AuthoredStamp, ValuesOf<typeof commentKind> {}
