import type { ReactNode } from 'react';
import { AppText } from './AppText';
import { ActionButton } from './buttons';
import { Note } from './Note';

interface ConfirmationProps {
  body: string;
  confirmLabel: string;
  onConfirm: () => void;
  busy?: boolean;
  error?: string | null;
}

/** A sheet's content for asking before something that cannot be undone. */
export function Confirmation({
  body,
  confirmLabel,
  onConfirm,
  busy,
  error,
}: ConfirmationProps): ReactNode {
  return (
    <>
      <AppText color="muted">{body}</AppText>
      {error ? <Note kind="error" text={error} /> : null}
      <ActionButton look="destructive" label={confirmLabel} busy={busy} onPress={onConfirm} />
    </>
  );
}
