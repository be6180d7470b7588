import Link from 'lucide-react-native/icons/link';
import moment from 'moment';
import type { ReactElement } from 'react';
import Banner from '../../components/ui/Banner';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useMountEffect } from '../../hooks/useMountEffect';
import { useRequest } from '../../hooks/useRequest';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  cancelInvite,
  fetchOpenInvites,
} from '../../store/membership/inviteThunks';
import { showSnackbar } from '../../store/snackbar/snackbarSlice';

/** The owner's unused invite links. It loads them when it mounts. */
export default function OpenInviteList(): ReactElement | null {
  const dispatch = useAppDispatch();
  const { formatRelativeDate, formatShortDate, formatTime } =
    useAppSelector(selectFormatters);
  const {
    result: invites = [],
    error,
    sendRequest: loadInvites,
  } = useRequest(() => dispatch(fetchOpenInvites()));
  const [cancelOpenInvite] = useAsyncAction(async (inviteId: string) => {
    await dispatch(cancelInvite(inviteId));
    dispatch(showSnackbar({ message: 'That link no longer works' }));
    loadInvites();
  });
  useMountEffect(loadInvites);

  if (error !== undefined) {
    return (
      <Banner
        tone="neutral"
        message="Your open invites couldn’t be loaded."
        action={{ label: 'Retry', onPress: loadInvites }}
      />
    );
  }
  if (invites.length === 0) {
    return null;
  }
  return (
    <RowGroup title="Open invites">
      {invites.map(({ id, createdAt, expiresAt }) => (
        <ListRow
          key={id}
          icon={Link}
          title={`${formatRelativeDate(createdAt)}, ${formatTime(moment(createdAt).format('HH:mm'))}`}
          subtitle={`Works until ${formatShortDate(expiresAt)}`}
          action={
            <TextButton
              label="Cancel"
              accessibilityLabel="Cancel invite"
              color="danger"
              onPress={() => cancelOpenInvite(id)}
            />
          }
        />
      ))}
    </RowGroup>
  );
}
