import { faCloudArrowUp } from '@fortawesome/free-solid-svg-icons/faCloudArrowUp';
import { faCodeCompare } from '@fortawesome/free-solid-svg-icons/faCodeCompare';
import { faServer } from '@fortawesome/free-solid-svg-icons/faServer';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { t } from '@tallmo/domain/language';
import type { WaitingChange } from '@tallmo/replica';
import type { ComponentProps } from 'react';
import type { Tag } from '@/components/kit/Tag';

export const CHANGE_STATES = {
  queued: { label: t('Not sent yet'), icon: faCloudArrowUp, tone: 'waiting' },
  sending: { label: t('Sending'), icon: faCloudArrowUp, tone: 'waiting' },
  conflict: { label: t('Conflict'), icon: faCodeCompare, tone: 'danger' },
  failed: { label: t('Failed'), icon: faTriangleExclamation, tone: 'danger' },
  lost: { label: t('Missing on the server'), icon: faServer, tone: 'danger' },
} as const satisfies Record<WaitingChange['state'], ComponentProps<typeof Tag>>;
