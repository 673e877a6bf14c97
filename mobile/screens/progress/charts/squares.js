/** A day's rounded square as a path, on a grid of ten units. */
export const square = (column, row) =>
  `M${column * 10 + 2} ${row * 10}h4.4q2 0 2 2v4.4q0 2-2 2h-4.4q-2 0-2-2v-4.4q0-2 2-2z`;
