/**
 * Replaces the library's withTransactionAsync. After a full disk or an I/O error SQLite has already rolled back, so ROLLBACK fails,
 * and the library rejects with that error instead of the cause.
 */
export const runTransaction = async (connection, runStatements) => {
  try {
    await connection.execAsync('BEGIN');
    await runStatements();
    await connection.execAsync('COMMIT');
  } catch (error) {
    await Promise.allSettled([connection.execAsync('ROLLBACK')]);
    throw error;
  }
};
