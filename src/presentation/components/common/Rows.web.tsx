/** Plain blocks, which a browser lays out and repaints one by one, unlike a flex column's. */
import type { PropsWithChildren, ReactElement } from 'react';
import type { RowBoxProps } from './Rows';

export function Rows({ children }: PropsWithChildren): ReactElement {
  return <div>{children}</div>;
}

export function RowBox({ hidden, children }: RowBoxProps): ReactElement {
  return <div className={hidden ? 'row hidden' : 'row'}>{children}</div>;
}
