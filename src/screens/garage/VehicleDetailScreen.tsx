import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect, useState } from 'react';

import { Button } from '@/components/controls/Button';
import { IconButton } from '@/components/controls/IconButton';
import { DocumentSheet } from '@/components/garage/DocumentSheet';
import { Screen } from '@/components/layout/Screen';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { ValidityCards } from '@/components/vehicle/ValidityCards';
import { HeroVehicle, VehicleHero, VehicleHeroHeader } from '@/components/vehicle/VehicleHero';
import { formatRegistrationNumber } from '@/domain/registration';
import { type DocumentKind, listDocuments, type VehicleDocument } from '@/domain/validity';
import { describeVehicle, type GarageVehicle } from '@/domain/vehicle';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useHeroScroll } from '@/hooks/useHeroScroll';
import { useDeleteVehicleMutation, useVehicle } from '@/hooks/useVehicles';
import type { RootScreenProps } from '@/navigation/types';
import { showToast } from '@/store/toastStore';
import { joinDetails } from '@/utils/text';

import { type DeleteMutation, DeleteVehicleSheet } from './DeleteVehicleSheet';
import { MissingVehicleView } from './MissingVehicleView';
import { OdometerCard } from './OdometerCard';
import { RecordTiles } from './RecordTiles';
import { RegistryRefresh } from './RegistryRefresh';
import { ShortcutTiles } from './ShortcutTiles';

export function VehicleDetailScreen({
  navigation,
  route,
}: RootScreenProps<'VehicleDetail'>): ReactNode {
  const vehicle = useVehicle(route.params.vehicleId);
  // Held here, because the deletion unmounts VehicleDetail before it settles.
  const deleteMutation = useDeleteVehicleMutation();
  const isDeleted = deleteMutation.isSuccess;
  useEffect(() => {
    if (!isDeleted) return;
    showToast({ message: 'Vehicle deleted' });
    navigation.goBack();
  }, [isDeleted, navigation]);

  if (vehicle) {
    return <VehicleDetail key={vehicle.id} vehicle={vehicle} deleteMutation={deleteMutation} />;
  }
  return (
    <Screen>
      <ScreenHeader title="Vehicle" />
      {deleteMutation.isIdle && <MissingVehicleView />}
    </Screen>
  );
}

type VehicleDetailProps = { vehicle: GarageVehicle; deleteMutation: DeleteMutation };

function VehicleDetail({ vehicle, deleteMutation }: VehicleDetailProps): ReactNode {
  const navigation = useNavigation();
  const currentDate = useCurrentDate();
  const { isCollapsed, scrollProps } = useHeroScroll();
  const [documentKind, setDocumentKind] = useState<DocumentKind | null>(null);
  const [isConfirmingDelete, setIsConfirmingDelete] = useState(false);
  const { id: vehicleId, regNo, color } = vehicle;
  const subtitle =
    isCollapsed && regNo
      ? formatRegistrationNumber(regNo)
      : joinDetails([describeVehicle(vehicle), vehicle.registrationDate?.slice(0, 4)]);

  function openDocument({ kind, status }: VehicleDocument): void {
    if (status === 'exempt') showToast({ message: 'Electric vehicles need no PUC certificate' });
    else setDocumentKind(kind);
  }

  return (
    <Screen overlayStatusBar="light">
      <VehicleHeroHeader isCollapsed={isCollapsed} paint={color}>
        <ScreenHeader title={vehicle.nickname} subtitle={subtitle}>
          <IconButton
            icon="pencil-outline"
            label="Edit"
            onPress={() => navigation.navigate('VehicleForm', { vehicleId })}
          />
          <IconButton
            icon="trash-can-outline"
            label="Delete"
            onPress={() => setIsConfirmingDelete(true)}
          />
        </ScreenHeader>
      </VehicleHeroHeader>
      <ScreenScrollView hasFooter {...scrollProps}>
        <VehicleHero regNo={regNo} isElectric={vehicle.fuel === 'electric'} paint={color}>
          <HeroVehicle bodyType={vehicle.bodyType} color={color} />
        </VehicleHero>
        <ValidityCards
          documents={listDocuments(vehicle, currentDate)}
          unknownCaption="Tap to add"
          onPress={openDocument}
        />
        <RecordTiles vehicle={vehicle} />
        {regNo !== null && <RegistryRefresh key={regNo} regNo={regNo} />}
        <OdometerCard vehicle={vehicle} />
        <ShortcutTiles vehicle={vehicle} />
      </ScreenScrollView>
      <ScreenFooter>
        <Button
          label="Add expense"
          icon="plus"
          onPress={() => navigation.navigate('ExpenseForm', { vehicleId })}
        />
      </ScreenFooter>
      {documentKind && (
        <DocumentSheet
          vehicle={vehicle}
          kind={documentKind}
          onClose={() => setDocumentKind(null)}
        />
      )}
      <DeleteVehicleSheet
        vehicle={vehicle}
        isVisible={isConfirmingDelete}
        onCancel={() => setIsConfirmingDelete(false)}
        deleteMutation={deleteMutation}
      />
    </Screen>
  );
}
