import { render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';

import { VirtualList } from './VirtualList';

const renderList = (names: string[]) => (
  <VirtualList data={names} renderItem={({ item }) => <Text>{item}</Text>} />
);

test("a removed row's late layout event is ignored", () => {
  render(renderList(['First', 'Second']));
  const [cell] = screen.root.findAll(node => node.type === 'View' && node.props.index === 1);
  const { onLayout } = cell.props;

  screen.rerender(renderList(['First']));

  expect(() => onLayout({ nativeEvent: { layout: { width: 400, height: 56 } } })).not.toThrow();
});
