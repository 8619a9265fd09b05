import type { CheerioAPI } from "cheerio";
import { load } from "cheerio";
import { PRODUCT_TYPE, type ProductFacts } from "./productFacts";
import { applyVariant, findLinked, type Variant } from "./variants";

type Thing = Record<string, unknown>;

function things(value: unknown): Thing[] {
  return [value].flat().filter((entry): entry is Thing => typeof entry === "object" && entry !== null);
}

/** Any value may be a list, and any entry plain text or an object that holds it under one of `keys`. */
function textOf(value: unknown, ...keys: string[]): string | undefined {
  return [value]
    .flat()
    .flatMap((entry) => [entry, ...things(entry).flatMap((thing) => keys.map((key) => thing[key]))])
    .find((entry): entry is string => typeof entry === "string" && entry.trim() !== "");
}

function parseBlock(text: string): unknown {
  // Shop templates leave raw line breaks in descriptions, and comments or a semicolon around the data.
  const bare = text
    .replace(/\s+/g, " ")
    .replace(/(\/\/|\/\*)? ?(<!\[CDATA\[|\]\]>)( ?\*\/)?/g, "")
    .replace(/^ ?<!--|(-->|;) ?$/g, "");
  try {
    return JSON.parse(bare);
  } catch {
    return undefined;
  }
}

function withNested(value: unknown): Thing[] {
  return things(value).flatMap((thing) => [thing, ...withNested(thing["@graph"] ?? thing.mainEntity)]);
}

/** Templates escape these values as HTML although they sit in a script. */
function unescaped(text: string | undefined): string | undefined {
  return text && /[&<]/.test(text) ? load(text, null, false).text() : text;
}

export function readJsonLd($: CheerioAPI, link: URL): { products: ProductFacts[]; isListing: boolean } {
  const all = $('script[type*="ld+json" i]')
    .toArray()
    .flatMap((script) => withNested(parseBlock($(script).text())));
  const byId = new Map(all.filter((thing) => thing["@id"]).map((thing) => [thing["@id"], thing]));
  const resolved = (value: unknown): unknown[] =>
    [value].flat().map((entry) => byId.get(things(entry)[0]?.["@id"]) ?? entry);

  function describe(thing: Thing): Variant {
    const [weight] = things(thing.weight);
    const offers = things(thing.offers);
    const valuesOf = (...keys: string[]): string[] =>
      [thing, ...(offers.length === 1 ? offers : [])]
        .flatMap((holder) => keys.map((key) => holder[key]))
        .filter((value) => typeof value === "string" || typeof value === "number")
        .map(String);
    return {
      name: unescaped(textOf(thing.name, "@value")),
      photo: textOf(resolved(thing.image), "contentUrl", "url")?.replaceAll("&amp;", "&"),
      brand: unescaped(textOf(resolved(thing.brand), "name")),
      weight: weight ? `${weight.value} ${weight.unitCode ?? weight.unitText ?? ""}` : textOf(thing.weight),
      addresses: valuesOf("url", "@id").map((address) => address.replaceAll("&amp;", "&")),
      codes: valuesOf("sku", "productID", "mpn", "gtin13"),
    };
  }

  /** Many shops list their variants as offers. */
  function variantsOf(product: Thing): Variant[] {
    const offers = things(product.offers).flatMap((offer) => things(offer.offers ?? offer));
    const variants = product.hasVariant
      ? things(resolved(product.hasVariant))
      : offers.map((offer) => ({ ...offer, ...things(offer.itemOffered)[0] }));
    return variants.map(describe);
  }

  const ofType = (type: RegExp): Thing[] =>
    all.filter((thing) => type.test(JSON.stringify(thing["@type"] ?? "")));
  const products = ofType(PRODUCT_TYPE).map((thing) => {
    const product = describe(thing);
    return { ...product, ...applyVariant(product, variantsOf(thing), link) };
  });
  // Or each variant is a product of its own, which the link's parameters tell apart.
  const linked = link.search && products.length > 1 ? findLinked(products, link) : undefined;
  return {
    products: linked ? [linked] : products,
    isListing: ofType(/"(CollectionPage|SearchResultsPage)"/).length > 0,
  };
}
