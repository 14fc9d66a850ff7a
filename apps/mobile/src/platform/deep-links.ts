/** A link that launches the app opens over the tabs, so Android's back button and iOS's swipe lead to the map. */
export const linkSettings: { anchor?: string } = { anchor: '(tabs)' };
