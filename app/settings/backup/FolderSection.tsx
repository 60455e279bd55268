import { useState } from 'react';
import { useFolderStatus, useTaskName } from '../../../src/providers/backup/hooks';
import { useServices } from '../../../src/providers/context';
import { ActionRow, BUSY, useAttempt, useTimeLabel } from './parts';
import { RestoreDialog } from './RestoreDialog';
import { TaskProgress } from './TaskProgress';

const BEFORE_FIRST_COPY =
  'On a USB stick, an SD card or any folder. It is not encrypted: whoever has it can see the photos and names.';

export function FolderSection() {
  const { backup } = useServices();
  const [status, task] = [useFolderStatus(), useTaskName()];
  const saved = useTimeLabel(status?.savedAt);
  const [restoringId, setRestoringId] = useState<string | null>(null);
  const picking = useAttempt(async (use: (id: string) => unknown) => {
    const id = await backup.pickFolder();
    if (id) void use(id);
  });
  const remembered = status?.folderId;
  const whyNot = task && BUSY;

  return (
    <>
      {task === 'saveToFolder' ? (
        <TaskProgress />
      ) : (
        <ActionRow
          icon="content-save-outline"
          title="Save a copy to a folder"
          detail={remembered ? `Last saved to “${status.folderName}”: ${saved}` : BEFORE_FIRST_COPY}
          whyNot={whyNot}
          onPress={() =>
            remembered ? void backup.saveToFolder(remembered) : picking.start(backup.saveToFolder)
          }
        />
      )}
      {remembered && (
        <ActionRow
          icon="folder-swap-outline"
          title="Save to another folder"
          whyNot={whyNot}
          onPress={() => picking.start(backup.saveToFolder)}
        />
      )}
      {task === 'restoreFromFolder' ? (
        <TaskProgress />
      ) : (
        <ActionRow
          icon="folder-download-outline"
          title="Restore from a folder"
          whyNot={whyNot}
          onPress={() => picking.start(setRestoringId)}
        />
      )}
      {picking.problem}
      {restoringId && (
        <RestoreDialog
          find={() => backup.findInFolder(restoringId)}
          onRestore={() => void backup.restoreFromFolder(restoringId)}
          onClose={() => setRestoringId(null)}
        />
      )}
    </>
  );
}
