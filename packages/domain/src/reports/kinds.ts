import { t } from '../language';
import { areaSummary } from './areaSummary';
import { operationSummary } from './operationSummary';
import { standRegister } from './standRegister';

export const REPORTS = {
  standRegister: { title: t('Stand register'), build: standRegister },
  operationSummary: { title: t('Operation summary'), build: operationSummary },
  areaSummary: { title: t('Area summary'), build: areaSummary },
};

export type ReportKind = keyof typeof REPORTS;
