import { LIMITS, UNREADABLE_PAGE_MESSAGE } from "@ultra/schema";
import type { FastifyInstance } from "fastify";
import pLimit from "p-limit";
import { limitFailures } from "../../auth/allowances";
import { limitEachAccount } from "../../capacity/fairShares";
import { Refusal } from "../../http/errors";
import { storePhoto } from "../../photos/photoStore";
import { createPublicFetcher } from "./publicWeb";
import { readApart } from "./readApart";
import type { Product } from "./readProductPage";

const PAGE_LIMITS = { maxBytes: LIMITS.fetchedPageBytes, timeoutMs: 8_000 };
const PHOTO_LIMITS = { maxBytes: LIMITS.photoBytes, timeoutMs: 5_000 };
const READERS_AT_ONCE = 3;

type Imported = Omit<Product, "photoAddress"> & { photoPath?: string };

const inAccountsTurn = limitEachAccount(1);
const inReadersTurn = pLimit(READERS_AT_ONCE);

/** An account imports one page at a time, so its slow pages keep only one reader from the others. */
export function importProduct(app: FastifyInstance, userId: string, url: string): Promise<Imported> {
  return inAccountsTurn(userId, () => fetchProduct(app, userId, url));
}

/** Every failure reads the same, so a reply tells nothing of what the server can reach. */
async function fetchProduct(app: FastifyInstance, userId: string, url: string): Promise<Imported> {
  const fetchDocument = createPublicFetcher(app.settings.importAllowAddresses);
  const timeouts = { purpose: "slow page", subject: userId, max: 5, windowS: 3600 };
  const product = await fetchDocument(url, PAGE_LIMITS)
    .then((page) => limitFailures(app, [timeouts], () => inReadersTurn(readApart, page)))
    .catch(() => null);
  if (!product) throw new Refusal(422, "unreadable_page", UNREADABLE_PAGE_MESSAGE);

  const { photoAddress, ...facts } = product;
  if (!photoAddress) return facts;
  const photoPath = await fetchDocument(photoAddress, PHOTO_LIMITS)
    .then(({ bytes }) => storePhoto(app, userId, bytes))
    .catch(() => undefined);
  return { ...facts, photoPath };
}
