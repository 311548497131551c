import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Column } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { StatusMessage, StatusView } from '@/components/feedback/StatusView';
import { VehicleArtwork } from '@/components/vehicle/VehicleArtwork';
import { getOtherSegment } from '@/domain/catalog';
import { countFilters, hasVariantFilter, NO_FILTERS } from '@/domain/catalogFilters';
import { useColors } from '@/theme/useTheme';
import { formatCount } from '@/utils/text';

import { GROUP_LABELS } from './groupLabels';
import type { ListingProps } from './listingProps';
import type { Selection } from './useResearchSelection';

type Explanation = {
  title: string;
  message: string;
  action?: { label: string; changes: Partial<Selection> };
};

/** Says why the list is empty, and offers the change that fills it. */
export function NoMatches({ listing, selection, onChange }: ListingProps): ReactNode {
  const backgroundColor = useColors().action;
  const { segment, filters } = selection;
  const { title, message, action } = explainEmptyListing({ listing, selection });
  const button = action && <Button label={action.label} onPress={() => onChange(action.changes)} />;
  // Without the artwork, the action stays above the keyboard.
  if (listing.searchText !== '') {
    return (
      <Column gap={16} align="center">
        <StatusMessage title={title} message={message} />
        {button}
      </Column>
    );
  }

  const bodyType = filters.bodyTypes[0] ?? (segment === 'car' ? 'mpv' : 'commuter');
  const artwork = (
    <View>
      <VehicleArtwork bodyType={bodyType} color="white" width={280} />
      <View style={[styles.magnifier, { backgroundColor }]}>
        <Icon name="magnify" color="onAction" />
      </View>
    </View>
  );
  return (
    <StatusView title={title} message={message} artwork={artwork}>
      {button}
    </StatusView>
  );
}

function explainEmptyListing({ listing, selection }: Omit<ListingProps, 'onChange'>): Explanation {
  const { candidates, outsideGroupCount, otherSegmentCount, searchText, reducedQuery } = listing;
  const { segment, group, filters } = selection;

  if (searchText !== '' && candidates.length === 0) {
    const otherSegment = getOtherSegment(segment);
    const title = `No ${segment}s for “${searchText}”`;
    const advice = listing.budget
      ? 'Try a different budget, or fewer words.'
      : 'Check the spelling, or try only the brand.';
    return otherSegmentCount > 0
      ? {
          title,
          message: `We found ${reducedQuery === null ? 'it' : `“${reducedQuery}”`} among ${otherSegment}s.`,
          action: {
            label: `Show ${formatCount(otherSegmentCount, otherSegment)}`,
            changes: { segment: otherSegment },
          },
        }
      : { title, message: advice };
  }
  if (outsideGroupCount > 0) {
    const lacksVariants = group === 'upcoming' && hasVariantFilter(filters);
    return {
      title: `None in ${GROUP_LABELS[group]}`,
      message: lacksVariants
        ? 'Upcoming models have no price or fuel to filter by yet.'
        : `There are ${segment}s for you in the full list.`,
      action: {
        label: `Show ${formatCount(outsideGroupCount, segment)}`,
        changes: { group: 'all' },
      },
    };
  }
  if (countFilters(filters) > 0) {
    return {
      title: `No ${segment}s match`,
      message: 'Try a wider price range or remove a filter.',
      action: { label: 'Clear filters', changes: { filters: NO_FILTERS } },
    };
  }
  return { title: `No ${segment}s yet`, message: 'Pull down to check again.' };
}

const styles = StyleSheet.create({
  magnifier: { position: 'absolute', top: 0, right: 14, padding: 13, borderRadius: 24 },
});
