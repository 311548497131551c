import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';

import { BackupScreen } from '@/screens/backup/BackupScreen';
import { CompareScreen } from '@/screens/compare/CompareScreen';
import { ModelVariantsScreen } from '@/screens/compare/ModelVariantsScreen';
import { ExpenseFormScreen } from '@/screens/expenses/ExpenseFormScreen';
import { ExpensesScreen } from '@/screens/expenses/ExpensesScreen';
import { FuelPricesScreen } from '@/screens/fuel/FuelPricesScreen';
import { VehicleDetailScreen } from '@/screens/garage/VehicleDetailScreen';
import { VehicleFormScreen } from '@/screens/garage/VehicleFormScreen';
import { GstScreen } from '@/screens/gst/GstScreen';
import { LoanScreen } from '@/screens/loan/LoanScreen';
import { LookupScreen } from '@/screens/lookup/LookupScreen';
import { LookupResultScreen } from '@/screens/lookup/LookupResultScreen';
import { MileageScreen } from '@/screens/mileage/MileageScreen';
import { ModelDetailScreen } from '@/screens/model/ModelDetailScreen';
import { ModelReviewsScreen } from '@/screens/model/ModelReviewsScreen';
import { AboutScreen } from '@/screens/more/AboutScreen';
import { PartnersScreen } from '@/screens/partners/PartnersScreen';
import { SpeedometerScreen } from '@/screens/speedometer/SpeedometerScreen';
import { StoriesScreen } from '@/screens/stories/StoriesScreen';
import { StoryScreen } from '@/screens/stories/StoryScreen';
import { VehicleAgeScreen } from '@/screens/vehicleAge/VehicleAgeScreen';
import { useColors, useIsDarkMode } from '@/theme/useTheme';

import { linking } from './linking';
import { TabNavigator } from './TabNavigator';
import type { RootStackParamList } from './types';

const Stack = createNativeStackNavigator<RootStackParamList>();

export function RootNavigator({ ignoresInitialLink }: { ignoresInitialLink: boolean }): ReactNode {
  const baseTheme = useIsDarkMode() ? DarkTheme : DefaultTheme;
  const { background } = useColors();
  const theme = { ...baseTheme, colors: { ...baseTheme.colors, background } };

  return (
    <NavigationContainer
      theme={theme}
      linking={ignoresInitialLink ? { ...linking, getInitialURL: () => null } : linking}
      documentTitle={{ enabled: false }}
    >
      <Stack.Navigator screenOptions={{ headerShown: false, animation: 'slide_from_right' }}>
        <Stack.Screen name="Tabs" component={TabNavigator} />
        <Stack.Screen name="Lookup" component={LookupScreen} />
        <Stack.Screen name="LookupResult" component={LookupResultScreen} />
        <Stack.Screen name="VehicleDetail" component={VehicleDetailScreen} />
        <Stack.Screen name="VehicleForm" component={VehicleFormScreen} />
        <Stack.Screen name="VehicleAge" component={VehicleAgeScreen} />
        <Stack.Screen name="ModelDetail" component={ModelDetailScreen} />
        <Stack.Screen name="ModelVariants" component={ModelVariantsScreen} />
        <Stack.Screen name="ModelReviews" component={ModelReviewsScreen} />
        <Stack.Screen name="Compare" component={CompareScreen} />
        <Stack.Screen name="Stories" component={StoriesScreen} />
        <Stack.Screen name="Story" component={StoryScreen} />
        <Stack.Screen name="FuelPrices" component={FuelPricesScreen} />
        <Stack.Screen name="Expenses" component={ExpensesScreen} />
        <Stack.Screen name="ExpenseForm" component={ExpenseFormScreen} />
        <Stack.Screen name="Mileage" component={MileageScreen} />
        <Stack.Screen name="Loan" component={LoanScreen} />
        <Stack.Screen name="Gst" component={GstScreen} />
        <Stack.Screen name="Speedometer" component={SpeedometerScreen} />
        <Stack.Screen name="Partners" component={PartnersScreen} />
        <Stack.Screen name="Backup" component={BackupScreen} />
        <Stack.Screen name="About" component={AboutScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
