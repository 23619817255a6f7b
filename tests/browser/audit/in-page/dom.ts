export interface Finding {
  rule:
    | "contrast"
    | "text-size"
    | "target"
    | "spacing"
    | "reach"
    | "clipped"
    | "overflow"
    | "room"
    | "axe";
  detail: string;
}

export function ancestry(element: Element): Element[] {
  return element.parentElement ? [element, ...ancestry(element.parentElement)] : [element];
}

export const style = (element: Element) => getComputedStyle(element);

export const scrolls = (overflow: string) => overflow === "auto" || overflow === "scroll";

/** An open sheet hides everything else. */
const root = () => [...document.querySelectorAll("[aria-modal=true]")].at(-1) ?? document.body;

/** React Navigation leaves the other screens in the page, behind the one in view. */
const isScreenBehind = (element: Element) =>
  element.ariaHidden === "true" && element.clientHeight > innerHeight / 2;

function isShown(element: Element): boolean {
  const { width, height } = element.getBoundingClientRect();
  return (
    element.checkVisibility({ opacityProperty: true, visibilityProperty: true }) &&
    (width > 1 || height > 1) &&
    !ancestry(element).some(isScreenBehind)
  );
}

export function shownElements(selector: string): Element[] {
  return [...root().querySelectorAll(selector)].filter(isShown);
}

export interface ShownText {
  node: Text;
  element: Element;
}

export function shownTexts(): ShownText[] {
  return shownElements(":not(script, style, noscript, textarea)")
    .filter((element) => !/ionicons/i.test(style(element).fontFamily))
    .flatMap((element) =>
      [...element.childNodes]
        .filter((node): node is Text => node instanceof Text && node.data.trim() !== "")
        .map((node) => ({ node, element })),
    );
}

/** One rectangle for each line that the characters take. */
export function linesOf(node: Text, start = 0, end = node.data.trimEnd().length): DOMRect[] {
  const range = new Range();
  range.setStart(node, start);
  range.setEnd(node, end);
  return [...range.getClientRects()].filter((line) => line.width > 0);
}

export function nameOf(element: Element): string {
  const words = element.ariaLabel ?? element.textContent.replace(/[\p{Co}\s]+/gu, " ");
  const testId = element.closest("[data-testid]")?.getAttribute("data-testid");
  return `"${words.trim().slice(0, 40)}"${testId ? ` in ${testId}` : ""}`;
}
