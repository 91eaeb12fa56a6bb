import {expect, type Page} from '@playwright/test';

export const meals = (page: Page, place: string) => page.getByTestId(place).getByLabel(/, (placeholder|recipe), /);
export const expectMeals = (page: Page, place: string, names: string[]) =>
    expect(meals(page, place)).toHaveText(names.map(name => new RegExp(`^\\P{L}*${name}`, 'u')));
export const button = (page: Page, name: string | RegExp) => page.getByRole('button', {name, exact: true});

export async function fromMenu(page: Page, name: string, choice: string) {
    await button(page, new RegExp(`^Menu for ${name}, \\w+, Today`)).tap();
    await button(page, choice).tap();
}
