import type {
  Browser,
  BrowserContext,
  BrowserContextOptions,
  Locator,
  Page,
} from "@playwright/test";
import type { ServerHandle, TestUser } from "./server";

const TOKEN_KEY = "scanner.token";

export type TabName = "scan" | "sales" | "cart" | "history" | "account";

export interface PhoneOptions extends BrowserContextOptions {
  /** Signed out without one. */
  user?: TestUser;
}

/** One browser profile, the size of a phone, with the app open. */
export class Phone {
  /** Uncaught errors, and requests to anywhere but the server. */
  readonly problems: string[] = [];

  private constructor(
    readonly context: BrowserContext,
    readonly page: Page,
    readonly server: ServerHandle,
    private readonly account: TestUser | undefined,
  ) {}

  /** The account that the phone was opened with, and a client of the API for it. */
  get user(): TestUser {
    if (!this.account) throw new Error("This phone was opened signed out");
    return this.account;
  }

  static async open(browser: Browser, server: ServerHandle, options: PhoneOptions = {}) {
    const { user, ...overrides } = options;
    const localStorage = user ? [{ name: TOKEN_KEY, value: user.token }] : [];
    const context = await browser.newContext({
      baseURL: server.url,
      viewport: { width: 390, height: 844 },
      locale: "en-US",
      permissions: ["camera"],
      // A service worker would hide requests from `page.route`.
      serviceWorkers: "block",
      storageState: { cookies: [], origins: [{ origin: server.url, localStorage }] },
      ...overrides,
    });
    return Phone.launch(context, server, user);
  }

  /** In a profile on disk, where a private window's slow storage would spoil a measurement. */
  static async inProfile(context: BrowserContext, server: ServerHandle, user: TestUser) {
    await context.addInitScript(`localStorage.setItem("${TOKEN_KEY}", "${user.token}")`);
    return Phone.launch(context, server, user);
  }

  private static async launch(context: BrowserContext, server: ServerHandle, user?: TestUser) {
    const phone = new Phone(context, await context.newPage(), server, user);
    phone.watchForProblems();
    await phone.page.goto("/");
    await phone.page.getByTestId(user ? "tab-scan" : "sign-in").waitFor({ timeout: 60_000 });
    return phone;
  }

  /** Types as a hardware scanner does: to whatever has the focus, and ends with Enter. */
  async scan(text: string): Promise<void> {
    await this.page.keyboard.type(text);
    await this.page.keyboard.press("Enter");
  }

  /** Scans on the Scan tab, and waits for the server's answer to be on the banner. */
  async scanForVerdict(isbn: string): Promise<void> {
    const answered = this.page.waitForResponse(
      (response) => response.request().method() === "POST" && response.url().endsWith("/scans"),
    );
    await this.scan(isbn);
    await answered;
    const banner = this.page.getByTestId("verdict-banner");
    await banner.filter({ hasText: /BUY|BORDERLINE|REJECT|NO DATA/ }).waitFor();
  }

  async openTab(name: TabName): Promise<void> {
    await this.tap(`tab-${name}`);
  }

  /** Screens that are out of view stay in the page, so only a visible match counts. */
  async tap(testId: string): Promise<void> {
    await this.page.getByTestId(testId).filter({ visible: true }).last().click();
  }

  /** Two quick taps on one spot, whatever lies there by the second. */
  async doubleTap(target: Locator): Promise<void> {
    await target.dblclick({ delay: 60 });
  }

  private watchForProblems(): void {
    this.context.on("weberror", (event) =>
      this.problems.push(`Page error: ${event.error().stack}`),
    );
    // Chromium is started unable to resolve other hosts, so these requests never leave.
    this.context.on("request", (request) => {
      const url = new URL(request.url());
      if (url.protocol.startsWith("http") && url.origin !== this.server.url) {
        this.problems.push(`Outside request: ${url}`);
      }
    });
  }
}
