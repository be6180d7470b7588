import type { ReactElement } from 'react';
import { View } from 'react-native';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { getDraftTitle } from './draftNames';

interface RemovedDraftNoticeProps {
  draft: ItemDraft;
  onUndo: () => void;
}

export default function RemovedDraftNotice({
  draft,
  onUndo,
}: RemovedDraftNoticeProps): ReactElement {
  const message = `${getDraftTitle(draft)} removed`;
  useAnnouncement(message);

  return (
    <View className="-mt-2 flex-row items-center gap-3 px-1">
      <Typography color="textMuted" numberOfLines={2} className="flex-1">
        {message}
      </Typography>
      <TextButton label="Undo" onPress={onUndo} />
    </View>
  );
}
