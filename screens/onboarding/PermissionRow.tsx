import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import type { ReactElement } from 'react';
import Badge from '../../components/ui/Badge';
import Button from '../../components/ui/Button';
import IconCircle from '../../components/ui/IconCircle';
import ListRow from '../../components/ui/ListRow';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { usePermission } from '../../hooks/usePermission';
import type { PermissionName } from '../../services/device/permissionService';

interface PermissionActionProps {
  name: PermissionName;
  title: string;
}

interface PermissionRowProps extends PermissionActionProps {
  icon: LucideIcon;
  purpose: string;
}

function PermissionAction({
  name,
  title,
}: PermissionActionProps): ReactElement {
  const { status, requestPermission, openSystemSettings } = usePermission(name);
  const isBlocked = status === 'blocked';

  if (status === 'granted') {
    return <Badge label="On" tone="success" icon={Check} />;
  }
  if (status === 'unavailable') {
    return <Badge label="Not available" />;
  }
  // App Store guideline 5.1.1 does not permit the label "Allow" before the system prompt.
  return (
    <Button
      label={isBlocked ? 'Settings' : 'Set up'}
      accessibilityLabel={isBlocked ? `${title} settings` : `Set up ${name}`}
      variant={isBlocked ? 'outline' : 'tonal'}
      size="compact"
      onPress={isBlocked ? openSystemSettings : requestPermission}
    />
  );
}

export default function PermissionRow({
  name,
  title,
  icon,
  purpose,
}: PermissionRowProps): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  return (
    <ListRow
      title={title}
      subtitle={purpose}
      leading={!isCompactLayout && <IconCircle icon={icon} />}
      action={<PermissionAction name={name} title={title} />}
    />
  );
}
