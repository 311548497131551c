import type { ReactNode } from 'react';

import { findDepreciation, listRenewals } from '@/domain/ageRules';
import { listNcrAgeLimits } from '@/domain/ncrAgeLimit';

import type { AgeSubject } from './ageSubject';
import { DepreciationCard } from './DepreciationCard';
import { NcrNoteCard } from './NcrNoteCard';
import { RegistrationPeriodCard, TransportVehicleCard } from './RegistrationPeriodCard';
import { RenewalsCard } from './RenewalsCard';

type AgeRulesProps = { subject: AgeSubject; startDate: string; currentDate: string };

/** What the age means. `startDate` must not be after `currentDate`. */
export function AgeRules({ subject, startDate, currentDate }: AgeRulesProps): ReactNode {
  const isTransportVehicle = subject.type === 'other';
  const TermCard = isTransportVehicle ? TransportVehicleCard : RegistrationPeriodCard;
  const ncrLimits = listNcrAgeLimits(subject, startDate, currentDate);
  return (
    <>
      <TermCard startDate={startDate} currentDate={currentDate} />
      {ncrLimits.length > 0 && (
        <NcrNoteCard limits={ncrLimits} emissionNorm={subject.emissionNorm} />
      )}
      {!isTransportVehicle && (
        <RenewalsCard renewals={listRenewals(startDate, currentDate, subject.type)} />
      )}
      <DepreciationCard depreciation={findDepreciation(startDate, currentDate)} />
    </>
  );
}
