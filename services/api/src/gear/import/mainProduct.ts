import { likeness, nameOneThing, type ProductFacts, tidy } from "./productFacts";
import { commonWeight } from "./variants";

/** A lone product may go by a longer name than the page's, but not by a different one. */
const LONE_PRODUCT_LIKENESS = 0.8;

/**
 * Shops describe "you may also like" products too, and a category's or a home page's. The page's own is the one
 * that its titles name, and a title that fits several alike is a category's.
 */
export function pickMainProduct(products: ProductFacts[], titles: string[]): ProductFacts {
  const scores = new Map(
    products.map(({ name }) => [tidy(name), Math.max(...titles.map((title) => likeness(tidy(name), title)))]),
  );
  const best = Math.max(...scores.values());
  const names = [...scores.keys()].filter((name) => scores.get(name) === best);
  const isNamed =
    scores.size === 1
      ? best >= LONE_PRODUCT_LIKENESS || !titles.some(Boolean) || names[0] === ""
      : best === 2 || (names.length === 1 && titles.some((title) => nameOneThing(names[0]!, title)));
  const own = isNamed ? products.filter(({ name }) => tidy(name) === names[0]) : [];
  return { ...own[0], weight: commonWeight(own) };
}
