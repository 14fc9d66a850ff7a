import { NATION_NAMES, NATIONS } from '@groundstamp/core';

export const NATION_OPTIONS = [
  { value: null, label: 'All nations' },
  ...NATIONS.map((value) => ({ value, label: NATION_NAMES[value] })),
];

/** Short enough to stand side by side. */
export const NATION_TABS = NATIONS.map((value) => ({
  value,
  label: value === 'NIR' ? 'N. Ireland' : NATION_NAMES[value],
}));
