import { METRES_PER_DEGREE } from '@taxi-request/common';

// Far wider than Spain, yet cell numbers stay small integers.
const CELLS_PER_ROW = 2 ** 15;

/** What to add to a cell's number to get itself and each cell that touches it. */
export const NEIGHBOUR_STEPS = [-1, 0, 1].flatMap((row) =>
  [-1, 0, 1].map((column) => row * CELLS_PER_ROW + column),
);

/** Gives a function from a point to the number of its cell, in a grid of cells this high. */
export function cellGrid(metres) {
  const degrees = metres / METRES_PER_DEGREE;
  return ({ lat, lng }) => Math.floor(lat / degrees) * CELLS_PER_ROW + Math.floor(lng / degrees);
}
