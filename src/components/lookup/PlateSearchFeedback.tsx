import type { ReactNode } from 'react';

import { formatRegistrationNumber } from '@/domain/registration';
import type { PlateSearch } from '@/hooks/usePlateSearch';

import { Banner } from '../feedback/Banner';
import { RegistrationDecoder } from './RegistrationDecoder';

const NO_BREAK_SPACE = '\u00A0';

/** What stands under a plate field: the decoded number, or why it was rejected. */
export function PlateSearchFeedback({ search }: { search: PlateSearch }): ReactNode {
  if (!search.error) return <RegistrationDecoder text={search.text} />;

  const { suggestedRegNo } = search.error;
  if (!suggestedRegNo) {
    return (
      <Banner
        tone="red"
        icon="alert-circle"
        title={search.text ? 'That is not a registration number' : 'Enter a registration number'}
        message="Type it as it appears on the plate."
      />
    );
  }

  const suggestion = formatRegistrationNumber(suggestedRegNo);
  return (
    <Banner
      tone="red"
      icon="alert-circle"
      title={`Did you mean ${suggestion.replaceAll(' ', NO_BREAK_SPACE)}?`}
      message="Numbers end in 4 digits, and use 0 and 1 rather than O and I."
      action={{
        label: 'Yes',
        accessibilityLabel: `Check ${suggestion}`,
        onPress: () => search.openResult(suggestedRegNo),
      }}
    />
  );
}
