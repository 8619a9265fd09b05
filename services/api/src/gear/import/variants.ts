import type { ProductFacts } from "./productFacts";

export interface Variant extends ProductFacts {
  /** Its own addresses, and its codes, such as an SKU. */
  addresses: string[];
  codes: string[];
}

/** Stands where a weight would, so that no other part of the page supplies one variant's. */
export const WEIGHT_VARIES = "varies";

/** Parameters that name the product, a campaign, a search, a language or a colour. Any other may name a size. */
const NO_VARIANT =
  /^(p|id|product_?id|route|utm_.*|_.*|.*(clid|sltid)|gad_.*|mc_.*|ref|tag|source|q|lang|locale|currency|country|.*colou?r)$/i;

export function namesVariant({ searchParams, hash }: URL): boolean {
  return [...searchParams.keys()].some((name) => !NO_VARIANT.test(name)) || /^#\/|=\d/.test(hash);
}

/** How many signs the link bears of this variant. It may carry other parameters too, such as a campaign's. */
function countSigns({ addresses, codes }: Variant, link: URL): number {
  const given = [...link.searchParams.values()];
  const byAddress = addresses.flatMap((address) => {
    const own = URL.parse(address, link.href);
    const params = [...(own?.searchParams ?? [])];
    if (!own || params.some(([name, value]) => link.searchParams.get(name) !== value)) return [];
    return 2 * params.length + Number(own.pathname === link.pathname && !address.startsWith("#"));
  });
  return Math.max(0, ...byAddress) + 2 * codes.filter((code) => given.includes(code)).length;
}

/** The one that the link names, if it names just one. */
export function findLinked<Candidate extends Variant>(
  variants: Candidate[],
  link: URL,
): Candidate | undefined {
  const signs = variants.map((variant) => countSigns(variant, link));
  const most = Math.max(1, ...signs);
  const linked = variants.filter((_, index) => signs[index] === most);
  return linked.length === 1 ? linked[0] : undefined;
}

export function commonWeight(variants: ProductFacts[]): string | undefined {
  const weights = new Set(variants.flatMap(({ weight }) => weight?.trim() || []));
  return weights.size > 1 ? WEIGHT_VARIES : [...weights][0];
}

/** The product as its link shows it. With no variant named, only a weight that they all share is given. */
export function applyVariant(product: Variant, variants: Variant[], link: URL): ProductFacts {
  const [first] = variants;
  const linked = variants.length > 1 ? findLinked(variants, link) : first;
  // A shop that weighs only the product has weighed its first variant.
  const unstated = linked && linked !== first ? WEIGHT_VARIES : product.weight;
  return {
    name: product.name ?? (linked ?? first)?.name,
    photo: variants.length > 1 && linked?.photo ? linked.photo : (product.photo ?? (linked ?? first)?.photo),
    brand: product.brand ?? first?.brand,
    weight: (linked ? linked.weight : commonWeight(variants)) ?? unstated,
    isLinkedVariant: [product, ...variants].some((variant) => countSigns(variant, link) > 1),
  };
}
