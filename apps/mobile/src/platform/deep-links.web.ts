/** A browser has its own history, and should not fetch the map for a link to something else. */
export const linkSettings: { anchor?: string } = {};
