import type { CSSProperties, ReactNode } from 'react';

import { GOOD_ACCURACY_METERS, useSimulatedDrive } from './adapters/simulatedDrive';

const WEAK_ACCURACY_METERS = 50;
const MAX_SPEED_KMH = 320;

/** The control of the simulated drive: a strip along the bottom edge while the GPS is watched. */
export function DevelopmentOverlay(): ReactNode {
  const { watcherCount, isControlVisible, targetSpeedKmh, accuracyMeters, soundCount } =
    useSimulatedDrive();
  if (watcherCount === 0 || !isControlVisible) return null;

  return (
    <div style={STRIP_STYLE}>
      <label>
        Simulated km/h{' '}
        <input
          type="number"
          min={0}
          max={MAX_SPEED_KMH}
          defaultValue={targetSpeedKmh}
          onChange={({ target }) => {
            if (target.value !== '' && target.validity.valid) {
              useSimulatedDrive.setState({ targetSpeedKmh: target.valueAsNumber });
            }
          }}
          style={{ width: 52 }}
        />
      </label>
      <label>
        <input
          type="checkbox"
          checked={accuracyMeters === WEAK_ACCURACY_METERS}
          onChange={({ target }) =>
            useSimulatedDrive.setState({
              accuracyMeters: target.checked ? WEAK_ACCURACY_METERS : GOOD_ACCURACY_METERS,
            })
          }
        />
        Poor accuracy
      </label>
      <span>Alarms: {soundCount}</span>
    </div>
  );
}

const STRIP_STYLE: CSSProperties = {
  display: 'flex',
  alignItems: 'center',
  justifyContent: 'space-around',
  height: 36,
  background: '#FFC531',
  color: '#0B0D12',
  font: '12px sans-serif',
};
