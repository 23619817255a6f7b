import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Linking, Share } from "react-native";
import { phone, press, renderApp, scanCode } from "@/testing";

const ISBN = "9781873671009";
const SHOP = { name: "Shop", url: "https://shop.example/dp/{isbn10}" };
const BY_TITLE = { name: "Auctions", url: "https://auctions.example/?q={title}" };

async function openDetail(prepare = (_fake) => {}) {
  const api = await renderApp({ prepare });
  await scanCode(ISBN);
  await screen.findByText(/^(BUY|NO DATA)$/);
  await press("verdict-banner");
  await screen.findByTestId("look-up");
  return api;
}

const tap = async (name: string) =>
  fireEvent.press(await screen.findByRole("link", { name: new RegExp(name) }));

test("a book with no data can be copied, and opened on the operator's sites", async () => {
  const openURL = jest.spyOn(Linking, "openURL").mockResolvedValue(true);
  await openDetail((fake) => fake.areas.lookup.links.push(SHOP, BY_TITLE));
  await tap("Shop");
  expect(openURL).toHaveBeenLastCalledWith("https://shop.example/dp/1873671008");
  expect(screen.getByText(/Needs a title/)).toBeTruthy();

  await press("copy-isbn");
  await screen.findByText("ISBN copied");
  expect(phone.clipboard).toBe(ISBN);

  openURL.mockRejectedValue(new Error("No browser"));
  await tap("Shop");
  await screen.findByText("Couldn't open Shop");
});

test("a judged book is shared by its title and ISBN", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
  await openDetail((fake) => fake.stubBook(ISBN, { title: "Bees", salesRank: 1, buyBox: 4000 }));
  await press("share-book");
  expect(share).toHaveBeenCalledWith({ message: `Bees\nISBN ${ISBN}` });
});

test("a pasted page becomes the scout's own link, which can be removed and brought back", async () => {
  const api = await openDetail();
  await press("edit-links");
  fireEvent.changeText(screen.getByTestId("link-address"), `http://sold.example/?q=${ISBN}`);
  await press("add-link");
  await screen.findByText("Must start with https://");

  fireEvent.changeText(screen.getByTestId("link-address"), `https://sold.example/?q=${ISBN}`);
  await press("add-link");
  const saved = [{ name: "sold.example", url: "https://sold.example/?q={isbn13}" }];
  await screen.findByRole("link", { name: /sold\.example/ });
  await waitFor(() => expect(api.settings.lookupLinks).toEqual(saved));

  await press("edit-links");
  fireEvent.press(screen.getByLabelText("Remove sold.example"));
  await waitFor(() => expect(api.settings.lookupLinks).toEqual([]));
  fireEvent.press((await screen.findAllByText("Undo"))[0]);
  await waitFor(() => expect(api.settings.lookupLinks).toEqual(saved));
});
