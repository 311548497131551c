import { type ReactNode, useState } from 'react';

import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SpeedUnitControl } from '@/components/speedometer/SpeedUnitControl';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';

import { LiveGauge } from './LiveGauge';
import { LocationNotice } from './LocationNotice';
import { SpeedLimitCard } from './SpeedLimitCard';
import { SpeedometerBackdrop } from './SpeedometerBackdrop';
import { createSpeedometerStore, useIsOverLimit } from './speedometerStore';
import { SignalBadge } from './SpeedStatus';
import { SpeedWatcher } from './SpeedWatcher';
import { useIsScreenActive } from './useIsScreenActive';
import { useLocationAccess } from './useLocationAccess';
import { WarningControls } from './WarningControls';

export function SpeedometerScreen(): ReactNode {
  const [store] = useState(createSpeedometerStore);
  const access = useLocationAccess();
  const isScreenActive = useIsScreenActive();
  const { limit, unit } = useSpeedLimit();
  const isOverLimit = useIsOverLimit(store, limit, unit);
  const hasAccess = access === 'precise';

  return (
    <Screen overlayStatusBar="light">
      {hasAccess && isScreenActive && <SpeedWatcher store={store} />}
      <SpeedometerBackdrop isOverLimit={isOverLimit}>
        <ScreenHeader title="Speedometer">
          {hasAccess && <SignalBadge store={store} isOverLimit={isOverLimit} />}
        </ScreenHeader>
        {hasAccess && (
          <ScreenScrollView>
            <LiveGauge store={store} />
            <SpeedUnitControl />
            <SpeedLimitCard />
            <WarningControls />
          </ScreenScrollView>
        )}
        {access !== undefined && !hasAccess && <LocationNotice access={access} />}
      </SpeedometerBackdrop>
    </Screen>
  );
}
