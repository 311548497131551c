import type { ReactNode } from 'react';

import type { IconName } from '../base/Icon';
import { Button } from '../controls/Button';
import { Sheet } from '../layout/Sheet';
import { Banner } from './Banner';
import { StatusMessage } from './StatusView';

type ConfirmSheetProps = {
  isVisible: boolean;
  title: string;
  /** Names what is lost. */
  message: string;
  artwork?: ReactNode;
  confirmLabel: string;
  confirmIcon?: IconName;
  cancelLabel: string;
  isBusy?: boolean;
  /** Says that the confirmed action failed. */
  error?: string;
  /** Replaces the buttons, while an action that cannot be cancelled runs. */
  progress?: ReactNode;
  onConfirm: () => void;
  onCancel: () => void;
};

/** Asks before an action that loses something. */
export function ConfirmSheet(props: ConfirmSheetProps): ReactNode {
  return (
    <Sheet
      isVisible={props.isVisible}
      onClose={props.onCancel}
      footer={
        props.progress || (
          <>
            <Button
              variant="destructive"
              label={props.confirmLabel}
              icon={props.confirmIcon}
              isBusy={props.isBusy}
              onPress={props.onConfirm}
            />
            <Button variant="tonal" label={props.cancelLabel} onPress={props.onCancel} />
          </>
        )
      }
    >
      {props.artwork}
      <StatusMessage title={props.title} message={props.message} />
      {props.error && <Banner tone="red" icon="alert-circle" title={props.error} />}
    </Sheet>
  );
}
