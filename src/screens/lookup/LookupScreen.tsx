import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { Button } from '@/components/controls/Button';
import { ListRow } from '@/components/controls/ListRow';
import { Screen } from '@/components/layout/Screen';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { PlateSearchFeedback } from '@/components/lookup/PlateSearchFeedback';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { PlateInput } from '@/components/plate/PlateInput';
import { useStoredLookups } from '@/hooks/useLookup';
import { usePlateSearch } from '@/hooks/usePlateSearch';
import type { RootScreenProps } from '@/navigation/types';

import { StoredLookups } from './StoredLookups';

export function LookupScreen({ route }: RootScreenProps<'Lookup'>): ReactNode {
  const input = route.params?.input;
  // The key restarts the form when a link arrives while this screen is open.
  return <LookupForm key={input} initialInput={input} />;
}

function LookupForm({ initialInput }: { initialInput?: string }): ReactNode {
  const search = usePlateSearch(initialInput);
  const lookups = useStoredLookups();
  const needsExamples = lookups.length === 0 || (search.error && !search.error.suggestedRegNo);

  return (
    <Screen>
      <ScreenHeader title="Check a vehicle" />
      <ScreenScrollView hasFooter keyboardDismissMode="on-drag">
        <PlateInput
          autoFocus
          value={search.text}
          onChangeText={search.setText}
          onSubmit={search.submit}
          hasError={search.error !== null}
        />
        <PlateSearchFeedback search={search} />
        {needsExamples ? <PlateExamples /> : <StoredLookups lookups={lookups} />}
      </ScreenScrollView>
      <ScreenFooter isPlain>
        <Button label="Check vehicle" icon="magnify" onPress={search.submit} />
      </ScreenFooter>
    </Screen>
  );
}

function PlateExamples(): ReactNode {
  return (
    <>
      <SectionHeader title="Numbers look like this" />
      <ListCard>
        <ListRow
          leading={<NumberPlate regNo="MH12AB1234" />}
          title="State series"
          subtitle="State code first"
        />
        <ListRow
          leading={<NumberPlate regNo="22BH4821AA" />}
          title="Bharat series"
          subtitle="Year, then BH"
        />
      </ListCard>
    </>
  );
}
