import type { Page } from '@playwright/test';
import type { Samples } from '../../scripts/demo/samples';
import { createI18n, type Language } from '../../src/i18n';
import { expect } from './fixtures';
import { button, cards, field, mapLink, openTab } from './steps';

export const LONG_NAME = 'The Old Riverside Coffee Roastery and Second-Hand Bookshop 清澄白河焙煎所';
export const PLACES = [LONG_NAME, 'Aoi', 'Bekko'].map((name, i) => mapLink(name, 35.68 + i / 100, 139.8 - i / 50));

export interface Visitor {
  page: Page;
  samples: Samples;
  language: Language;
  /** Called on each screen, sheet and state. */
  look(name: string): Promise<void>;
}

/** The steps that tours share, by the catalogues' keys so that they work in either language. */
export function stepsOf({ page, language, look }: Visitor) {
  const t = createI18n(language).t as (key: string, values?: object) => string;
  const press = (key: string, values?: object) => button(page, t(key, values)).last().click();
  /** For a row, whose name goes on to its detail. */
  const pressRow = (key: string, values?: object) =>
    page
      .getByRole('button', { name: t(key, values) })
      .last()
      .click();
  const tab = (name: string) => openTab(page, t(`common.tabs.${name}`));

  async function sheet(name: string) {
    await expect(page.getByRole('dialog').last()).toBeVisible();
    await look(name);
    await page.keyboard.press('Escape');
  }

  async function visit(path: string, name: string) {
    await page.goto(path);
    await expect(page.getByRole('heading').first()).toBeVisible();
    await look(name);
  }

  async function start(...links: string[]) {
    await page.goto('/');
    await press('access.welcome.start');
    await press('home.addUrls');
    await field(page, t('share.links')).fill(links.join('\n'));
    await press('common.save');
    await expect(cards(page)).toHaveCount(links.length);
  }

  async function choose(name: string, content: string) {
    await page.goto('/import');
    const chooser = page.waitForEvent('filechooser');
    await press('transfer.import.choose');
    await (await chooser).setFiles({ name, mimeType: 'text/csv', buffer: Buffer.from(content) });
  }

  async function makePlan() {
    await tab('Plans');
    await press('plans.new');
    await field(page, t('plans.name')).fill('A slow Sunday of coffee and bookshops along the river');
    await look('new-plan');
    await press('plans.addStops');
    for (const name of [LONG_NAME, 'Aoi', 'Bekko']) await page.getByRole('checkbox', { name }).click();
    await look('stop-picker');
    await press('plans.picker.stops.add', { count: 3 });
    await press('common.save');
    await expect(button(page, t('plans.navigate'))).toBeVisible();
  }

  return { t, press, pressRow, tab, sheet, visit, start, choose, makePlan };
}
