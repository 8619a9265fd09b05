import assert from "node:assert/strict";
import type { ServerResponse } from "node:http";
import { after, test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import { gzipSync } from "node:zlib";
import { LIMITS } from "@ultra/schema";
import { useTestApi } from "../../testing/testApi";
import { productPage, startTestShop } from "../testing/testShop";
import { createPublicFetcher } from "./publicWeb";

const shop = await startTestShop();
// Also this test's own server, on a loopback address that is not among the exceptions.
const privateHost = await startTestShop("127.0.0.2");
after(() => [shop, privateHost].forEach(({ close }) => close()));
const api = useTestApi({ settings: { importAllowAddresses: ["127.0.0.1"] } });

const importFrom = async (url: string) => (await api.signUp()).post("/v1/gear/import", { url });
const redirectTo = (location: string) => (response: ServerResponse) =>
  response.writeHead(302, { location }).end();

async function assertUnreadable(url: string) {
  const reply = await importFrom(url);
  assert.deepEqual([reply.statusCode, reply.json().message], [422, "Couldn't read that page"], url);
}

test("gives the product with the server's own copy of its photo", async () => {
  shop.pages["/short"] = redirectTo("/packs/vest");
  shop.pages["/packs/vest"] = productPage("front.png");
  shop.pages["/packs/front.png"] = shop.pages["/vest.png"];
  const { photoUrl, ...facts } = (await importFrom(`${shop.url}/short`)).json();
  assert.deepEqual(facts, {
    name: "Ridge Vest 12",
    brand: "Fell",
    weightG: 280,
    sourceUrl: `${shop.url}/short`,
  });
  assert.equal((await api.nobody.get(photoUrl)).headers["content-type"], "image/jpeg");
});

test("still gives the name when the photo is missing, no image, or at a private address", async () => {
  for (const photo of ["/missing.png", "/vest", `${privateHost.url}/vest.png`]) {
    shop.pages["/no-photo"] = productPage(photo);
    const { name, photoUrl } = (await importFrom(`${shop.url}/no-photo`)).json();
    assert.deepEqual([name, photoUrl], ["Ridge Vest 12", undefined]);
  }
  assert.deepEqual(privateHost.requested, []);
});

test("reaches no private address, directly or by a redirect", async () => {
  shop.pages["/inside"] = redirectTo(`${privateHost.url}/vest`);
  await assertUnreadable(`${privateHost.url}/vest`);
  await assertUnreadable(`${shop.url}/inside`);
  assert.deepEqual(privateHost.requested, []);
});

test("without exceptions, refuses loopback however it is spelled", async () => {
  for (const host of ["127.0.0.1", "localhost", "2130706433", "[::ffff:127.0.0.1]"]) {
    const url = `${shop.url.replace("127.0.0.1", host)}/guarded`;
    await assert.rejects(createPublicFetcher([])(url, { maxBytes: 1_000, timeoutMs: 5_000 }), /not allowed/);
  }
  assert.ok(!shop.requested.includes("/guarded"));
});

test("every kind of unreadable page gives the same reply", async () => {
  const oversized = productPage("/vest.png") + " ".repeat(LIMITS.fetchedPageBytes);
  const pages: typeof shop.pages = {
    "/failing": (response) => response.writeHead(500).end(productPage("/vest.png")),
    "/dropped": (response) => response.destroy(),
    "/loop": redirectTo("/loop"),
    "/about": "<h1>About us</h1>",
    "/oversized": oversized,
    "/inflating": (response) =>
      response.writeHead(200, { "content-encoding": "gzip" }).end(gzipSync(oversized)),
  };
  Object.assign(shop.pages, pages);
  for (const path of ["/missing", "/vest.png", ...Object.keys(pages)])
    await assertUnreadable(shop.url + path);
});

test("the server goes on answering while it reads a page of endlessly nested tags", async () => {
  let sent = false;
  shop.pages["/nested"] = (response) =>
    response.end(`<body>${"<div><img src=/a.jpg>".repeat(20_000)}`, () => (sent = true));
  let refused = false;
  const importing = assertUnreadable(`${shop.url}/nested`).finally(() => (refused = true));
  let answers = 0;
  while (!refused) {
    await sleep(20);
    if (sent && (await api.nobody.get("/health")).statusCode === 200) answers++;
  }
  await importing;
  assert.ok(answers > 20, `${answers} answers`);
});

test("one account's slow pages do not hold up another's import", async () => {
  const slowReplies: ServerResponse[] = [];
  shop.pages["/slow"] = (response) => slowReplies.push(response);
  const hog = await api.signUp();
  const slow = [1, 2, 3, 4].map(() => hog.post("/v1/gear/import", { url: `${shop.url}/slow` }));
  assert.equal((await importFrom(`${shop.url}/vest`)).statusCode, 200);
  assert.equal(slowReplies.length, 1);
  shop.pages["/slow"] = (response) => response.destroy();
  slowReplies[0].destroy();
  await Promise.all(slow);
});

test("gives up on a page that never ends", async () => {
  shop.pages["/endless"] = (response) => {
    const drip = setInterval(() => response.write(" "), 20);
    response.on("close", () => clearInterval(drip));
  };
  const fetching = createPublicFetcher(["127.0.0.1"])(`${shop.url}/endless`, {
    maxBytes: 1e6,
    timeoutMs: 200,
  });
  await assert.rejects(fetching, { code: "ERR_CANCELED" });
});

test("takes only web addresses", async () => {
  for (const url of ["data:text/html,<h1>Vest</h1>", shop.url.replace("http", "ftp"), "vest"]) {
    assert.equal((await importFrom(url)).statusCode, 400);
  }
});
