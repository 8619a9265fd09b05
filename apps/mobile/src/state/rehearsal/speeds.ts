export const SPEED_UPS = [1, 10, 60, 300] as const;

/** An hour of the race in a minute. */
export const USUAL_SPEED_UP = 60;
