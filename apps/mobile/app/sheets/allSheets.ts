import type { Cut } from '@tallmo/domain/drawing/reshape';
import type { Boundary, LonLat, Shape } from '@tallmo/domain/geo/geometry';
import type { Operation } from '@tallmo/domain/records/operation';
import type { ReportKind } from '@tallmo/domain/reports/kinds';
import { AreaSheet } from '@/app/sheets/authority/AreaSheet';
import { NewsSheet } from '@/app/sheets/authority/NewsSheet';
import { ProtectionSheet } from '@/app/sheets/authority/ProtectionSheet';
import { MergeSheet } from '@/app/sheets/boundary/MergeSheet';
import { OverlapsSheet } from '@/app/sheets/boundary/OverlapsSheet';
import { ToShapeTool } from '@/app/sheets/boundary/ToShapeTool';
import { SamplePlotSheet } from '@/app/sheets/field/SamplePlotSheet';
import { SavedTrackSheet } from '@/app/sheets/field/SavedTrackSheet';
import { TrackSheet } from '@/app/sheets/field/TrackSheet';
import { MapLayersSheet } from '@/app/sheets/map/MapLayersSheet';
import { NoteAsCommentSheet, NoteAsOperationSheet } from '@/app/sheets/notes/MoveNoteSheets';
import { NoteEditorSheet } from '@/app/sheets/notes/NoteEditorSheet';
import { NoteSheet } from '@/app/sheets/notes/NoteSheet';
import { PhotoSheet } from '@/app/sheets/notes/PhotoSheet';
import { SketchSheet } from '@/app/sheets/notes/SketchSheet';
import { OfflineAreaSheet } from '@/app/sheets/offline/OfflineAreaSheet';
import { CreditsSheet } from '@/app/sheets/plans/CreditsSheet';
import { PlanFormSheet } from '@/app/sheets/plans/PlanFormSheet';
import { StandFilterSheet } from '@/app/sheets/plans/StandFilterSheet';
import { ReportSheet } from '@/app/sheets/reports/ReportSheet';
import { DevicesSheet } from '@/app/sheets/sharing/DevicesSheet';
import { OrganisationSheet } from '@/app/sheets/sharing/OrganisationSheet';
import { OrganisationsSheet } from '@/app/sheets/sharing/OrganisationsSheet';
import { SharePlanSheet } from '@/app/sheets/sharing/SharePlanSheet';
import { CommentSheet } from '@/app/sheets/stand/CommentSheet';
import { EditStandSheet } from '@/app/sheets/stand/EditStandSheet';
import { EditStandsSheet } from '@/app/sheets/stand/EditStandsSheet';
import { FellPartSheet } from '@/app/sheets/stand/FellPartSheet';
import { NewStandSheet } from '@/app/sheets/stand/NewStandSheet';
import { OperationSheet } from '@/app/sheets/stand/OperationSheet';
import { StandHistorySheet } from '@/app/sheets/stand/StandHistorySheet';
import { StandSheet } from '@/app/sheets/stand/StandSheet';
import { ConflictSheet } from '@/app/sheets/sync/ConflictSheet';
import { ConflictsSheet } from '@/app/sheets/sync/ConflictsSheet';
import { PlanHistorySheet } from '@/app/sheets/sync/PlanHistorySheet';
import { WaitingChangesSheet } from '@/app/sheets/sync/WaitingChangesSheet';
import { ExportSheet } from '@/app/sheets/transfer/ExportSheet';
import { ImportSheet } from '@/app/sheets/transfer/ImportSheet';
import type { SheetScreens } from '@/components/kit/navigation';
import type { BoundaryTarget, SplitTarget } from '@/stores/boundary/editing';

declare module '@/components/kit/navigation' {
  interface Routes {
    /** `point` is where the map was tapped. */
    AuthorityArea: { areaIds: string[]; point?: LonLat };
    AuthorityNews: undefined;
    StandProtection: { standId: string };

    Boundary: BoundaryTarget;
    Split: SplitTarget;
    MergeStands: { standIds: string[] };
    /** With a stand, only its own. */
    Overlaps: { standId?: string };

    Track: undefined;
    SavedTrack: { trackId: string };
    SamplePlot:
      | { plotId: string }
      | {
          plotId?: undefined;
          standId: string;
          /** Without it, the plot is where the user stands when they type it. */
          centre?: LonLat;
          byGps?: true;
          /** The plot before it, in a row. */
          after?: string;
        };

    MapLayers: undefined;

    Note: { noteId: string };
    /** Without a `noteId`, a new note, which may start with a place and a title. */
    NoteEditor: { noteId?: string; geometry?: Shape; title?: string };
    /** Lies over the editor, and draws in its draft. */
    NoteSketch: undefined;
    NotePhoto: { keys: string[]; index: number };
    NoteAsOperation: { noteId: string };
    NoteAsComment: { noteId: string };

    OfflineArea: { planId: string };

    /** With no id, it makes a new plan. */
    PlanForm: { planId?: string };
    StandFilter: undefined;
    Credits: undefined;

    Report: { kind: ReportKind };

    SharePlan: { planId: string };
    Organisations: undefined;
    Organisation: { orgId: string };
    Devices: undefined;

    Stand: { standId: string };
    EditStand: { standId: string };
    /** For the stands that are selected in the register. */
    EditStands: undefined;
    /** `standId` is the id that the stand is to get. */
    NewStand: { geometry: Boundary; standId?: string; comment?: string; fromNoteId?: string };
    /** `status` is what the form starts with, for a new operation or for one being marked done. */
    Operation: { standId: string; operationId?: string; status?: Operation['status'] };
    FellPart: Pick<SplitTarget, 'standId' | 'felling'> & { cut: Cut };
    Comment: { standId: string; commentId?: string };
    StandHistory: { standId: string };

    WaitingChanges: undefined;
    Conflict: { seq: number };
    Conflicts: undefined;
    PlanHistory: undefined;

    Import: undefined;
    Export: undefined;
  }
}

export const allSheets = {
  AuthorityArea: AreaSheet,
  AuthorityNews: NewsSheet,
  StandProtection: ProtectionSheet,
  Boundary: ToShapeTool,
  Split: ToShapeTool,
  MergeStands: MergeSheet,
  Overlaps: OverlapsSheet,
  Track: TrackSheet,
  SavedTrack: SavedTrackSheet,
  SamplePlot: SamplePlotSheet,
  MapLayers: MapLayersSheet,
  Note: NoteSheet,
  NoteEditor: NoteEditorSheet,
  NoteSketch: SketchSheet,
  NotePhoto: PhotoSheet,
  NoteAsOperation: NoteAsOperationSheet,
  NoteAsComment: NoteAsCommentSheet,
  OfflineArea: OfflineAreaSheet,
  PlanForm: PlanFormSheet,
  StandFilter: StandFilterSheet,
  Credits: CreditsSheet,
  Report: ReportSheet,
  SharePlan: SharePlanSheet,
  Organisations: OrganisationsSheet,
  Organisation: OrganisationSheet,
  Devices: DevicesSheet,
  Stand: StandSheet,
  EditStand: EditStandSheet,
  EditStands: EditStandsSheet,
  FellPart: FellPartSheet,
  NewStand: NewStandSheet,
  Operation: OperationSheet,
  Comment: CommentSheet,
  StandHistory: StandHistorySheet,
  WaitingChanges: WaitingChangesSheet,
  Conflict: ConflictSheet,
  Conflicts: ConflictsSheet,
  PlanHistory: PlanHistorySheet,
  Import: ImportSheet,
  Export: ExportSheet,
} satisfies SheetScreens;
