import type { ReactElement, ReactNode } from 'react';
import Typography from './Typography';

interface FootnoteProps {
  children: ReactNode;
}

/** An explanation below a `RowGroup`, aligned with its rows. */
export default function Footnote({ children }: FootnoteProps): ReactElement {
  return (
    <Typography variant="caption" color="textMuted" className="px-3.5 pt-2">
      {children}
    </Typography>
  );
}
