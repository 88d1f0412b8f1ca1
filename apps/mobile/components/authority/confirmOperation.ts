import { cautionsFor } from '@tallmo/domain/authority/cautions';
import { OPERATION_LABELS, type OperationType } from '@tallmo/domain/records/operation';
import type { Stand } from '@tallmo/domain/records/stand';
import { confirm } from '@/components/kit/dialog';
import { cautionWords } from '@/helpers/authorityWords';
import { settledProtection } from '@/stores/authority';
import { standName } from '@/stores/plan';

/** Warns before an operation that could harm protected ground. True means go on. */
export async function confirmOperation(stand: Stand, type: OperationType): Promise<boolean> {
  const cautions = cautionsFor(type, stand.goalClass, await settledProtection(stand));
  if (!cautions) return true;
  return confirm({
    title: `${OPERATION_LABELS[type]} in stand ${standName(stand)}?`,
    message: cautionWords(cautions),
    confirmLabel: 'Save anyway',
    destructive: true,
  });
}
