import { formatDate, type Stamp } from '@groundstamp/core';
import { useState, type ReactElement } from 'react';
import { messageOf } from '@/api/api-error';
import { ConfirmSheet } from '@/ui/confirm-sheet';
import { IconButton } from '@/ui/icon-button';
import { TrashIcon } from '@/ui/icons';
import { useDeleteStamp } from './queries';
import { stampName } from './stamp-name';

const LOSSES = {
  MATCHDAY: 'Your totals will no longer count it, and it cannot be earned again once the match is over.',
  GHOST: 'It cannot be earned again without another visit to the site.',
};

const describe = (stamp: Stamp): string => `${stampName(stamp)}, ${formatDate(stamp.stampedAt)}`;

function Question({ stamp, onClose }: { stamp: Stamp; onClose: () => void }): ReactElement {
  const deletion = useDeleteStamp();
  return (
    <ConfirmSheet
      title="Delete this stamp?"
      body={`${describe(stamp)}. ${LOSSES[stamp.kind]}`}
      confirmLabel="Delete stamp"
      busy={deletion.isPending}
      error={deletion.error ? messageOf(deletion.error) : undefined}
      onConfirm={() => deletion.mutate(stamp.id, { onSuccess: onClose })}
      onClose={onClose}
    />
  );
}

export function DeleteStampButton({ stamp }: { stamp: Stamp }): ReactElement {
  // A list may hand this row to another stamp while the question is open; the answer must not follow.
  const [askedId, setAskedId] = useState<string>();
  return (
    <>
      <IconButton
        icon={TrashIcon}
        label={`Delete stamp: ${describe(stamp)}`}
        colour="muted"
        onPress={() => setAskedId(stamp.id)}
      />
      {askedId === stamp.id && <Question stamp={stamp} onClose={() => setAskedId(undefined)} />}
    </>
  );
}
