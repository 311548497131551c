import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';

import type { IconName } from '@/components/base/Icon';
import { IconSquare } from '@/components/base/IconSquare';
import { Column } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { StatusMessage } from '@/components/feedback/StatusView';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { GaugeDial } from '@/components/speedometer/GaugeDial';
import { useOpenLocationSettings } from '@/hooks/useOpenLocationSettings';

import type { LocationAccessState } from './useLocationAccess';

type BlockedAccess = Exclude<LocationAccessState, 'precise'>;

const DIAL_HEIGHT_FRACTION = 1 / 3;
const PERMISSION_MESSAGE =
  'Pahiya works out your speed from GPS. Allow location while using the app. Your position stays on this phone.';

const NOTICES: Record<BlockedAccess, { icon: IconName; title: string; message: string }> = {
  requesting: { icon: 'map-marker', title: 'Allow location', message: PERMISSION_MESSAGE },
  denied: { icon: 'map-marker-off', title: 'Location isn’t allowed', message: PERMISSION_MESSAGE },
  approximate: {
    icon: 'map-marker-radius',
    title: 'Turn on precise location',
    message:
      'Pahiya has only your approximate location, which can’t measure speed. Switch on precise location for Pahiya in settings.',
  },
  servicesOff: {
    icon: 'crosshairs-off',
    title: 'Location is turned off',
    message:
      'Pahiya works out your speed from GPS. Switch on location in your phone’s settings, then come back.',
  },
};

export function LocationNotice({ access }: { access: BlockedAccess }): ReactNode {
  const navigation = useNavigation();
  const openSettings = useOpenLocationSettings();
  const dialSize = useWindowDimensions().height * DIAL_HEIGHT_FRACTION;
  const { icon, title, message } = NOTICES[access];
  return (
    <ScreenScrollView>
      <Column align="center" justify="center" style={styles.notice}>
        <Column align="center" justify="center" style={{ width: dialSize, height: dialSize }}>
          <GaugeDial size={dialSize} />
          <IconSquare icon={icon} tone="blue" size={80} />
        </Column>
        <StatusMessage title={title} message={message} />
      </Column>
      {access !== 'requesting' && (
        <Column gap={8}>
          <Button label="Open settings" icon="cog" onPress={() => openSettings(access)} />
          <Button label="Not now" variant="tonal" onPress={() => navigation.goBack()} />
        </Column>
      )}
    </ScreenScrollView>
  );
}

const styles = StyleSheet.create({
  notice: { flexGrow: 1, paddingBottom: 16 },
});
