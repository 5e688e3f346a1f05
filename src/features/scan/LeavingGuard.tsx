import { usePreventRemove } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { ConfirmSheet } from '@/ui';

interface Props {
  photos: number;
  /** Given while the camera is open. Back then closes only that. */
  onCloseCamera?: () => void;
}

/** Asks before Back throws a scan's photos away. */
export function LeavingGuard({ photos, onCloseCamera }: Props): ReactElement {
  const [held, setHeld] = useState<{ leave: () => void } | null>(null);
  const [leaving, setLeaving] = useState(false);

  usePreventRemove(!leaving && (photos > 0 || !!onCloseCamera), ({ data, repeat }) => {
    function leave(): void {
      setLeaving(true);
      repeat();
    }
    // The editor takes the scan's place once the photos have been read.
    if (data.action.type === 'REPLACE') leave();
    else if (onCloseCamera) onCloseCamera();
    else setHeld({ leave });
  });

  return (
    <ConfirmSheet
      open={held !== null}
      title="Discard this scan?"
      message={`No recipe has been read from your ${photos > 1 ? 'photos' : 'photo'} yet.`}
      confirmLabel="Discard"
      onConfirm={() => held?.leave()}
      onClose={() => setHeld(null)}
    />
  );
}
