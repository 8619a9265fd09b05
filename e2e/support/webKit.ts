import { spawn } from "node:child_process";
import { once } from "node:events";
import { type AddressInfo, createServer } from "node:net";
import { expect } from "@playwright/test";

const ELEMENT_KEY = "element-6066-11e4-a52e-4f735466cecf";

async function freePort() {
  const probe = createServer().listen(0, "127.0.0.1");
  await once(probe, "listening");
  const { port } = probe.address() as AddressInfo;
  await once(probe.close(), "close");
  return port;
}

/** Debian's WebKit through WebDriver. Playwright drives only a WebKit build of its own. It needs a display. */
export async function openWebKit() {
  const port = await freePort();
  const driver = spawn("WebKitWebDriver", [`--port=${port}`], { stdio: "ignore" });
  await once(driver, "spawn");

  async function call(method: string, path: string, body?: object) {
    const reply = await fetch(`http://127.0.0.1:${port}${path}`, { method, body: JSON.stringify(body) });
    const { value } = await reply.json();
    if (!reply.ok) throw new Error(`${path}: ${value.error}: ${value.message}`);
    return value;
  }

  let session: string;
  try {
    await expect(() => call("GET", "/status")).toPass({ timeout: 20_000 });
    session = `/session/${(await call("POST", "/session", { capabilities: {} })).sessionId}`;
    await call("POST", `${session}/timeouts`, { implicit: 20_000 });
  } catch (error) {
    driver.kill();
    throw error;
  }

  const run = (script: string, ...args: unknown[]) =>
    call("POST", `${session}/execute/sync`, { script, args });
  return {
    run,
    open: (url: string) => call("POST", `${session}/url`, { url }),
    text: (): Promise<string> => run("return document.getElementById('page').textContent"),
    async click(xpath: string) {
      const element = await call("POST", `${session}/element`, { using: "xpath", value: xpath });
      await call("POST", `${session}/element/${element[ELEMENT_KEY]}/click`, {});
    },
    close: () => call("DELETE", session).finally(() => driver.kill()),
  };
}
