import { OPERATION_LABELS, type Operation, type OperationType } from './records/operation';

export type Proposal = Pick<Operation, 'type' | 'status' | 'plannedYear'>;

/** Within one year, the order in which the work is done. */
const WORK_ORDER: OperationType[] = [
  'preCommercialThinning',
  'thinning',
  'finalFelling',
  'soilScarification',
  'planting',
  'other',
];
const NO_YEAR = 9_999;

const bySoonest = (a: Proposal, b: Proposal) =>
  (a.plannedYear ?? NO_YEAR) - (b.plannedYear ?? NO_YEAR) ||
  WORK_ORDER.indexOf(a.type) - WORK_ORDER.indexOf(b.type);

/** The operations that are proposed, soonest first. Those with no year come last. */
export const proposalsOf = <Item extends Proposal>(operations: readonly Item[]): Item[] =>
  operations.filter(({ status }) => status === 'proposed').sort(bySoonest);

/** "Thinning 2027" */
export const proposalWords = ({ type, plannedYear }: Proposal) =>
  `${OPERATION_LABELS[type]} ${plannedYear ?? ''}`.trim();

export const isOverdue = (
  { status, plannedYear }: Omit<Proposal, 'type'>,
  thisYear = new Date().getFullYear(),
) => status === 'proposed' && plannedYear !== null && plannedYear < thisYear;
