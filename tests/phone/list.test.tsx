import { act, renderAsync, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { List } from '../../apps/mobile/src/ui/List';

const listOf = (rows) => (
  <List rows={rows} keyOf={String} render={(row) => <Text>{row}</Text>} empty={<></>} />
);

test.each([[['Tea']], [['Rice']], [[]]])(
  'a row’s size, reported after the list shrank to %j, is no error',
  async (left) => {
    await renderAsync(listOf(['Rice', 'Salt', 'Tea']));
    let cell = await screen.findByText('Tea');
    while (!cell.props.onLayout) cell = cell.parent;
    const { onLayout } = cell.props;
    await screen.rerenderAsync(listOf(left));
    await act(async () => onLayout({ nativeEvent: { layout: { x: 0, y: 0, width: 360, height: 64 } } }));
    expect(screen.queryAllByText(/./).map(({ props }) => props.children)).toEqual(left);
  },
);
