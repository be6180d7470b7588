import type { ReactElement } from 'react';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import Typography from '../ui/Typography';

interface FieldErrorProps {
  message: string;
  className?: string;
}

/** Shows `message`, and announces it to a screen reader. */
export default function FieldError({
  message,
  className,
}: FieldErrorProps): ReactElement {
  useAnnouncement(message);

  return (
    <Typography
      role="alert"
      variant="captionStrong"
      color="danger"
      className={className}
    >
      {message}
    </Typography>
  );
}
