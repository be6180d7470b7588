import clsx from 'clsx';
import Pencil from 'lucide-react-native/icons/pencil';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import TextPromptSheet from '../../components/sheets/TextPromptSheet';
import Avatar from '../../components/ui/Avatar';
import IconButton from '../../components/ui/IconButton';
import Typography from '../../components/ui/Typography';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { householdNameSchema, type Member } from '../../shared/household';
import {
  selectHouseholdName,
  selectIsOwner,
} from '../../store/device/deviceSelectors';
import { selectOtherMembers } from '../../store/membership/householdSelectors';
import { renameHousehold } from '../../store/membership/householdThunks';

const MAX_AVATAR_COUNT = 3;

function describeMembers(otherMembers: Member[]): string {
  if (otherMembers.length === 0) {
    return 'Invite the people you live with to see the same items and lists.';
  }
  const otherNames =
    otherMembers.length === 1
      ? otherMembers[0].displayName
      : `${otherMembers.length} others`;
  return `You and ${otherNames} see the same items and lists.`;
}

export default function HouseholdHeader(): ReactElement {
  const dispatch = useAppDispatch();
  const householdName = useAppSelector(selectHouseholdName);
  const otherMembers = useAppSelector(selectOtherMembers);
  const isOwner = useAppSelector(selectIsOwner);
  const isCompactLayout = useIsCompactLayout();
  const [isRenaming, setIsRenaming] = useState(false);

  const [saveName, isSaving] = useAsyncAction(async (name: string) => {
    await dispatch(renameHousehold(name));
    setIsRenaming(false);
  });

  return (
    <View className="items-center">
      <View className="mb-2 flex-row items-center">
        <Avatar size={72} />
        {otherMembers.slice(0, MAX_AVATAR_COUNT).map(member => (
          <View
            key={member.id}
            className="-ml-3 rounded-full border-[3px] border-background"
          >
            <Avatar name={member.displayName} size={72} />
          </View>
        ))}
      </View>
      <View
        className={clsx(
          'min-h-11 max-w-full flex-row items-center',
          isOwner && !isCompactLayout && 'pl-11',
        )}
      >
        <Typography
          role="heading"
          variant={isCompactLayout ? 'titleSmall' : 'title'}
          className="shrink text-center"
        >
          {householdName}
        </Typography>
        {isOwner && (
          <IconButton
            icon={Pencil}
            label="Rename household"
            color="textMuted"
            size={18}
            onPress={() => setIsRenaming(true)}
          />
        )}
      </View>
      <Typography color="textMuted" className="max-w-[300px] text-center">
        {describeMembers(otherMembers)}
      </Typography>
      {isRenaming && (
        <TextPromptSheet
          title="Rename household"
          label="Household name"
          initialValue={householdName}
          schema={householdNameSchema}
          isPending={isSaving}
          onSubmit={saveName}
          onClose={() => setIsRenaming(false)}
        />
      )}
    </View>
  );
}
