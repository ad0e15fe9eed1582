import type { ReactNode } from 'react';
import { t } from '@/infrastructure/localization/translate';
import { AppText } from '../AppText';
import { TextButton } from '../TextButton';
import { ButtonRow } from '../ButtonRow';
import { useAction } from '../useAction';
import { Sheet } from './Sheet';

interface Props {
  title: string;
  text: string;
  confirmTitle: string;
  /** The sheet closes when this succeeds, and stays, with the error shown, when it fails. */
  onConfirm: () => Promise<unknown>;
  onClose: () => void;
  children?: ReactNode;
}

/** Asks before something that cannot be undone. */
export function ConfirmSheet({ title, text, confirmTitle, onConfirm, onClose, children }: Props) {
  const confirm = useAction(async () => {
    await onConfirm();
    onClose();
  });
  return (
    <Sheet
      title={title}
      onClose={onClose}
      footer={
        <ButtonRow>
          <TextButton variant="outline" title={t('common.cancel')} onPress={onClose} />
          <TextButton variant="danger" title={confirmTitle} busy={confirm.busy} onPress={confirm.run} />
        </ButtonRow>
      }
    >
      <AppText tone="secondary">{text}</AppText>
      {children}
    </Sheet>
  );
}
