import { useMutation, type UseMutationResult } from '@tanstack/react-query';

import { type Backup, serializeBackup } from '@/domain/backup';
import { readBackupFile } from '@/domain/backupReader';
import { formatExpensesCsv } from '@/domain/expenseCsv';
import { readUserData, replaceUserData } from '@/services/database/backupRepository';
import type { ProgressListener } from '@/services/database/insertRows';
import { reloadUserData } from '@/store/appServices';

import { useCurrentDate } from './useCurrentDate';
import { useServices } from './useServices';

export function useExportBackupMutation(): UseMutationResult<void, Error, void> {
  const { database, device } = useServices();
  const currentDate = useCurrentDate();
  return useMutation({
    mutationFn: async () => {
      const exportedAt = new Date(Date.now()).toISOString();
      await device.files.shareFile({
        name: `pahiya-backup-${currentDate}.json`,
        mimeType: 'application/json',
        text: serializeBackup({ exportedAt, data: await readUserData(database) }),
      });
    },
  });
}

export function useExportCsvMutation(): UseMutationResult<void, Error, void> {
  const { database, device } = useServices();
  const currentDate = useCurrentDate();
  return useMutation({
    mutationFn: async () => {
      const { expenses, vehicles } = await readUserData(database);
      await device.files.shareFile({
        name: `pahiya-expenses-${currentDate}.csv`,
        mimeType: 'text/csv',
        text: formatExpensesCsv(expenses, vehicles),
      });
    },
  });
}

/** Picks and validates a file, and writes nothing. Its data is null if the user cancels. */
export function usePickBackupMutation(): UseMutationResult<Backup | null, Error, void> {
  const { device } = useServices();
  return useMutation({
    mutationFn: async () => {
      const file = await device.files.pickFile();
      return file && readBackupFile(file);
    },
    // A backup can be tens of megabytes.
    gcTime: 0,
  });
}

export function useRestoreBackupMutation(
  onExpenseProgress: ProgressListener,
): UseMutationResult<void, Error, Backup> {
  const services = useServices();
  return useMutation({
    mutationFn: async (backup: Backup) => {
      await replaceUserData(services.database, backup.data, onExpenseProgress);
      await reloadUserData(services);
    },
    gcTime: 0,
  });
}
