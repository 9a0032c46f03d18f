/** Home's lists, without Ionic's components, because a launch draws them. */
import type { ReactElement, ReactNode } from 'react';
import { Link } from '../link.tsx';
import { RowContent, type RowProps } from '../row-content.tsx';

export function PlainList({ children }: { children: ReactNode }): ReactElement {
  return <ul className="list">{children}</ul>;
}

export function PlainRow(props: RowProps): ReactElement {
  const { to, onClick } = props;
  const content = <RowContent {...props} />;
  if (to)
    return (
      <li>
        <Link className="row" to={to}>
          {content}
        </Link>
      </li>
    );
  if (onClick)
    return (
      <li>
        <button className="row" type="button" onClick={onClick}>
          {content}
        </button>
      </li>
    );
  return <li className="row">{content}</li>;
}
