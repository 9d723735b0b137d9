import { VEHICLE_COLOURS } from '../../../theme/theme';

const LETTERS = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz';

/** The letter and colour that tie a route's card to its line and pins. */
export const routeMark = (index) => ({
  letter: LETTERS[index % LETTERS.length],
  color: VEHICLE_COLOURS[index % VEHICLE_COLOURS.length],
});
