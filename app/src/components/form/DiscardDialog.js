// Asks before what was entered in a form is thrown away.

import { useState } from 'react';
import ConfirmDialog from '../ConfirmDialog';

export default function DiscardDialog({ onDiscard, onClose }) {
  return (
    <ConfirmDialog
      title="Discard your changes?"
      message="What you entered here has not been saved."
      confirmLabel="Discard"
      cancelLabel="Keep editing"
      onConfirm={onDiscard}
      onClose={onClose}
    />
  );
}

// For a form that is not left by navigation. Call `leave` in place of `onLeave`, and render `question`.
export function useDiscardQuestion(isEdited, onLeave) {
  const [isAsking, setIsAsking] = useState(false);
  return {
    leave: isEdited ? () => setIsAsking(true) : onLeave,
    question: isAsking && <DiscardDialog onDiscard={onLeave} onClose={() => setIsAsking(false)} />,
  };
}
