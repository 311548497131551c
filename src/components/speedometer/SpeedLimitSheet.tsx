import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';

import { MAX_SPEED_LIMIT, MIN_SPEED_LIMIT } from '@/domain/settings';
import { SPEED_UNIT_LABELS } from '@/domain/speed';
import { createSpeedLimitFormSchema } from '@/domain/speedLimitForm';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';
import { playHaptic } from '@/services/device/haptics';

import { Button } from '../controls/Button';
import { ControlledTextField } from '../forms/ControlledFields';
import { Sheet } from '../layout/Sheet';

type SpeedLimitSheetProps = { isVisible: boolean; onClose: () => void };

export function SpeedLimitSheet({ isVisible, onClose }: SpeedLimitSheetProps): ReactNode {
  return (
    <Sheet isVisible={isVisible} onClose={onClose} title="Speed limit">
      <SpeedLimitForm onSave={onClose} />
    </Sheet>
  );
}

function SpeedLimitForm({ onSave }: { onSave: () => void }): ReactNode {
  const { limit, unit, setLimit } = useSpeedLimit();
  const { control, handleSubmit } = useForm({
    resolver: standardSchemaResolver(createSpeedLimitFormSchema(unit)),
    defaultValues: { limit: String(limit) },
  });
  const submitLimit = handleSubmit(
    (values) => {
      setLimit(values.limit);
      playHaptic('success');
      onSave();
    },
    () => playHaptic('error'),
  );

  return (
    <>
      <ControlledTextField
        control={control}
        name="limit"
        label="Warn me above"
        hint={`From ${MIN_SPEED_LIMIT} to ${MAX_SPEED_LIMIT}`}
        suffix={SPEED_UNIT_LABELS[unit]}
        inputMode="numeric"
        autoFocus
        selectTextOnFocus
        onSubmitEditing={() => submitLimit()}
      />
      <Button label="Save limit" icon="check" onPress={() => submitLimit()} />
    </>
  );
}
