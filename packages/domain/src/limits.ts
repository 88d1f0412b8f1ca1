const MB = 1_000_000;

export const LIMITS = {
  pushChanges: 1_000,
  pushBytes: 20 * MB,
  actionDetailsLength: 2_000,
  binDays: 30,
  pullRecords: 1_000,
  geometryPoints: 50_000,
  standSpanKm: 50,
  planStands: 100_000,
  importBytes: 100 * MB,
  importUnpackedBytes: 500 * MB,
  photoBytes: 10 * MB,
  notePhotos: 10,
  textLength: 2_000,
  nameLength: 120,
  pollSeconds: 25,
} as const;
