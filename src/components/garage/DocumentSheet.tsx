import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { formatRegistrationNumber } from '@/domain/registration';
import {
  describeExpiry,
  DOCUMENT_DATE_FIELDS,
  DOCUMENT_LABELS,
  type DocumentKind,
  getValidity,
} from '@/domain/validity';
import { formatMakeAndModel, type Vehicle } from '@/domain/vehicle';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useServices } from '@/hooks/useServices';
import { useSaveVehicleMutation } from '@/hooks/useVehicles';
import { playHaptic } from '@/services/device/haptics';
import { joinDetails } from '@/utils/text';

import { IconSquare } from '../base/IconSquare';
import { Column } from '../base/Stack';
import { ListRow } from '../controls/ListRow';
import { Banner } from '../feedback/Banner';
import { DateField } from '../forms/DateField';
import { FieldError } from '../forms/Field';
import { Sheet } from '../layout/Sheet';
import { DOCUMENT_ICONS, VALIDITY_TONES } from '../vehicle/ValidityCards';
import { RenewalRow } from './RenewalRow';

const DATE_SOURCES: Record<DocumentKind, string> = {
  insurance: 'The end date is on the first page of the policy.',
  fitness: 'For a private vehicle, use the validity date on the RC.',
  puc: 'The date is on the pollution certificate.',
  cngTest: 'The date is on the compliance plate near the CNG filler.',
};

type DocumentSheetProps = { vehicle: Vehicle; kind: DocumentKind; onClose: () => void };

/** The actions on one document. Errors show inside the sheet, because it covers toasts. */
export function DocumentSheet({ vehicle, kind, onClose }: DocumentSheetProps): ReactNode {
  const saveMutation = useSaveVehicleMutation();
  const label = DOCUMENT_LABELS[kind];
  const dateField = DOCUMENT_DATE_FIELDS[kind];
  const validity = getValidity(vehicle[dateField], useCurrentDate());
  const isDated = 'validUpto' in validity;

  function saveDate(date: string): void {
    saveMutation.mutate(
      { ...vehicle, [dateField]: date },
      { onSettled: (_data, error) => playHaptic(error ? 'error' : 'success') },
    );
  }

  return (
    <Sheet isVisible onClose={onClose} title={label}>
      <Banner
        tone={VALIDITY_TONES[validity.status]}
        icon={DOCUMENT_ICONS[kind]}
        title={`${label} ${isDated ? describeExpiry({ kind, ...validity }) : 'date unknown'}`}
        message={isDated ? vehicle.nickname : DATE_SOURCES[kind]}
      />
      <DateField
        label="Valid until"
        value={vehicle[dateField]}
        onChange={saveDate}
        hint={isDated ? 'Renewed it? Pick the new date.' : undefined}
        error={saveMutation.isError ? 'Couldn’t save the date. Pick it again.' : undefined}
      />
      <Column>
        {isDated && validity.status !== 'expired' && (
          <CalendarRow vehicle={vehicle} label={label} date={validity.validUpto} />
        )}
        <RenewalRow vehicleId={vehicle.id} kind={kind} onNavigate={onClose} />
      </Column>
    </Sheet>
  );
}

type CalendarRowProps = { vehicle: Vehicle; label: string; date: string };

function CalendarRow({ vehicle, label, date }: CalendarRowProps): ReactNode {
  const { calendar } = useServices().device;
  const dialogMutation = useMutation({
    mutationFn: () =>
      calendar.openEventDialog({
        title: `${label} ends: ${vehicle.nickname}`,
        notes: joinDetails([
          formatMakeAndModel(vehicle),
          vehicle.regNo && formatRegistrationNumber(vehicle.regNo),
        ]),
        date,
      }),
  });
  return (
    <>
      <ListRow
        title="Add to calendar"
        subtitle="Get a reminder before it ends"
        accessibilityLabel="Add to calendar"
        leading={<IconSquare icon="calendar-plus" tone="violet" />}
        onPress={() => !dialogMutation.isPending && dialogMutation.mutate()}
      />
      {dialogMutation.isError && (
        <FieldError message="Couldn’t open your calendar. Check that a calendar app is installed and allowed in Settings." />
      )}
    </>
  );
}
