import { LIMITS, gearFieldsSchema } from "@ultra/schema";
import { loadBuffer, type CheerioAPI } from "cheerio";
import { isProductPage, type MetaContent } from "./isProductPage";
import { readJsonLd } from "./jsonLd";
import { pickMainProduct } from "./mainProduct";
import { readMicrodata } from "./microdata";
import { findPagePicture, isFurniture } from "./pagePicture";
import { readSpecification, stripToOwnContent } from "./pageText";
import { likeness, type ProductFacts, shareOfWords, tidy } from "./productFacts";
import { readWeightG } from "./statedWeight";
import { namesVariant } from "./variants";

export interface WebDocument {
  /** Where it was found, after any redirects. */
  url: string;
  bytes: Buffer;
  charset?: string;
}

export interface Product {
  name: string;
  photoAddress?: string;
  brand?: string;
  weightG?: number;
}

/** Time and memory follow the number of tags, and a product stands near the top of its page. */
const MOST_TAGS = 40_000;

const BRAND_LABEL = /^(brand|marque|marke|marca)$/i;
const WEIGHT_LABEL =
  /^((item |product |net )?weight|poids|gewicht|peso)(,? ?[([]?(approx\.?|([ie]n )?(?<unit>g|gram\w*|kg|oz|ounces|lbs?))[)\]]?)?$/i;
const DEAD_END =
  /^(error )?40[34]\b|not found|n[o'’]t (be )?f(ou|i)nd|introuvable|nicht gefunden|no encontrada|non trovata|n[o'’]t exist|no longer (available|exists)|^(please )?(log|sign) ?(in|up)\b|^(connexion|anmelden)$|access denied|a robot|^(your |shopping )*(cart|basket)( is empty)?$/i;

function topOfPage(bytes: Buffer): Buffer {
  let end = -1;
  for (let tags = 0; tags <= MOST_TAGS; tags++) {
    end = bytes.indexOf("<".charCodeAt(0), end + 1);
    if (end < 0) return bytes;
  }
  return bytes.subarray(0, end);
}

/** Shops write names longer than ours may be, so cut between words. */
function fitName(name: string): string {
  if (name.length <= LIMITS.nameLength) return name;
  const gap = name.lastIndexOf(" ", LIMITS.nameLength);
  const cut = name.slice(0, gap > LIMITS.nameLength / 2 ? gap : LIMITS.nameLength);
  return tidy(cut).replace(/(?<=.)[\s,;:|–-]+$/, "");
}

function readMetaTags($: CheerioAPI): MetaContent {
  const contents = new Map<string, string>();
  for (const { attribs } of $("meta")) {
    const name = (attribs.property ?? attribs.name ?? "").toLowerCase();
    if (!contents.get(name)) contents.set(name, tidy(attribs.content));
  }
  return (...names) => names.map((name) => contents.get(name)).find(Boolean);
}

/** "Trail Vest | Hill Shop" gives "Trail Vest". A dash may be part of a name, so it only cuts off the shop's. */
function withoutShopName(title: string, shop: string): string {
  const isShop = (part = ""): boolean => shareOfWords(part, shop) === 1;
  const own = title.split(/ ?[|｜] ?/).find((part) => !isShop(part)) ?? "";
  const parts = own.split(/( [-–—·] | ?: )/);
  if (isShop(parts.at(-1))) parts.splice(-2);
  if (isShop(parts[0])) parts.splice(0, 2);
  return parts.join("");
}

function readOpenGraph($: CheerioAPI, metaContent: MetaContent, shop: string): ProductFacts {
  const weight = metaContent("product:weight:value");
  return {
    name: withoutShopName(metaContent("og:title", "twitter:title") ?? "", shop),
    photo:
      metaContent("og:image", "og:image:secure_url", "og:image:url", "twitter:image") ??
      $('link[rel="image_src"]').attr("href"),
    brand: metaContent("product:brand", "og:brand"),
    weight: weight && `${weight} ${metaContent("product:weight:units")}`,
  };
}

/** The heading that is most like the title, since a logo or a cookie notice can be an h1 too. */
function readHeadline($: CheerioAPI, shop: string): string {
  const title = withoutShopName(tidy($("title").first().text()), shop);
  const headings = $("h1")
    .toArray()
    .map((heading) => tidy($(heading).text()))
    .filter((heading) => heading && shareOfWords(heading, shop) < 1)
    .sort((a, b) => likeness(b, title) - likeness(a, title));
  const [best = title] = headings;
  return new Set(headings).size > 1 && title && likeness(best, title) === 0 ? title : best;
}

function webAddress(address: string | undefined, base: string): string | undefined {
  const url = address ? URL.parse(address, base) : null;
  return url && /^https?:$/.test(url.protocol) ? url.href : undefined;
}

/** The product that a shop's page is about, or null if it shows none. */
export function readProductPage({ url, bytes, charset }: WebDocument): Product | null {
  const $ = loadBuffer(topOfPage(bytes), {
    // This picks cheerio's quicker HTML parser.
    xml: { xmlMode: false },
    encoding: { transportLayerEncodingLabel: charset, defaultEncoding: "utf-8" },
  });
  const metaContent = readMetaTags($);
  const link = new URL(url);
  const shop = `${metaContent("og:site_name") ?? ""} ${link.hostname}`;
  const headline = readHeadline($, shop);
  const openGraph = readOpenGraph($, metaContent, shop);
  const titles = [headline, openGraph.name ?? ""];
  const { products, isListing } = readJsonLd($, link);
  const jsonLd = pickMainProduct(products, titles);
  const microdata = pickMainProduct(readMicrodata($), titles);
  // A heading may open with words that are meant for screen readers, such as "Details about".
  if (openGraph.name && tidy(microdata.name).endsWith(openGraph.name)) microdata.name = openGraph.name;
  const stated = (fact: "name" | "brand" | "weight"): string | undefined =>
    [jsonLd, microdata, openGraph].map((source) => tidy(source[fact])).find(Boolean);

  const name = stated("name") ?? headline;
  if (!name || DEAD_END.test(headline || name)) return null;

  const base = webAddress($("base").attr("href"), url) ?? url;
  const statedPhotos = [jsonLd, openGraph, microdata].flatMap(({ photo }) => webAddress(photo, base) ?? []);
  // Some shops give their logo as the picture of every page.
  const photoAddress =
    statedPhotos.find((photo) => !isFurniture(new URL(photo).pathname, name)) ??
    webAddress(findPagePicture($, name), base) ??
    statedPhotos[0];

  const { tileCount } = stripToOwnContent($);
  const brand = stated("brand") ?? readSpecification($, BRAND_LABEL, name)[0] ?? "";
  const statedWeight = stated("weight");
  const weightG = readWeightG(...(statedWeight ? [statedWeight] : readSpecification($, WEIGHT_LABEL, name)));

  const isProduct = isProductPage($, {
    link,
    name,
    metaContent,
    openGraph,
    tileCount,
    isListing,
    hasProductData: !!(jsonLd.name || microdata.name),
    hasWeight: !!weightG,
  });
  if (!isProduct) return null;

  // Unless its data says otherwise, a page weighs its first variant, whichever the link names.
  const isOwnWeight = jsonLd.isLinkedVariant || !namesVariant(link);
  return {
    name: fitName(name),
    photoAddress,
    brand: fitName(brand) || undefined,
    weightG: isOwnWeight ? gearFieldsSchema.shape.weightG.safeParse(weightG).data : undefined,
  };
}
