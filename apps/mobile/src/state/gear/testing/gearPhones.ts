import { randomUUID } from "node:crypto";
import type { StandIn } from "@ultra/api";
import { signIn, signUp } from "../../session/thunks";
import { openTestPhone, type TestPhone } from "../../../testing/testPhone";
import { saveKit } from "../kitThunks";
import type { ItemFields } from "../itemForm";
import { itemOrKitDeleted, selectGearIndex, selectLibrary, syncWanted } from "../slice";
import { saveItem, type PhotoChoice } from "../thunks";

/** A new account, signed in on its first phone. */
export async function newRunner(server: Pick<StandIn, "url">) {
  const credentials = { email: `${randomUUID()}@example.com`, password: "over the hills" };
  async function openPhone(authenticate = signIn(credentials)) {
    const phone = await openTestPhone({ serverUrl: server.url });
    await phone.dispatch(authenticate);
    await phone.settled();
    return phone;
  }
  return { credentials, openPhone, phone: await openPhone(signUp({ ...credentials, displayName: "Robin" })) };
}

/** Saves the item form, for a new item unless given an id. Returns the item's id. */
export async function editItem(
  phone: TestPhone,
  { id, photo = { kind: "unchanged" }, ...typed }: Partial<ItemFields> & { id?: string; photo?: PhotoChoice },
) {
  const fields: ItemFields = { name: "Gel", category: "other", qtyOwned: 1, ...typed };
  const itemId = await phone.dispatch(saveItem({ itemId: id, fields, photo }));
  await phone.settled();
  return itemId;
}

/** Opens an item's form now. Returns the function that types these changes into it and saves. */
export function openItemForm(phone: TestPhone, itemId: string) {
  const opened = phone.select(selectLibrary).items[itemId]!;
  return ({ photo = { kind: "unchanged" }, ...typed }: Partial<ItemFields> & { photo?: PhotoChoice }) =>
    phone.tap(saveItem({ itemId, opened, fields: { ...opened, ...typed }, photo }));
}

export async function addKit(phone: TestPhone, itemIds: string[]) {
  const items = itemIds.map((gearItemId) => ({ gearItemId, qty: 2 }));
  const kitId = phone.dispatch(saveKit("", { name: "Night kit", items }));
  await phone.settled();
  return kitId;
}

export function remove(phone: TestPhone, itemOrKitId: string) {
  phone.dispatch(itemOrKitDeleted(itemOrKitId));
  return phone.settled();
}

export async function openGearTab(...phones: TestPhone[]) {
  for (const phone of phones) {
    phone.dispatch(syncWanted());
    await phone.settled();
  }
}

export const itemNames = (phone: TestPhone) => phone.select(selectGearIndex).map(({ item }) => item.name);

/** Every request that succeeds from now on, with its reply. */
export function recordRequests(phone: TestPhone) {
  const { api } = phone.runtime.services;
  const send = api.request;
  const exchanges: { path: string; body: unknown; reply: unknown }[] = [];
  api.request = async (request) => {
    const reply = await send(request);
    exchanges.push({ path: request.path, body: request.body, reply });
    return reply;
  };
  return exchanges;
}

export function contents(phone: TestPhone) {
  const { revision, ...library } = phone.select(selectLibrary);
  return JSON.parse(JSON.stringify(library));
}
