export function BackupSections() {
  return null;
}
