/** Beyond its id, a record is opaque to the server and untrusted by the app. */
export interface BackupRecord {
  id: string;
  [field: string]: unknown;
}

export interface RecordKey {
  kind: string;
  id: string;
}

/** The SHA-256 of each photo's file, by photo id. */
export type Checksums = Record<string, string>;

export interface BatchReply {
  /** Rises with each batch, so a server that was wiped or rolled back shows. */
  revision: number;
  photoCount: number;
  /** The batch's photos whose files are not held. */
  missingPhotos: string[];
}

export interface BackupSummary {
  format: number;
  /** Records, by kind. */
  counts: Record<string, number>;
  photoCount: number;
  bytes: number;
  changedAt: string | null;
  isHolder: boolean;
}
