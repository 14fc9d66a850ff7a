export const MINUTE_MS = 60_000;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * 60 * MINUTE_MS;

// Every limit is inclusive.

/** Wide enough for the far corner of a big stadium, measured from a ground point that may be its postcode. */
export const MATCHDAY_RADIUS_M = 500;

/** A ghost ground has been built over, so the nearest public street may be some way off. */
export const GHOST_RADIUS_M = 1000;

export const MAX_ACCURACY_M = 100;
export const MAX_FIX_AGE_MS = 30_000;

export const OPENS_BEFORE_KICKOFF_MS = 60 * MINUTE_MS;
export const CLOSES_AFTER_KICKOFF_MS = 105 * MINUTE_MS;
