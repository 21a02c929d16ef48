import { useState } from 'react';

/**
 * Keeps a keyboard's place: when an item that was acted on leaves `items`, its neighbour is `heir`
 * to the focus. Call `noteAction(item)` as it is acted on, and `settle` once the heir has it.
 */
export default function useFocusHandover(items) {
  const [acted, setActed] = useState(null);
  const hasLeft = acted && !items.some(({ id }) => id === acted.id);
  return {
    heir: hasLeft ? (items[acted.index] ?? items.at(-1)) : null,
    noteAction: (item) => setActed({ id: item.id, index: items.indexOf(item) }),
    settle: () => setActed(null),
  };
}
