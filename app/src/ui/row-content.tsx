import { chevronForward } from 'ionicons/icons';
import type { ReactElement, ReactNode } from 'react';
import { Icon, IconTile, type Tone } from './icon.tsx';
import './list.css';

export interface RowProps {
  icon?: string;
  tone?: Tone;
  title: ReactNode;
  detail?: ReactNode;
  /** At the far end. A row that can be tapped has a chevron there by default. */
  end?: ReactNode;
  to?: string;
  onClick?(): void;
}

export function RowContent({ icon, tone, title, detail, end, to, onClick }: RowProps): ReactElement {
  return (
    <>
      {icon && <IconTile icon={icon} tone={tone} />}
      <span className="row-body">
        <span className="row-text">
          <span className="row-title">{title}</span> {detail && <span className="row-detail">{detail}</span>}
        </span>{' '}
        {end && <span className="row-end">{end}</span>}
      </span>
      {!end && (to || onClick) && <Icon icon={chevronForward} />}
    </>
  );
}
