import { zodResolver } from '@hookform/resolvers/zod';
import { useState, type ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { Keyboard } from 'react-native';
import { z } from 'zod';
import ControlledTextField from '../../components/forms/ControlledTextField';
import FlowHeading from '../../components/layout/FlowHeading';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Banner from '../../components/ui/Banner';
import Button from '../../components/ui/Button';
import { inviteLinkSchema } from '../../domain/membership/inviteLink';
import { describeError } from '../../hooks/describeError';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import { useAppSelector, useAppStore } from '../../hooks/useAppStore';
import { useRequest } from '../../hooks/useRequest';
import type { RootScreenProps } from '../../navigation/types';
import { displayNameSchema } from '../../shared/household';
import {
  selectHouseholdName,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import { joinHousehold } from '../../store/membership/enterHousehold';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';
import BringItemsOption from './BringItemsOption';

const joinFormSchema = z.object({
  token: inviteLinkSchema,
  displayName: displayNameSchema,
});

export default function JoinHouseholdScreen({
  navigation,
}: RootScreenProps<'JoinHousehold'>): ReactElement {
  const store = useAppStore();
  const pendingInviteToken = useAppSelector(
    state => state.device.membership.pendingInviteToken,
  );
  const hasAccountSync =
    useAppSelector(selectSharedHousehold)?.members.length === 1;
  const { requestSignIn } = useAccessRequests();
  const [shouldCopyPrivateRecords, setShouldCopyPrivateRecords] =
    useState(false);
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(joinFormSchema),
    values: { token: pendingInviteToken ?? '', displayName: '' },
    resetOptions: { keepDirtyValues: true },
  });

  const request = useRequest(
    async (fields: z.output<typeof joinFormSchema>) => {
      Keyboard.dismiss();
      if (await requestSignIn()) {
        await store.dispatch(
          joinHousehold({ ...fields, shouldCopyPrivateRecords }),
        );
        store.dispatch(
          showSnackbar({
            message: `You’ve joined ${selectHouseholdName(store.getState())}`,
          }),
        );
        // The user may have left this screen while the request was pending.
        if (navigation.isFocused()) {
          navigation.popTo('Tabs', { screen: 'InventoryTab' });
        }
      }
    },
  );

  return (
    <StackScreenLayout
      leadingButton="close"
      contentClassName="gap-4"
      footer={
        <>
          {request.error !== undefined && (
            <Banner tone="danger" message={describeError(request.error)} />
          )}
          <Button
            label="Join household"
            isLoading={request.isPending}
            onPress={handleSubmit(request.sendRequest)}
          />
        </>
      }
    >
      <FlowHeading title="Join a household">
        Everyone in it sees the same items and lists, which are stored on
        Stillgood’s server.
      </FlowHeading>
      {hasAccountSync && (
        <Banner
          tone="neutral"
          message="An account syncs one household. When you join, your own kitchen leaves the server and stays on this device."
        />
      )}
      {(pendingInviteToken === null || request.error !== undefined) && (
        <ControlledTextField
          control={control}
          name="token"
          label="Invite link"
          placeholder="Paste the link you were sent"
          autoCapitalize="none"
          autoCorrect={false}
          inputMode="url"
        />
      )}
      <ControlledTextField
        control={control}
        name="displayName"
        label="Your name"
        hint="The others see this name."
        autoCapitalize="words"
        autoComplete="given-name"
      />
      <BringItemsOption
        isChecked={shouldCopyPrivateRecords}
        onChange={setShouldCopyPrivateRecords}
      />
    </StackScreenLayout>
  );
}
