export { openReplica, type Replica } from './replica';
export type { Sql, Transport, TransportRequest } from './ports';
export { ReplicaError, STORAGE_FULL } from './errors';
export { openRecorder, type LiveTrack, type Recorder } from './trackRecorder';
export { Signal } from './signal';
export { rescue } from './storage/rescue';
export { Shelf } from './storage/shelf';

export type { ActionLabel, RecordChange } from './queue/action';
export type { Conflict, ConflictReading, Dispute, StandBoundary } from './queue/conflicts';
export type { Form, KeptDraft, WholeRecord } from './queue/form';
export type { Choice } from './queue/resolve';
export type { Edit, SaveLabel } from './queue/save';
export type { UndoPreview, UndoTarget } from './queue/undo';
export type { WaitingChange } from './queue/waiting';

export { holdLongWork } from './slices';
export { coalesce } from './timing';
export type { SyncStatus } from './sync/syncer';

export type { PlanEntry } from './view/planList';
export type { PlanEntity, PlanView, ViewChange } from './view/planView';
export { standFeatures } from './view/planView';
export { watchOverlaps, type PlanOverlaps } from './view/watchOverlaps';

export type { PhotoLook } from './photos/downloads';
export type { UnsentPhoto } from './photos/outbox';
export type { Photos } from './photos/photos';
export { photoPath, type PhotoPorts } from './photos/ports';

export { openMaps, type Maps } from './maps';
export type { MapPorts } from './mapDevice';
export type { LayerState } from './layers/fetcher';
export type { PlanLayers } from './layers/planLayers';
export { sumOfParts, tilePath, tilesFolder } from './offline/area';
export type { OfflineArea, OfflineState, PartStatus, Progress } from './offline/area';
export { onWholePulls } from './view/wholePulls';
