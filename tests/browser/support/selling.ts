import { ADDRESS } from "../../../src/backend/src/modules/shipments/testing/selling";
import type { Phone } from "./phone";

export { addCopy, ship } from "../../../src/backend/src/modules/shipments/testing/selling";
export { ADDRESS };

/** A sample reject that the demo pays $1.20 for. */
export const GATSBY = "9780743273565";

export async function fillAddress({ page }: Phone, address: typeof ADDRESS): Promise<void> {
  for (const [name, value] of Object.entries(address)) {
    await page.getByTestId(`address-${name}`).fill(value);
  }
}
