// Finds things as a rider does. Screens behind the current one stay in the page, so only what shows counts.
import type { Locator, Page } from "@playwright/test";

type Scope = Page | Locator;

export const button = (scope: Scope, name: string | RegExp) =>
  scope.getByRole("button", { name, exact: true });
export const tab = (page: Page, name: string) => page.getByRole("tab", { name, exact: true });
export const radio = (page: Page, name: string) => page.getByRole("radio", { name, exact: true });
export const heading = (page: Page, name: string) => page.getByRole("heading", { name, exact: true });
export const field = (page: Page, name: string) => page.getByRole("textbox", { name, exact: true });

export function text(scope: Scope, words: string | RegExp): Locator {
  return scope.getByText(words).filter({ visible: true }).first();
}

export function rows(scope: Scope, testId: string): Locator {
  return scope.getByTestId(testId).filter({ visible: true });
}

/** Each stop row's lines of text, by stop code. The list holds only the rows near the screen, so it is scrolled. */
export async function readStopList(page: Page, count: number): Promise<Map<string, string[]>> {
  const listed = new Map<string, string[]>();
  const mounted = rows(page, "stop-row");
  while (listed.size < count) {
    // In one step, since a scroll unmounts the rows behind it.
    const texts = await mounted.evaluateAll((elements: HTMLElement[]) => {
      elements.at(-1)?.scrollIntoView();
      return elements.map(({ innerText }) => innerText);
    });
    for (const row of texts) {
      const code = /^\d{5}$/m.exec(row)?.[0];
      if (code) listed.set(code, row.replace(/\p{Cf}/gu, "").split("\n"));
    }
  }
  return listed;
}
