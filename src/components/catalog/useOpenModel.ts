import { StackActions, useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';

/** Pushes Model detail, also from another model's. A second quick press opens nothing. */
export function useOpenModel(): (modelId: string, variantId?: string) => void {
  const navigation = useNavigation();
  return useCallback(
    (modelId, variantId) => {
      if (!navigation.isFocused()) return;
      navigation.dispatch(StackActions.push('ModelDetail', { modelId, variantId }));
    },
    [navigation],
  );
}
