/** Wraps a list's row, and tells the list where it is. A phone uses the list's own. */
export const ListCell = undefined;
