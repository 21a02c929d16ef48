/** The default size suits a statement's list of parameters. */
export const inChunks = (items, size = 500) =>
  Array.from({ length: Math.ceil(items.length / size) }, (_, index) =>
    items.slice(index * size, (index + 1) * size),
  );
