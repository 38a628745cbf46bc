/**
 * The work that would hold up other restaurants' orders on the main thread. Each job is loaded when a worker first needs it.
 * Its arguments and its result are copied between threads, so they are plain data. One that reads records takes a
 * `DatabaseLocation`, and uses `withDatabase`.
 */
export const JOBS = {
  copyDatabase: async () => (await import('../db/backups/copyDatabase')).copyDatabase,
  zippedSnapshot: async () => (await import('../services/restaurants/snapshotLists')).zippedSnapshot,
  manyPickupNumbers: async () => (await import('../services/guests/pickupNumbers')).manyPickupNumbers,

  drawRows: async () => (await import('../documents/roll/drawRows')).drawRows,
  planMenuFile: async () => (await import('../services/importing/tableJobs')).planMenuFile,
  readStockFile: async () => (await import('../services/importing/tableJobs')).readStockFile,
  menuFile: async () => (await import('../services/importing/tableJobs')).menuFile,
  stockFile: async () => (await import('../services/importing/tableJobs')).stockFile,
  recentUse: async () => (await import('../services/stock/recentUse')).recentUse,

  receiptPdf: async () => (await import('../documents/receiptPdf')).receiptPdf,

  reportPdf: async () => (await import('../documents/reportPdf')).reportPdf,
  reportXlsx: async () => (await import('../documents/reportXlsx')).reportXlsx,
};

export type JobName = keyof typeof JOBS;
export type Job<N extends JobName> = Awaited<ReturnType<(typeof JOBS)[N]>>;
