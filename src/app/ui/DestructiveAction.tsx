import { useState } from 'react';
import { useApp } from '../appContext';
import { Button } from './Button';
import { ConfirmDialog } from './ConfirmDialog';

interface DestructiveActionProps {
  label: string;
  title: string;
  body: string;
  confirmLabel: string;
  onConfirm: () => void;
}

/** A button that asks for confirmation before it calls `onConfirm`. */
export function DestructiveAction({ label, onConfirm, ...dialogText }: DestructiveActionProps) {
  const { feedback } = useApp();
  const [isConfirming, setIsConfirming] = useState(false);
  const handleConfirm = () => {
    setIsConfirming(false);
    onConfirm();
  };
  return (
    <>
      <Button
        mode="destructive"
        icon="trash"
        label={label}
        onPress={() => feedback.runTransition(() => setIsConfirming(true))}
      />
      {isConfirming && (
        <ConfirmDialog {...dialogText} onConfirm={handleConfirm} onCancel={() => setIsConfirming(false)} />
      )}
    </>
  );
}
