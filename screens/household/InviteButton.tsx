import UserRoundPlus from 'lucide-react-native/icons/user-round-plus';
import { useState, type ReactElement } from 'react';
import ShareHouseholdSheet from '../../components/sync/ShareHouseholdSheet';
import Badge from '../../components/ui/Badge';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import { useAppSelector, useAppStore } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useServices } from '../../hooks/useServices';
import {
  selectIsPro,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { inviteMember } from '../../store/membership/inviteThunks';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';

interface InviteButtonProps {
  onInviteCreated: () => void;
}

/** Asks for whichever of Pro, sign-in and sharing is missing, then opens the share sheet with a new link. */
export default function InviteButton({
  onInviteCreated,
}: InviteButtonProps): ReactElement {
  const store = useAppStore();
  const { shareService } = useServices();
  const { requestPro, requestSignIn } = useAccessRequests();
  const isPro = useAppSelector(selectIsPro);
  const [isSheetOpen, setIsSheetOpen] = useState(false);

  const [sendInvite, isInviting] = useAsyncAction(async () => {
    const { url } = await store.dispatch(inviteMember());
    onInviteCreated();
    await shareService.shareText(`Join my kitchen on Stillgood: ${url}`);
  });

  async function startInvite(): Promise<void> {
    const hasAccess = (await requestPro('sharing')) && (await requestSignIn());
    if (!hasAccess) {
      return;
    }
    if (selectSharedHousehold(store.getState())) {
      sendInvite();
    } else {
      setIsSheetOpen(true);
    }
  }

  return (
    <>
      <Typography
        variant="caption"
        color="textMuted"
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
        className="text-center"
      >
        A link works for one person, for 7 days.
      </Typography>
      <Button
        label="Invite someone"
        icon={UserRoundPlus}
        trailing={!isPro && <Badge label="PRO" tone="primary" />}
        isLoading={isInviting}
        onPress={startInvite}
      />
      {isSheetOpen && (
        <ShareHouseholdSheet
          title="Share your kitchen"
          onShared={sendInvite}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
