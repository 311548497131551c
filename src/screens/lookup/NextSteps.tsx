import { useNavigation } from '@react-navigation/native';
import { setStringAsync } from 'expo-clipboard';
import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { Button } from '@/components/controls/Button';
import { ListRow } from '@/components/controls/ListRow';
import { TileGrid } from '@/components/layout/TileGrid';
import { summarizeChallans } from '@/domain/challans';
import { OFFICIAL_LINKS } from '@/domain/officialLinks';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useHasPartner } from '@/hooks/usePartners';
import { useShareText } from '@/hooks/useShareText';
import type { LookupResult } from '@/services/api/lookupApi';
import { showToast } from '@/store/toastStore';
import { toCalendarDate } from '@/utils/dates';

import { LinkRow } from './LinkRow';
import { buildShareSummary } from './shareSummary';

type NextStepsProps = { result: LookupResult; receivedAt: number };

export function NextSteps({ result, receivedAt }: NextStepsProps): ReactNode {
  const navigation = useNavigation();
  const currentDate = useCurrentDate();
  const shareText = useShareText();
  const hasInsurancePartner = useHasPartner('insurance');
  const { pendingCount = 0, courtCaseCount = 0 } = summarizeChallans(result) ?? {};

  function copyNumber(): void {
    setStringAsync(result.regNo).then(
      () => showToast({ message: 'Number copied', kind: 'success' }),
      () => showToast({ message: 'Couldn’t copy the number' }),
    );
  }

  return (
    <>
      <TileGrid>
        <Button
          size="small"
          variant="outline"
          icon="content-copy"
          label="Copy number"
          onPress={copyNumber}
        />
        <Button
          size="small"
          variant="outline"
          icon="share-variant"
          label="Share summary"
          onPress={() =>
            shareText(buildShareSummary(result, toCalendarDate(receivedAt), currentDate))
          }
        />
      </TileGrid>
      {(pendingCount > 0 || hasInsurancePartner) && (
        <ListCard>
          {pendingCount > courtCaseCount && (
            <LinkRow
              url={OFFICIAL_LINKS.challans}
              icon="currency-inr"
              tone="red"
              title="Pay a fine"
              subtitle="On the official eChallan site"
            />
          )}
          {courtCaseCount > 0 && (
            <LinkRow
              url={OFFICIAL_LINKS.virtualCourt}
              icon="gavel"
              tone="violet"
              title="Settle a court case"
              subtitle="On the official Virtual Courts site"
            />
          )}
          {hasInsurancePartner && (
            <ListRow
              leading={<IconSquare icon="shield-check" tone="blue" />}
              title="Renew the insurance"
              subtitle="Through our partners"
              onPress={() => navigation.navigate('Partners', { regNo: result.regNo })}
            />
          )}
        </ListCard>
      )}
    </>
  );
}
