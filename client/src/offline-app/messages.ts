/** A page that has just opened sends this to the worker of a newer release. */
export const TAKE_OVER = 'take-over';
/** The answer while another window runs the older release, perhaps with a ride under way. */
export const STILL_IN_USE = 'still-in-use';
