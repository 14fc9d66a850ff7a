import type { Page } from '@playwright/test';

type Name = string | RegExp;

export const button = (page: Page, name: Name) => page.getByRole('button', { name, exact: true });

/** For a row, whose name also holds its detail. */
export const buttonWith = (page: Page, words: Name) => page.getByRole('button', { name: words });

export const heading = (page: Page, name: Name) => page.getByRole('heading', { name });

export const tab = (page: Page, name: Name) => page.getByRole('tab', { name, exact: true });

/** Screens behind the one in front stay in the page. */
export const shown = (page: Page, text: Name) => page.getByText(text).filter({ visible: true });
