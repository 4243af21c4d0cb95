import { Children, type ReactElement, type ReactNode } from 'react';

import { Card } from './Card';
import { Divider } from './Layout';

/** A card of rows with a divider between each two. */
export function RowGroup({ children }: { children: ReactNode }): ReactElement {
  return (
    <Card isFlush>
      {Children.map(Children.toArray(children), (child, index) => (
        <>
          {index > 0 && <Divider />}
          {child}
        </>
      ))}
    </Card>
  );
}
