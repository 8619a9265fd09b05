import type { CheerioAPI } from "cheerio";
import { isFurniture } from "./pagePicture";
import { offersToBuy, showsPriceUnder } from "./pageText";
import { type ProductFacts, shareOfWords } from "./productFacts";

const HOME_PATH = /^(\/[a-z]{2}([-_][a-z]{2})?){0,2}(\/(home|index\.\w+)?)?$/i;
const LISTING_PATH = /\/(collections?|(product-)?[ck]ategor\w+|c|search)(\/[^/]+)?\/?$/i;
const NUMBERED_PATH = /\/[a-z]{0,4}[-_]?\d\w*(\.\w+)?\/?$/i;
const PRODUCT_PATH = /\/(products?|produits?|produkte?|productos?|p|dp|item)\/./i;

/** The content of the first of these meta tags that the page fills in. */
export type MetaContent = (...names: string[]) => string | undefined;

interface Signs {
  link: URL;
  name: string;
  metaContent: MetaContent;
  openGraph: ProductFacts;
  /** Of other products. */
  tileCount: number;
  isListing: boolean;
  hasProductData: boolean;
  hasWeight: boolean;
}

/** Every page has a title and a picture, and some shops type every page as a product. `$` holds the page's own content. */
export function isProductPage($: CheerioAPI, signs: Signs): boolean {
  const { link, name, metaContent, openGraph, tileCount, hasWeight } = signs;
  const type = metaContent("og:type") ?? "";
  const isTyped = /(^|:)product(\.item)?$/i.test(type);
  const isFrontOrList =
    (HOME_PATH.test(link.pathname) || LISTING_PATH.test(link.pathname)) &&
    !/[?&](p|id|product\w*)=/.test(link.search);
  if (isFrontOrList || signs.isListing) return isTyped && offersToBuy($);

  const isDeclared =
    signs.hasProductData ||
    openGraph.brand ||
    openGraph.weight ||
    metaContent("product:price:amount", "og:price:amount");
  if (isDeclared || offersToBuy($)) return true;

  const isNamedInAddress = shareOfWords(name, link.pathname) >= 0.5;
  const isAddressedAsProduct = isNamedInAddress && PRODUCT_PATH.test(link.pathname);
  if (tileCount > 0) return isTyped && (hasWeight || isAddressedAsProduct);

  // A shop that draws its pages by script may send only the tags that a chat shows.
  const isPicturedByName =
    !!openGraph.name && shareOfWords(name, openGraph.photo?.split("/").at(-1) ?? "") > 0;
  // An address that is only a number cannot bear the name out.
  const hasOwnTags =
    NUMBERED_PATH.test(link.pathname) &&
    !!openGraph.name &&
    !!openGraph.photo &&
    !isFurniture(openGraph.photo, name);
  const fitsItsTags = isTyped
    ? isNamedInAddress || $("h1").length === 0 || (hasOwnTags && $("[type=password]").length === 0)
    : !type && isPicturedByName;
  return (
    fitsItsTags ||
    isAddressedAsProduct ||
    (hasWeight && !/^(article|blog)$/i.test(type)) ||
    showsPriceUnder($, name)
  );
}
