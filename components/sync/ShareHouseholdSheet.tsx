import type { ReactElement } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { displayNameSchema } from '../../shared/household';
import { shareHousehold } from '../../store/membership/enterHousehold';
import TextPromptSheet from '../sheets/TextPromptSheet';

interface ShareHouseholdSheetProps {
  title: string;
  /** Called after `onClose`. */
  onShared?: () => void;
  onClose: () => void;
}

/** Explains where shared data is stored, then copies the private household to the server. */
export default function ShareHouseholdSheet({
  title,
  onShared,
  onClose,
}: ShareHouseholdSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const [startSharing, isSharing] = useAsyncAction(
    async (displayName: string) => {
      await dispatch(shareHousehold(displayName));
      onClose();
      onShared?.();
    },
  );

  return (
    <TextPromptSheet
      title={title}
      message="Your items and lists will be stored on Stillgood’s server, so that every device sees the same thing. You can stop at any time."
      label="Your name"
      hint="Anyone you invite sees this name."
      submitLabel="Agree and continue"
      schema={displayNameSchema}
      isPending={isSharing}
      onSubmit={startSharing}
      onClose={onClose}
    />
  );
}
