import {
  Children,
  Fragment,
  isValidElement,
  type PropsWithChildren,
  type ReactElement,
} from 'react';

import { Card } from './Card';
import { Divider } from './Divider';

/** A card of a few rows, with dividers between them. A long list uses CardList. */
export const RowCard = ({ children }: PropsWithChildren): ReactElement => (
  <Card hasRows>
    {Children.toArray(children)
      .filter(isValidElement)
      .map((row, index) => (
        <Fragment key={row.key}>
          {index > 0 && <Divider />}
          {row}
        </Fragment>
      ))}
  </Card>
);
