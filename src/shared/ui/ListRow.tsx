import type { ReactElement } from 'react';

import { Chevron } from './Chevron';
import { RowContent, type RowContentProps } from './RowContent';
import { Touchable } from './Touchable';

type ListRowProps = RowContentProps & { onPress: () => void };

/** A tappable row. trailing defaults to a chevron; null omits it. */
export const ListRow = ({
  onPress,
  trailing = <Chevron />,
  ...content
}: ListRowProps): ReactElement => (
  <Touchable onPress={onPress}>
    <RowContent {...content} trailing={trailing} />
  </Touchable>
);
