import PackageX from 'lucide-react-native/icons/package-x';
import type { ReactElement } from 'react';
import StackScreenLayout from '../layout/StackScreenLayout';
import StatusMessage from '../ui/StatusMessage';

export default function MissingItemScreen(): ReactElement {
  return (
    <StackScreenLayout>
      <StatusMessage
        icon={PackageX}
        tone="neutral"
        title="This item was deleted"
        message="It’s no longer in your kitchen. Go back to see what’s there."
      />
    </StackScreenLayout>
  );
}
