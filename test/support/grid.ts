import { expect, type Locator, type Page } from "@playwright/test";
import type { Person } from "./clients";
import { createSheet, toFields } from "./worksheets";

/** A worksheet that holds `records`, with the address of its first view. */
export async function filledSheet(admin: Person, fields, records: object[]) {
  const sheet = await createSheet(admin, fields);
  const { appId, worksheetId } = sheet;
  const rows = records.map((values) => ({ fields: toFields(values) }));
  await admin.post("/apprun/worksheetData/saveRows", { worksheetId, rows });
  return {
    ...sheet,
    address: `/#/app/${appId}/default/${worksheetId}`,
    column: async (fieldId: string) =>
      (await sheet.query()).records.map((record) => record[fieldId]),
  };
}

/** Both count from 0. */
export const cellAt = (page: Page, row: number, column: number) =>
  page.locator(`[data-row="${row}"] [data-column="${column}"]`);

/** Onto a board's column or a calendar's day. */
export async function dragCard(card: Locator, place: Locator) {
  const { mouse } = card.page();
  await card.hover();
  const { x, y, width, height } = await place.boundingBox();
  await mouse.down();
  await mouse.move(x + width / 2, y + height / 2, { steps: 8 });
  await expect(place).toHaveClass(/bg-primary-soft/);
  await mouse.up();
}
