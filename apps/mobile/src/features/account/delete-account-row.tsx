import { useState, type ReactElement } from 'react';
import { messageOf } from '@/api/api-error';
import { Confirmation } from '@/ui/confirm-sheet';
import { FormPage } from '@/ui/form-page';
import { Icon } from '@/ui/icon';
import { TrashIcon } from '@/ui/icons';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';
import { useDeleteAccount } from './queries';

export function DeleteAccountRow(): ReactElement {
  const [open, setOpen] = useState(false);
  const deletion = useDeleteAccount();
  const close = (): void => {
    if (deletion.isPending) return;
    setOpen(false);
    deletion.reset();
  };
  return (
    <>
      <Row
        title="Delete account and all stamps"
        colour="danger"
        leading={<Icon glyph={TrashIcon} colour="danger" />}
        onPress={() => setOpen(true)}
      />
      {/* One sheet for both, as iOS does not show a sheet that arrives while another is leaving. */}
      {open && (
        <Sheet title={deletion.data ? 'Account deleted' : 'Delete everything?'} onClose={close}>
          {!deletion.data ? (
            <Confirmation
              body="Your handle and every stamp will be erased, on all your phones. A stamp cannot be added afterwards, and neither a recovery code nor signing in will bring them back."
              confirmLabel="Delete everything"
              busy={deletion.isPending}
              error={deletion.error ? messageOf(deletion.error) : undefined}
              onConfirm={() => deletion.mutate()}
              onClose={close}
            />
          ) : (
            <FormPage>
              <Text>This phone now has a new, empty passport.</Text>
              {deletion.data.revokeAppleByHand && (
                <Text>
                  Apple could not be told. In your Apple Account settings, open Sign in with Apple and remove
                  Groundstamp.
                </Text>
              )}
            </FormPage>
          )}
        </Sheet>
      )}
    </>
  );
}
