import { FlashList } from '@shopify/flash-list';
import { act, render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { LongList } from './LongList';

/** Shortens a list, and gives the function that reports the size of a row that has gone. */
const lateSizeIn = List => {
  const listOf = names => <List data={names} renderItem={({ item }) => <Text>{item}</Text>} />;
  render(listOf(['Pie', 'Soup', 'Tea']));
  let row = screen.getByText('Tea');
  while (!row.props.onLayout) row = row.parent;
  const { onLayout } = row.props;
  screen.rerender(listOf(['Pie']));
  return () => onLayout({ nativeEvent: { layout: { width: 0, height: 0 } } });
};

it('takes no harm from the late size of a row that has gone', () => {
  const report = lateSizeIn(LongList);
  expect(() => act(report)).not.toThrow();
  expect(screen.getByText('Pie')).toBeOnTheScreen();
});

it('still needs its own cell, because FlashList alone throws at that size', () => {
  expect(lateSizeIn(FlashList)).toThrow('index out of bounds');
});
