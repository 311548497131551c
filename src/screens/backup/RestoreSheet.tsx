import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Divider } from '@/components/base/Card';
import { HeroCard } from '@/components/base/HeroSurface';
import { Column, Row } from '@/components/base/Stack';
import { Stat } from '@/components/base/Stat';
import { Text } from '@/components/base/Text';
import { ConfirmSheet } from '@/components/feedback/ConfirmSheet';
import type { Backup } from '@/domain/backup';
import { useRestoreBackupMutation } from '@/hooks/useBackup';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';
import { formatDateTime } from '@/utils/dates';
import { formatNumber } from '@/utils/numbers';

import { RestoreProgress } from './RestoreProgress';

const MAX_NAMED_VEHICLES = 10;

type RestoreSheetProps = {
  backup: Backup;
  /** What the restore replaces, as it reads in a sentence: "2 vehicles and 14 expenses". */
  currentContents: string | null;
  onClose: () => void;
};

/** Shows what a valid backup holds, and restores it once the user confirms. */
export function RestoreSheet({ backup, currentContents, onClose }: RestoreSheetProps): ReactNode {
  const [restoredCount, setRestoredCount] = useState(0);
  const restoreMutation = useRestoreBackupMutation(setRestoredCount);
  const { isPending } = restoreMutation;
  const replacementMessage = currentContents
    ? `It replaces the ${currentContents} on this phone, and your saved stories and settings.`
    : 'It replaces the saved stories and settings on this phone.';

  function restoreBackup(): void {
    setRestoredCount(0);
    restoreMutation.mutate(backup, {
      onSuccess: () => {
        playHaptic('success');
        showToast({ kind: 'success', message: 'Backup restored' });
        onClose();
      },
    });
  }

  return (
    <ConfirmSheet
      isVisible
      artwork={<BackupContents backup={backup} />}
      title={isPending ? 'Restoring' : 'Restore this backup?'}
      message={
        isPending ? 'Keep Pahiya open. Nothing changes until it finishes.' : replacementMessage
      }
      confirmLabel="Replace and restore"
      confirmIcon="backup-restore"
      cancelLabel="Cancel"
      progress={
        isPending && (
          <RestoreProgress
            restoredCount={restoredCount}
            expenseCount={backup.data.expenses.length}
          />
        )
      }
      error={restoreMutation.isError ? 'Couldn’t restore it. Nothing was changed.' : undefined}
      onConfirm={restoreBackup}
      onCancel={() => !isPending && onClose()}
    />
  );
}

function BackupContents({ backup: { exportedAt, data } }: { backup: Backup }): ReactNode {
  const currentDate = useCurrentDate();
  const vehicleNames = data.vehicles.slice(0, MAX_NAMED_VEHICLES).map(({ nickname }) => nickname);
  const savedStoryCount = data.storyMarks.filter((mark) => mark.savedAt !== null).length;
  return (
    <HeroCard style={styles.card}>
      <Column gap={2}>
        <Text variant="caption" color="secondary">
          Saved {formatDateTime(exportedAt, currentDate)}
        </Text>
        <Text variant="title2" numberOfLines={2}>
          {vehicleNames.join(', ') || 'No vehicles'}
        </Text>
      </Column>
      <Divider />
      <Row gap={8} align="flex-start">
        <Stat label="Vehicles" value={formatNumber(data.vehicles.length)} />
        <Stat label="Expenses" value={formatNumber(data.expenses.length)} />
        <Stat label="Stories" value={formatNumber(savedStoryCount)} />
      </Row>
    </HeroCard>
  );
}

const styles = StyleSheet.create({
  card: { marginVertical: 4 },
});
