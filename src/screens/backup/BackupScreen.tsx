import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { HeroCard } from '@/components/base/HeroSurface';
import type { IconName } from '@/components/base/Icon';
import { IconSquare } from '@/components/base/IconSquare';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Button } from '@/components/controls/Button';
import { ListRow } from '@/components/controls/ListRow';
import { Banner } from '@/components/feedback/Banner';
import { Footnote } from '@/components/feedback/Footnote';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import {
  useExportBackupMutation,
  useExportCsvMutation,
  usePickBackupMutation,
} from '@/hooks/useBackup';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import { showToast } from '@/store/toastStore';
import type { Tone } from '@/theme/colors';
import { useColors } from '@/theme/useTheme';
import { formatCount } from '@/utils/text';

import { describeRestoreError } from './describeRestoreError';
import { RestoreSheet } from './RestoreSheet';

export function BackupScreen(): ReactNode {
  const vehicleCount = useVehiclesQuery().data?.length;
  const expenseCount = useExpenseSummaryQuery().data?.totalCount;
  const backupMutation = useExportBackupMutation();
  const csvMutation = useExportCsvMutation();
  const pickMutation = usePickBackupMutation();
  const mutations = [backupMutation, csvMutation, pickMutation];
  const contents =
    vehicleCount && expenseCount !== undefined
      ? `${formatCount(vehicleCount, 'vehicle')} and ${formatCount(expenseCount, 'expense')}`
      : null;

  /** Runs one action at a time, and clears the error of the previous one. */
  function startAction(mutation: (typeof mutations)[number]): void {
    if (mutations.some(({ isPending }) => isPending)) return;
    mutations.forEach(({ reset }) => reset());
    mutation.mutate();
  }

  function exportCsv(): void {
    if (expenseCount === 0) showToast({ message: 'No expenses to export yet' });
    else startAction(csvMutation);
  }

  return (
    <Screen>
      <ScreenHeader title="Backup and restore" />
      <ScreenScrollView>
        {pickMutation.isError && (
          <Banner tone="red" icon="file-alert" {...describeRestoreError(pickMutation.error)} />
        )}
        {(backupMutation.isError || csvMutation.isError) && (
          <Banner
            tone="red"
            icon="alert-circle"
            title="Couldn’t make the file"
            message="Check that the phone has free space, then try again."
          />
        )}
        <HeroCard>
          <IconSquare icon="shield-check" tone="blue" size={48} />
          <Column gap={4}>
            <Text variant="title1" role="heading">
              Keep a safe copy
            </Text>
            <Text color="secondary">
              Your {contents ?? 'vehicles and expenses'} are only on this phone. A backup brings
              them to your next one, with your saved stories and settings.
            </Text>
          </Column>
          <Button
            label="Save a backup"
            icon="export-variant"
            isBusy={backupMutation.isPending}
            onPress={() => startAction(backupMutation)}
          />
        </HeroCard>
        <ListCard>
          <ActionRow
            icon="backup-restore"
            tone="violet"
            title="Restore from a backup"
            subtitle="See what it holds before you decide"
            isBusy={pickMutation.isPending}
            onPress={() => startAction(pickMutation)}
          />
          <ActionRow
            icon="table-large"
            tone="green"
            title="Export expenses as CSV"
            subtitle="Opens in Excel or Google Sheets"
            isBusy={csvMutation.isPending}
            onPress={exportCsv}
          />
        </ListCard>
        <Footnote icon="lock-open-outline">
          These files have no password, and they include your number plates. You choose where they
          go; Pahiya never uploads them.
        </Footnote>
      </ScreenScrollView>
      {pickMutation.data && (
        <RestoreSheet
          backup={pickMutation.data}
          currentContents={contents}
          onClose={pickMutation.reset}
        />
      )}
    </Screen>
  );
}

type ActionRowProps = {
  icon: IconName;
  tone: Tone;
  title: string;
  subtitle: string;
  isBusy: boolean;
  onPress: () => void;
};

function ActionRow({ icon, tone, isBusy, ...props }: ActionRowProps): ReactNode {
  const { textSecondary } = useColors();
  return (
    <ListRow
      {...props}
      accessibilityLabel={props.title}
      leading={<IconSquare icon={icon} tone={tone} />}
      trailing={isBusy && <ActivityIndicator color={textSecondary} />}
    />
  );
}
