export function BackupState(_props: { photoId: string }) {
  return null;
}
