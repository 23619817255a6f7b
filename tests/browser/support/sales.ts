import { localTime, shiftDate } from "@scanner/core";
import { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
import type { Phone } from "./phone";

/** Arizona keeps one offset all year, so tests can name its times on any date. */
const ZONE = { utcOffsets: [{ from: "1970-01-01T00:00:00.000Z", minutes: -420 }] };

/** Dates start well ahead of the server's own, so no sale ends while a test runs. */
export const saleDate = (days: number) => shiftDate(localTime(ZONE, new Date()).date, 3 + days);

export const arizonaTime = (days: number, time: string) =>
  new Date(`${saleDate(days)}T${time}-07:00`);

export interface TestSale {
  title: string;
  /** Kilometres north of the phone. */
  km: number;
  day: number;
  opens?: string;
  closes?: string;
  category?: string;
}

/** Sales are shared by the whole run, so each test stands at a longitude of its own. */
export const standingAt = (lng: number) => ({
  plan: "paid" as const,
  permissions: ["camera", "geolocation"],
  geolocation: { latitude: 33, longitude: lng },
});

export async function listSales(phone: Phone, lng: number, sales: TestSale[]) {
  const rows = sales.map(({ title, km, day, opens = "", closes = "", category = "library" }) =>
    [`${lng} ${title}`, category, title, "12 Elm St, Mesa, AZ", 33 + km / 111.195, lng]
      .concat("America/Phoenix", saleDate(day), opens, closes, "Test list")
      .map((cell) => `"${cell}"`)
      .join(),
  );
  const header = "id,category,title,address,lat,lng,time_zone,date,opens,closes,source";
  const { error } = await importText(phone.server.operator, "sales", [header, ...rows].join("\n"));
  if (error) throw new Error(error);
}

export const saleRow = (phone: Phone, title: string) =>
  phone.page.getByTestId("sale-row").filter({ hasText: title });

export async function addToPlan(phone: Phone, title: string) {
  await saleRow(phone, title).click();
  await phone.tap("add-to-plan");
  await phone.page.getByTestId("see-plan").waitFor();
  await phone.tap("back");
}
