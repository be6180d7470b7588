import { useState, type ReactElement } from 'react';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import Button from '../ui/Button';
import ShareHouseholdSheet from './ShareHouseholdSheet';

/** Creates a shared household with one member, for a device that has no iCloud. */
export default function AccountSyncButton(): ReactElement {
  const { requestSignIn } = useAccessRequests();
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  return (
    <>
      <Button
        label="Sync with my account"
        variant="tonal"
        onPress={() => requestSignIn().then(setIsSheetOpen)}
      />
      {isSheetOpen && (
        <ShareHouseholdSheet
          title="Sync with your account"
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
