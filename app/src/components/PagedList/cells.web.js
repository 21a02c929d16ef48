// FlashList reuses its cells and places them by offset. A browser's Tab key and screen readers
// follow the page's order instead, and the focus stays on a button whose row has become another.
import { Fragment, useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';

function putInOrder(list) {
  const cells = [...list.children];
  const sorted = cells.toSorted((a, b) => a.dataset.index - b.dataset.index);
  if (sorted.some((cell, place) => cell !== cells[place])) {
    // A cell that is moved loses the focus, so the others go round the one that has it.
    const focused = sorted.findIndex((cell) => cell.matches(':focus-within'));
    const still = Math.max(focused, 0);
    sorted[still].before(...sorted.slice(0, still));
    sorted[still].after(...sorted.slice(still + 1));
  }
}

function Cell({ ref, index, ...rest }) {
  const cell = useRef(null);
  useImperativeHandle(ref, () => cell.current, []);
  useLayoutEffect(() => putInOrder(cell.current.parentNode), [index]);
  return <View ref={cell} dataSet={{ index }} {...rest} />;
}

export default function cellProps({ renderItem, keyExtractor }) {
  return {
    CellRendererComponent: Cell,
    renderItem: (row) => (
      <Fragment key={keyExtractor(row.item, row.index)}>
        {renderItem(row)}
      </Fragment>
    ),
  };
}
