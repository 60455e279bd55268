/** What the backup keeps about its own progress. None of it is itself backed up. */
export const version2Backup = ``;
