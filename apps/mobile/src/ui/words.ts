const numbers = new Intl.NumberFormat('en-GB');

export const figure = (value: number): string => numbers.format(value);

/** The noun as it reads after that number. */
export const nounFor = (value: number, noun: string): string =>
  value === 1 ? noun : `${noun}${noun.endsWith('ch') ? 'es' : 's'}`;

/** "1 ground", "1,204 matches" */
export const counted = (value: number, noun: string): string => `${figure(value)} ${nounFor(value, noun)}`;
