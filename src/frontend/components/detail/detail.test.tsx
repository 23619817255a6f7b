import { fireEvent, screen, within } from "@testing-library/react-native";
import { press, renderApp, scanCode } from "@/testing";

const ISBN = "9781873671009";
const text = (testID) => expect(screen.getByTestId(testID));

async function openDetail(book) {
  const api = await renderApp({ prepare: (fake) => book && fake.stubBook(ISBN, book) });
  await scanCode(ISBN);
  await screen.findByText(book ? /^(BUY|BORDERLINE|REJECT)$/ : "NO DATA");
  await press("verdict-banner");
  await screen.findByTestId("detail-strip");
  return api;
}

test("a borderline shows its trace, its money and what would make it a BUY", async () => {
  await openDetail({ salesRank: 50_000, buyBox: 1450 });
  text("trace-price-drop").toHaveTextContent(/skipped.*no 90-day average/);
  text("trace-min-profit").toHaveTextContent(/missed.*\$4\.52.*\$5\.00/);
  text("trace-borderline-band").toHaveTextContent(/decided/);
  text("profit").toHaveTextContent(/\$14\.50.*−\$2\.18.*−\$1\.80.*−\$6\.00.*\+\$4\.52/);
  text("ways-to-buy").toHaveTextContent(/\$15\.06, which is \$0\.56 more/);
});

test("a typed price gets its verdict, and the scan's verdict stays", async () => {
  await openDetail({ salesRank: 50_000, buyBox: 1450 });
  await press("detail-market");
  await press("tried-price");
  fireEvent.changeText(screen.getByTestId("own-price"), "$20");
  await press("sheet-close");
  text("tried-price").toHaveTextContent(/\$20\.00.*BUY \+\$9\.20/);
  text("detail-strip").toHaveTextContent(/BORDERLINE/);
});

test("a book with no data is not called a reject, and can be tried again", async () => {
  const api = await openDetail(null);
  expect(screen.getByText("This is not a reject")).toBeTruthy();
  api.stubBook(ISBN, { salesRank: 50_000, buyBox: 4000 });
  await press("detail-retry");
  await screen.findByTestId("trace");
  expect(within(screen.getByTestId("detail-strip")).getByText("BUY")).toBeTruthy();
});
