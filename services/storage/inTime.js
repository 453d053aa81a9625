export const STORAGE_PATIENCE_MS = 5000;

/** Rejects if `work` has not settled in time, so that storage that hangs shows as a failure. */
export function inTime(work) {
  let timer;
  const overdue = new Promise((_resolve, reject) => {
    timer = setTimeout(() => reject(new Error("Storage did not answer")), STORAGE_PATIENCE_MS);
  });
  return Promise.race([work, overdue]).finally(() => clearTimeout(timer));
}
