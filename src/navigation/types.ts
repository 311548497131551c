import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import type { CompositeScreenProps, NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

type Segment = 'car' | 'bike';

export type TabParamList = {
  Home: undefined;
  Research:
    | {
        segment?: Segment;
        group?: 'popular' | 'most_searched' | 'upcoming' | 'recommended' | 'all';
      }
    | undefined;
  Garage: undefined;
  Tools: undefined;
  More: undefined;
};

export type RootStackParamList = {
  Tabs: NavigatorScreenParams<TabParamList> | undefined;
  /** `input` fills the field and may be any text. */
  Lookup: { input?: string } | undefined;
  LookupResult: { regNo: string };
  VehicleDetail: { vehicleId: string };
  /** `vehicleId` edits a vehicle. `regNo` starts a new one from that plate's lookup, if any. */
  VehicleForm: { vehicleId?: string; regNo?: string } | undefined;
  /** Starts from a Garage vehicle, or from the stored lookup of `regNo`. */
  VehicleAge: { vehicleId?: string; regNo?: string } | undefined;
  ModelDetail: { modelId: string; variantId?: string };
  ModelVariants: { modelId: string };
  ModelReviews: { modelId: string };
  Compare: { segment?: Segment } | undefined;
  Stories: undefined;
  Story: { storyId: string };
  FuelPrices: undefined;
  Expenses: { vehicleId?: string } | undefined;
  /** `fuel` is preselected if the vehicle has it. */
  ExpenseForm: { expenseId?: string; vehicleId?: string; fuel?: string } | undefined;
  Mileage: { vehicleId?: string } | undefined;
  /** `segment` selects the starting rate and tenure. */
  Loan: { onRoadPrice: number; segment?: Segment } | undefined;
  Gst: undefined;
  Speedometer: undefined;
  /** The vehicle whose plate may be passed to a partner, and the `kind` of partner to show first. */
  Partners:
    | { vehicleId?: string; regNo?: string; kind?: 'insurance' | 'used_car' | 'accessory' }
    | undefined;
  Backup: undefined;
  About: undefined;
};

export type RootScreenProps<Name extends keyof RootStackParamList> = NativeStackScreenProps<
  RootStackParamList,
  Name
>;

export type TabScreenProps<Name extends keyof TabParamList> = CompositeScreenProps<
  BottomTabScreenProps<TabParamList, Name>,
  RootScreenProps<'Tabs'>
>;

declare global {
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends RootStackParamList {}
  }
}
