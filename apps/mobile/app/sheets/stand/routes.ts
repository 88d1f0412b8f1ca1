import type { Cut } from '@tallmo/domain/drawing/reshape';
import type { Boundary } from '@tallmo/domain/geo/geometry';
import type { Operation } from '@tallmo/domain/records/operation';
import type { SheetScreens } from '@/components/kit/navigation';
import { CommentSheet } from './CommentSheet';
import { EditStandSheet } from './EditStandSheet';
import { EditStandsSheet } from './EditStandsSheet';
import { FellPartSheet } from './FellPartSheet';
import { NewStandSheet } from './NewStandSheet';
import { OperationSheet } from './OperationSheet';
import { StandHistorySheet } from './StandHistorySheet';
import { StandSheet } from './StandSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    Stand: { standId: string };
    EditStand: { standId: string };
    /** For the stands that are selected in the register. */
    EditStands: undefined;
    /** `standId` is the id that the stand is to get. */
    NewStand: { geometry: Boundary; standId?: string; comment?: string; fromNoteId?: string };
    /** `status` is what the form starts with, for a new operation or for one being marked done. */
    Operation: { standId: string; operationId?: string; status?: Operation['status'] };
    FellPart: { standId: string; cut: Cut };
    Comment: { standId: string; commentId?: string };
    StandHistory: { standId: string };
  }
}

export const sheets = {
  Stand: StandSheet,
  EditStand: EditStandSheet,
  EditStands: EditStandsSheet,
  FellPart: FellPartSheet,
  NewStand: NewStandSheet,
  Operation: OperationSheet,
  Comment: CommentSheet,
  StandHistory: StandHistorySheet,
} satisfies SheetScreens;
