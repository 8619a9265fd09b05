// Most crews carry an iPhone. Run by `npm run test:webkit`, which needs webkit2gtk-driver and xvfb.
import { midRace } from "@ultra/api/testing";
import { expect } from "./support";
import { test } from "./support/following";
import { openWebKit } from "./support/webKit";

test.skip(!process.env.WEBKIT, "Only `npm run test:webkit` asks for WebKit");

test("in WebKit, a follower pins a station and sees the runner move, and a crew ticks and reports", async ({
  server,
  uplink,
}) => {
  const runner = await midRace(uplink);
  const browser = await openWebKit();
  const shows = (words: RegExp) => expect.poll(browser.text).toMatch(words);
  const refresh = () => browser.run("dispatchEvent(new Event('online'))");
  try {
    await browser.open(server.url + runner.pagePath);
    await shows(/Running.*Miners Creek.*Likely.*Print crew sheet/);
    await browser.click("//option[@value='cp6']");
    await shows(/12\.\d km to go.*Cola/);
    const hasMap = "return !!document.querySelector('.maplibregl-canvas, .sketch-runner')";
    await expect.poll(() => browser.run(hasMap)).toBe(true);
    await runner.runTo(31_000).upload();
    await refresh();
    await shows(/31\.0 of 50\.0 km/);

    const crewUrl = `${server.url}/t/${await runner.shareWithCrew()}`;
    runner.wait(45);
    await browser.open(crewUrl);
    await browser.click("//label[span='Headlamp']/input");
    await browser.click("//button[.='Seen here']");
    await shows(/Seen by crew at Miners Creek.*Sent to everyone following/);
    await browser.open(crewUrl);
    await shows(/Tape left heel.*Seen leaving/);
    expect(await browser.run("return document.querySelector('dd :checked').parentElement.textContent")).toBe(
      "Headlamp",
    );

    await runner.stopSharing();
    await refresh();
    await shows(/Tracking ended/);
  } finally {
    await browser.close();
  }
});
