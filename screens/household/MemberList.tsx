import { useState, type ReactElement, type ReactNode } from 'react';
import ConfirmSheet from '../../components/sheets/ConfirmSheet';
import Avatar from '../../components/ui/Avatar';
import Badge from '../../components/ui/Badge';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Member } from '../../shared/household';
import {
  selectAccount,
  selectIsOwner,
} from '../../store/device/deviceSelectors';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectOtherMembers } from '../../store/membership/householdSelectors';
import { removeMember } from '../../store/membership/householdThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

export default function MemberList(): ReactElement {
  const { formatShortDate } = useAppSelector(selectFormatters);
  const dispatch = useAppDispatch();
  const account = useAppSelector(selectAccount);
  const otherMembers = useAppSelector(selectOtherMembers);
  const isOwner = useAppSelector(selectIsOwner);
  const [selectedMember, setSelectedMember] = useState<Member>();

  const [confirmRemoval, isRemoving] = useAsyncAction(
    async ({ id, displayName }: Member) => {
      await dispatch(removeMember(id));
      setSelectedMember(undefined);
      dispatch(showSnackbar({ message: `${displayName} removed` }));
    },
  );

  function renderMemberAction(member: Member): ReactNode {
    if (member.role === 'owner') {
      return <Badge label="Owner" />;
    }
    return (
      isOwner && (
        <TextButton
          label="Remove"
          accessibilityLabel={`Remove ${member.displayName}`}
          color="danger"
          onPress={() => setSelectedMember(member)}
        />
      )
    );
  }

  return (
    <>
      <RowGroup title="Members">
        <ListRow
          title="You"
          subtitle={account?.email}
          maxSubtitleLineCount={1}
          leading={<Avatar />}
          trailing={isOwner && <Badge label="Owner" />}
        />
        {otherMembers.map(member => (
          <ListRow
            key={member.id}
            title={member.displayName}
            subtitle={`Joined ${formatShortDate(member.joinedAt)}`}
            leading={<Avatar name={member.displayName} />}
            action={renderMemberAction(member)}
          />
        ))}
      </RowGroup>
      {selectedMember && (
        <ConfirmSheet
          title={`Remove ${selectedMember.displayName}?`}
          message="They lose access, and the household is removed from their devices when they next sync. What they added stays here. Any open invite links stop working."
          confirmLabel="Remove from household"
          isDestructive
          isPending={isRemoving}
          onConfirm={() => confirmRemoval(selectedMember)}
          onClose={() => setSelectedMember(undefined)}
        />
      )}
    </>
  );
}
