/** Lets the app open with no connection, and returns a way to stop. An installed app already has its code. */
export const keepAppOffline = (): (() => void) | undefined => undefined;

/** Saves these clubs' crests before they are scrolled to. An installed app already has them. */
export const keepCrestsOffline: (clubIds: string[], stop: AbortSignal) => Promise<void> = () => Promise.resolve();
