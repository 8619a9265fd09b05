// What a page shows to its reader, apart from the site around it and the other products on it.
import type { CheerioAPI } from "cheerio";
import { likeness, nameOneThing, shareOfWords, tidy } from "./productFacts";

type Element = ReturnType<ReturnType<CheerioAPI>["find"]>[number];

const PRICE =
  /\p{Sc}\s?\d|\d\s?\p{Sc}|\b(CHF|USD|EUR|GBP|kr)\.?\s?\d|\d\s?(CHF|USD|EUR|GBP|kr|zł|Kč)(?!\p{L})/u;
const BUY = /add.?to.?(cart|bag|basket)|buy.?(now|box)|ajouter au panier|in den warenkorb|al carr(ito|ello)/i;
const AROUND_THE_PAGE = "script, style, template, nav, footer, aside, header:not(:has(h1))";
const ABOUT_OTHERS = /review|testimonial|comment|related|recommend|similar|compar|up.?sell|cross.?sell/i;

function withAncestors(elements: Iterable<Element>): Set<Element> {
  const found = new Set<Element>();
  for (const element of elements) {
    for (let at: Element | null = element; at && !found.has(at); at = at.parent as Element | null)
      found.add(at);
  }
  return found;
}

function findPrices($: CheerioAPI): Element[] {
  // The figure and its currency are often in neighbouring tags.
  return $("*")
    .toArray()
    .filter((element): element is Element => "children" in element)
    .filter(({ children }) =>
      PRICE.test(
        children
          .flatMap((child) => ("children" in child ? child.children : child))
          .map((node) => ("data" in node ? node.data : ""))
          .join(""),
      ),
    );
}

/**
 * Takes away menus, reviews (which give their writers' weights), suggestions, and the tiles that list products:
 * like blocks side by side, each with a link and a price.
 */
export function stripToOwnContent($: CheerioAPI): { tileCount: number } {
  $(AROUND_THE_PAGE).remove();
  const [linked, headed, tabled] = [
    withAncestors($("a[href]")),
    withAncestors($("h1")),
    withAncestors($("table")),
  ];
  const alike = new Map<unknown, Map<string, Element[]>>();
  for (const element of withAncestors(findPrices($))) {
    if (!linked.has(element) || headed.has(element) || !element.attribs) continue;
    const kind = `${element.name} ${element.attribs.class?.trim().split(/\s/)[0]}`;
    const kinds = alike.get(element.parent) ?? new Map<string, Element[]>();
    alike.set(element.parent, kinds.set(kind, [...(kinds.get(kind) ?? []), element]));
  }
  const tiles = [...alike.values()]
    .flatMap((kinds) => [...kinds.values()].filter(({ length }) => length > 1))
    .flat();
  $(tiles).remove();
  const holdsOthers = (block: Element): boolean =>
    !headed.has(block) &&
    ABOUT_OTHERS.test(
      `${block.attribs.id} ${block.attribs.class}`.replace(
        tabled.has(block) ? /preview|compar/gi : /preview/gi,
        "",
      ),
    );
  $($(":is(section, div, ul)").toArray().filter(holdsOthers)).remove();
  return { tileCount: tiles.length };
}

export function offersToBuy($: CheerioAPI): boolean {
  return $("button, form, input[type=submit]")
    .toArray()
    .some((control) =>
      BUY.test(
        `${Object.values(control.attribs).join(" ")} ${control.name === "form" ? "" : $(control).text()}`,
      ),
    );
}

/** A price further up, or much further down, is a banner's. */
export function showsPriceUnder($: CheerioAPI, headline: string): boolean {
  $("title").remove();
  const text = tidy($.text());
  const at = text.indexOf(headline);
  return at >= 0 && PRICE.test(text.slice(at + headline.length, at + headline.length + 200));
}

/** In a table that compares products, only the cell under this one's name. */
function ownCells($: CheerioAPI, label: Element, name: string): string[] {
  if (label.name === "dt") return [$(label).next().text()];
  const values = $(label)
    .nextAll()
    .toArray()
    .map((cell) => $(cell).text());
  const [corner, ...heads] = $(label)
    .closest("table")
    .find("tr")
    .first()
    .children()
    .toArray()
    .map((cell) => tidy($(cell).text()));
  // Either may put a brand in front, but a column that adds "Pro" is another product's.
  const fits = heads.map((head) =>
    nameOneThing(head, name) && (head.endsWith(name) || shareOfWords(head, name) === 1)
      ? likeness(head, name)
      : 0,
  );
  const best = Math.max(0, ...fits);
  if (best > 0 && heads.length === values.length) return values.filter((_, column) => fits[column] === best);
  const mayBeOthers = values.length > 1 ? values.some((value) => !/\d/.test(value)) : corner === "";
  return mayBeOthers ? [] : values;
}

/**
 * Every value that the page gives for a label: beside it in a table, or after its colon in a list. A bare figure
 * gets the `unit` that its label names.
 */
export function readSpecification($: CheerioAPI, label: RegExp, productName: string): string[] {
  function valuesOf(labelText: string, read: () => string[]): string[] {
    const match = label.exec(tidy(labelText).replace(/ ?:$/, ""));
    const unit = match?.groups?.unit ?? "";
    return match ? read().map((value) => tidy(tidy(value).replace(/(?<=\d)$/, ` ${unit}`))) : [];
  }
  const inTables = $(":is(tr > :first-child, dt)")
    .toArray()
    .flatMap((cell) => valuesOf($(cell).text(), () => ownCells($, cell as Element, productName)));
  const inLists = $("li, p")
    .toArray()
    .filter((line) => $(line).find("li, p").length === 0)
    .flatMap((line) => $(line).find("br").replaceWith("\u2028").end().text().split("\u2028"))
    .flatMap((line) => {
      const [, start = "", value = ""] = /^([^:]{1,30}?) ?: ?(.{1,80})$/.exec(tidy(line)) ?? [];
      return valuesOf(start, () => [value]);
    });
  return [...inTables, ...inLists].filter(Boolean);
}
