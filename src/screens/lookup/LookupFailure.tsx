import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { Column } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { ListRow } from '@/components/controls/ListRow';
import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { FAILURE_MESSAGES } from '@/components/lookup/failureMessages';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { OFFICIAL_LINKS } from '@/domain/officialLinks';
import { describeIssuingOffice } from '@/domain/transportOffices';
import type { ApiErrorKind } from '@/services/api/apiError';

import { GarageButton } from './GarageButton';
import { LinkRow } from './LinkRow';

type LookupFailureProps = { regNo: string; errorKind: ApiErrorKind; onRetry: () => void };

/** A failed lookup with no stored result. It still shows what the plate itself says. */
export function LookupFailure({ regNo, errorKind, onRetry }: LookupFailureProps): ReactNode {
  const navigation = useNavigation();
  const { icon, tone, title, message, canRetry } = FAILURE_MESSAGES[errorKind];
  const issuingOffice = describeIssuingOffice(regNo);
  const editNumber = (): void =>
    navigation.dispatch(StackActions.popTo('Lookup', { input: regNo }));

  return (
    <Screen>
      <ScreenHeader title="Check a vehicle" />
      <ScreenScrollView hasFooter>
        <StatusView
          title={title}
          message={message}
          artwork={
            <Column gap={14} align="center">
              <IconSquare icon={icon} tone={tone} size={64} />
              <NumberPlate regNo={regNo} size="medium" />
            </Column>
          }
        />
        <ListCard>
          {issuingOffice && (
            <ListRow
              leading={<IconSquare icon="map-marker-outline" />}
              title={issuingOffice}
              subtitle="Read from the number itself"
            />
          )}
          <LinkRow
            url={OFFICIAL_LINKS.vehicleDetails}
            icon="card-account-details-outline"
            title="Vehicle details on Parivahan"
            subtitle="Official site, needs a login"
          />
          <LinkRow
            url={OFFICIAL_LINKS.challans}
            icon="receipt-text-outline"
            title="Fines on eChallan"
            subtitle="Official site"
          />
        </ListCard>
      </ScreenScrollView>
      <ScreenFooter isPlain>
        {canRetry ? (
          <Button label="Try again" icon="refresh" onPress={onRetry} />
        ) : (
          <Button label="Edit number" icon="pencil" onPress={editNumber} />
        )}
        <GarageButton regNo={regNo} label="Add to Garage anyway" variant="outline" />
      </ScreenFooter>
    </Screen>
  );
}
