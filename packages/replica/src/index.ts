export { openReplica, type Replica } from './replica';
export type { Sql, Transport, TransportRequest } from './ports';
export { ReplicaError, STORAGE_FULL } from './errors';
export { Signal } from './signal';
export { Shelf } from './storage/shelf';

export type { Choice, Conflict, ConflictReading } from './queue/conflicts';
export type { Edit } from './queue/edits';
export type { Form, WholeRecord } from './queue/form';
export type { KeptDraft, WaitingChange } from './queue/waiting';

export { retryDelayMs } from './sync/backoff';
export { coalesce } from './sync/coalesce';
export type { SyncStatus } from './sync/syncer';

export type { PlanEntry } from './view/planList';
export type { PlanEntity, PlanView, ViewChange } from './view/planView';
export { standFeatures } from './view/standFeatures';

export { nextLookMs } from './photos/downloads';
export type { UnsentPhoto } from './photos/outbox';
export type { Photos } from './photos/photos';
export { photoPath, type PhotoPorts } from './photos/ports';

export { openMaps, type Maps } from './maps';
export type { MapPorts } from './mapDevice';
export type { LayerState } from './layers/fetcher';
export type { PlanLayers } from './layers/planLayers';
export { tilePath, tilesFolder } from './offline/area';
export type { OfflineArea, OfflineState, Progress } from './offline/area';
export { sumOfParts, type PartStatus } from './offline/parts';
export { onWholePulls } from './view/wholePulls';
