import type { ResearchListing } from './useListing';
import type { ChangeSelection, Selection } from './useResearchSelection';

export type ListingProps = {
  listing: ResearchListing;
  selection: Selection;
  onChange: ChangeSelection;
};
