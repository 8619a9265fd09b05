import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { importedGearSchema } from "@ultra/schema";
import fc from "fast-check";
import { readProductPage } from "./readProductPage";
import { readWeightG } from "./statedWeight";

const URL = "https://www.hillshop.example/packs/vest";
const read = (html: string, url = URL) => readProductPage({ url, bytes: Buffer.from(html) });
const jsonLd = (data: unknown) => `<script type="application/ld+json">${JSON.stringify(data)}</script>`;
const AS_PRODUCT = '<meta property="og:type" content="product">';
const VEST = {
  name: "Ridge Vest 12",
  photoAddress: "https://www.hillshop.example/img/vest.jpg",
  brand: "Fell & Co",
  weightG: 280,
};

const PAGES = {
  "JSON-LD": jsonLd({
    "@type": "Product",
    name: " Ridge\nVest 12",
    image: [null, "/img/vest.jpg"],
    brand: { name: "Fell &amp; Co" },
    weight: { value: 0.28, unitCode: "KGM" },
  }),
  "a JSON-LD graph with references and variants": jsonLd({
    "@graph": [
      { "@type": "ImageObject", "@id": "#photo", contentUrl: "//www.hillshop.example/img/vest.jpg" },
      {
        "@type": ["ProductGroup"],
        name: "Ridge Vest 12",
        brand: "Fell & Co",
        hasVariant: [{ name: "Ridge Vest 12, small", image: { "@id": "#photo" }, weight: "280 g" }],
      },
    ],
  }),
  "untidy JSON-LD after a broken block": `<script type="application/ld+json">{oops</script>
    <script type="application/ld+json">//<![CDATA[
    {"@type": "Product", "name": "Ridge Vest 12", "description": "Two
    lines", "image": "../img/vest.jpg", "brand": "Fell & Co", "weight": "280g"}
    //]]></script>`,
  "Open Graph, beside data about other products": `<title>Ridge Vest 12</title>
    ${jsonLd(["Socks", "Cap"].map((name) => ({ "@type": "Product", name, image: "/other.jpg" })))}
    <meta property="og:site_name" content="The Hill Shop">
    <meta property="og:title" content="Ridge Vest 12 - The Hill Shop">
    <meta name="og:image" content="/img/vest.jpg"><meta property="product:brand" content="Fell &amp; Co">
    <meta property="product:weight:value" content="280"><meta property="product:weight:units" content="g">`,
  "microdata among suggestions and reviews": `
    <div itemscope itemtype="https://schema.org/Product"><p itemprop="name">Ridge Cap</p></div>
    <div itemscope itemtype="https://schema.org/Product">
      <p itemprop="review" itemscope><b itemprop="name">Loved it</b></p>
      <p itemprop="brand" itemscope>By <b itemprop="name">Fell &amp; Co</b></p>
      <h1 itemprop="name">Ridge Vest 12</h1><span itemprop="weight">280 grams</span>
      <img itemprop="image" src="/wait.png" data-src="/img/vest.jpg">
    </div>`,
  "the page itself": `<base href="/img/"><title>Hillshop.example: Ridge Vest 12 : Packs</title>
    <h1>We value your privacy</h1><img src="logo.png" alt="Ridge Vest 12"><img src="sale.jpg">
    <H1>Ridge Vest 12</H1><img src="thumb.jpg" width="60" alt="Ridge Vest 12">
    <img src="small.jpg" data-zoom-image="vest.jpg" alt="Ridge Vest 12, front">
    <table><tr><th>Brand</th><td>Fell &amp; Co</td><tr><th>Weight:</th><td>280 g (9.9 oz)</td></table>`,
};

for (const [source, html] of Object.entries(PAGES)) {
  test(`reads a product from ${source}`, () => assert.deepEqual(read(html), VEST));
}

test("takes a page with only a title and a picture that is named for it", () => {
  const card = (photo: string) =>
    `<meta property="og:title" content="Ridge Vest 12"><meta property="og:image" content="${photo}">`;
  assert.equal(read(card("/img/vest.jpg"))?.name, "Ridge Vest 12");
  assert.equal(read(card("/vest/share.jpg")), null);
});

test("finds no product on a page that sells none", () => {
  for (const html of [
    "",
    "{}",
    "<title>Just a moment</title><h1>Are you a robot?</h1><img src=/captcha/1.jpg>",
  ]) {
    assert.equal(read(html), null);
  }
});

const SITE = `<meta property="og:site_name" content="Hillshop"><meta property="og:image" content="/hero.jpg">
  <div>Free delivery over $50</div><header><a href="/cart">$0.00</a></header>`;
const page = (title: string, body = "") =>
  `<title>${title} | Hillshop</title><meta property="og:title" content="${title}">${SITE}<h1>${title}</h1>${body}`;
const OTHERS = ["Ridge Vest 12", "Ridge Vest 5", "Summit Running Vest"];
const TILES = OTHERS.map(
  (name) => `<div class="tile"><a href="/p/1"><img src="/1.jpg">${name}</a><b><i>$</i>120</b>
    <p>Weight: 199 g</p><button>Add to cart</button></div>`,
).join("");
const OTHERS_DATA = jsonLd(OTHERS.map((name) => ({ "@type": "Product", name })));

const typedWith = (image: string) => `${AS_PRODUCT}<meta property="og:image" content="${image}">`;

test("a product's own title and picture are enough, at an address that does not name it", () => {
  const html = typedWith("/img/4711.jpg") + page("Ridge Vest 12");
  assert.equal(read(html, "https://www.hillshop.example/4711.html")?.name, "Ridge Vest 12");
});

test("a home page, a log-in wall, a category and a missing page are no product, whatever they show", () => {
  const featured = jsonLd({ "@type": "Product", name: "Ridge Vest 12", image: "/1.jpg" });
  for (const [path, html] of [
    ["/", page("Gear for the hills", `${featured}<p>From $20</p><button>Add to cart</button>`)],
    ["/en-gb/?utm_source=mail", page("Hillshop", featured)],
    ["/account", page("Sign in", "<form><input type=password></form><p>Members save $10</p>")],
    ["/konto", page("Logga in", "<form><input type=password></form>")],
    ["/vests", page("Running Vests", `<p>Under $100</p>${TILES}`)],
    ["/products/running-vests", page("Running Vests", OTHERS_DATA + TILES)],
    ["/ridge", page("Ridge Vest", OTHERS_DATA + TILES)],
    ["/sale", page("Ridge Vest 12", jsonLd({ "@type": "CollectionPage" }) + featured)],
    ["/products/old-vest", page("Page not found", AS_PRODUCT + featured)],
    ["/products/old-vest", page("Hoppsan!", featured)],
    ["/vests", page("Running Vests", `${AS_PRODUCT}<p>From $0 to $200</p>${TILES}`)],
    ["/collections/vests", page("Vests", AS_PRODUCT + jsonLd({ "@type": "Product", name: "Vests" }))],
    ["/", page("Gear for the hills", AS_PRODUCT + TILES)],
    ["/account", page("Welcome back", `${AS_PRODUCT}<form><input type=password></form>`)],
    ["/products/old-vest", page("You took a wrong turn", AS_PRODUCT)],
    ["/p/123", typedWith("/hills.jpg") + page("Welcome back", "<input type=password>")],
    ["/p/123", typedWith("/logo.png") + page("Hoppsan!")],
    ["/blog/vests", page("Ten best vests", '<meta property="og:type" content="article"><p>Weight: 280 g')],
    ["/blog/training", page("How to train for 100 miles", "<img src=/hill.jpg>")],
  ]) {
    assert.equal(read(html, `https://www.hillshop.example${path}`), null, path);
  }
});

test("a product among tiles of others keeps its own weight, from a list, a paragraph or its column", () => {
  const comparison = (...heads: string[]) =>
    `<table><tr><td></td>${heads.map((head) => `<th>${head}`).join("")}<tr><th>Weight<td>190 g<td>280 g</table>`;
  for (const [body, weightG] of [
    ["<ul><li>Volume: 12 l<li><b>Weight:</b> 280 g<li>Shipping weight: 400 g</ul>", 280],
    ["<p>Volume: 12 l<br>Weight: 280 g<br>Flasks: 2</p>", 280],
    [comparison("Ridge Vest 5", "Ridge Vest 12"), 280],
    [comparison("Ridge Vest 5", "This item"), undefined],
    [comparison("Ridge Vest 12 Pro", "Ridge Vest 12"), 280],
    [comparison("Ridge Vest 12 Pro", "This item"), undefined],
    [comparison("Ridge Vest 5", "This item").replace("280 g", "-"), undefined],
    ["<div class=compare><h3>Ridge Vest 5</h3><p>Weight: 190 g</p></div>", undefined],
    ["<p>Weight (g): 280</p>", 280],
    ["<dl><dt>Weight in kg<dd>0,28</dl>", 280],
    ["<p>Weight (g): 250-280</p>", undefined],
    ["<p>Weight (g/m²): 120</p>", undefined],
    [comparison("Fell Ridge Vest 5", "Fell Ridge Vest 12"), 280],
    [comparison("Small", "Large"), undefined],
    ["<table><tr><th>Weight<td>280 g<td>9.9 oz</table>", 280],
    ["<section id=reviews><ul><li>Height: 180 cm<li>Weight: 72 kg</ul></section>", undefined],
    ["<div class=related-products><a href=/cap>Cap</a><p>Weight: 40 g</p></div>", undefined],
    ["<div class=preview><p>Weight: 280 g</p></div><div class=review><p>Weight: 72 kg</p></div>", 280],
    ["", undefined],
  ] as const) {
    const product = read(
      page("Ridge Vest 12", `<button>Add to basket</button>${body}<section>${TILES}</section>`),
    );
    assert.deepEqual([product?.name, product?.weightG], ["Ridge Vest 12", weightG], body);
  }
});

test("a link to a variant gives that variant's weight and photo, and a link to none gives no weight", () => {
  const sizes = [22, 38].map((grams) => ({ sku: `G${grams}`, image: `/${grams}.jpg`, weight: `${grams} g` }));
  const offerOf = (index: number) => ({ url: `${URL}?variant=${index}` });
  const gel = { "@type": "Product", name: "Gel" };
  const withOffers = sizes.map((size, index) => ({ ...gel, ...size, offers: offerOf(index) }));
  for (const data of [
    { "@type": "ProductGroup", name: "Gel", image: "/22.jpg", hasVariant: withOffers },
    { ...gel, ...sizes[0], offers: sizes.map((itemOffered, index) => ({ ...offerOf(index), itemOffered })) },
    withOffers,
  ]) {
    const html = page("Gel", `${jsonLd(data)}<li>Weight: 22 g`);
    for (const query of ["?variant=1&utm_source=mail", "?sku=G38"]) {
      const { weightG, photoAddress } = read(html, URL + query)!;
      assert.deepEqual([weightG, photoAddress], [38, "https://www.hillshop.example/38.jpg"], query);
    }
    for (const query of ["", "?variant=7"]) assert.equal(read(html, URL + query)!.weightG, undefined);
  }
  const weighedOnce = jsonLd({ ...gel, weight: "22 g", offers: [0, 1].map(offerOf) });
  assert.deepEqual(
    [0, 1].map((index) => read(weighedOnce, offerOf(index).url)!.weightG),
    [22, undefined],
  );
});

test("a link to a variant that the page's data does not list gives no weight", () => {
  const firstOnly = jsonLd({
    "@type": "Product",
    name: "Gel",
    weight: "22 g",
    offers: { url: "?variant=1" },
  });
  for (const body of [firstOnly, "<button>Add to basket</button><p>Weight: 22 g</p>"]) {
    const weighs = (suffix: string) => read(page("Gel", body), URL + suffix)!.weightG;
    for (const suffix of ["?variant=2", "?attribute_size=l", "#/size-l"])
      assert.equal(weighs(suffix), undefined);
    for (const suffix of ["", "?utm_source=mail&gclid=1", "#details"]) assert.equal(weighs(suffix), 22);
  }
  assert.equal(read(page("Gel", firstOnly), `${URL}?variant=1`)!.weightG, 22);
});

test("takes a priced page without a picture, and only web addresses for photos", () => {
  const product = read(
    '<meta property="og:image" content="data:image/png;base64,AA"><h1>Salt tabs</h1>9,50 €',
  );
  assert.deepEqual([product?.name, product?.photoAddress], ["Salt tabs", undefined]);
});

test("passes over the shop's logo, unless the product is named for one", () => {
  const page = (name: string) =>
    `${AS_PRODUCT}<meta property="og:title" content="${name}"><meta property="og:image" content="/logo.png"><img src="/1.jpg">`;
  assert.match(read(page("Ridge Cap"))!.photoAddress!, /1\.jpg$/);
  assert.match(read(page("Logo Cap"))!.photoAddress!, /logo\.png$/);
});

test("drops a heading's hidden opening words", () => {
  const html = `<meta property="og:title" content="Ridge Cap｜Hillshop">
    <div itemscope itemtype="https://schema.org/Product"><h1 itemprop="name"><i>About </i>Ridge Cap</h1></div>`;
  assert.equal(read(html)?.name, "Ridge Cap");
});

test("reads the product at the top of a page with a million tags", () => {
  assert.deepEqual(read(`${PAGES["JSON-LD"]}<body>${"<p>".repeat(1_000_000)}`), VEST);
});

test("cuts a long name between words", () => {
  const name = "Waterproof, ".repeat(10);
  assert.equal(read(jsonLd({ "@type": "Product", name }))?.name, name.slice(0, 70));
});

test("follows the character set that the page or its server names", () => {
  const html = `${AS_PRODUCT}<meta property="og:title" content="Gilet léger">`;
  const declared = Buffer.from(`<meta charset="iso-8859-1">${html}`, "latin1");
  assert.equal(readProductPage({ url: URL, bytes: declared })?.name, "Gilet léger");
  const bytes = Buffer.from(html, "latin1");
  assert.equal(readProductPage({ url: URL, bytes, charset: "windows-1252" })?.name, "Gilet léger");
});

test("reads weights as shops write them", () => {
  const weights = {
    "approx. 1,200 g": 1200,
    "1.200 g": 1200,
    "0,35 kg": 350,
    "1.250 KG": 1250,
    "32,5g": 32.5,
    ".5 oz": 14.2,
    "1 lb. 4 oz.": 567,
    "1 pound 4 ounces": 567,
    "1 lb, 4 oz (567 g)": 567,
    "1 kg 200 g": 1200,
    "1 200 g": 1200,
    "8 1/2 oz": 241,
    "8-1/2 oz": 241,
    "8½ oz": 241,
    "1/2 lb": 226.8,
    "0.5 kg 500 g": 500,
    "9.9 oz / 280 g (size 9)": 280.7,
    "250-280 g": undefined,
    "250/280 g": undefined,
    "S: 250 g, M: 280 g": undefined,
    "2 x 40 g": undefined,
    "120 g/m²": undefined,
    "up to 5 kg": undefined,
    "20 g lighter than before": undefined,
    "280": undefined,
    "12 litres": undefined,
  };
  for (const [text, weightG] of Object.entries(weights)) assert.equal(readWeightG(text), weightG, text);
});

test("gives a valid product or none, whatever the page's data holds", () => {
  const value = fc.oneof(fc.jsonValue(), fc.string({ unit: "binary", maxLength: 200, size: "max" }));
  const product = fc.record({ name: value, image: value, brand: value, weight: value, hasVariant: value });
  fc.assert(
    fc.property(product, (fields) => {
      importedGearSchema.nullable().parse(read(jsonLd({ "@type": "Product", ...fields })));
    }),
    { seed: 7, numRuns: 300 },
  );
});

test("reads the name and photo address of real shops' pages", { skip: !process.env.REAL_DATA }, () => {
  const folder = join(process.env.REAL_DATA!, "files/products");
  const pages = JSON.parse(readFileSync(join(folder, "expected.json"), "utf8"));
  assert.ok(pages.length > 0);
  for (const { file, url, name, image } of pages) {
    const product = readProductPage({ url, bytes: readFileSync(join(folder, file)) });
    assert.deepEqual([product?.name, product?.photoAddress], [name, image], file);
  }
});
