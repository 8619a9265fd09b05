import { execFileSync } from "node:child_process";
import { existsSync, readFileSync } from "node:fs";
import { dirname, join, resolve } from "node:path";
import { createContext, runInContext } from "node:vm";

export interface ViewNode {
  type: string;
  props: {
    children?: unknown;
    text?: string;
    target?: string;
    timerInterval?: object;
    modifiers?: { $type: string; url?: string }[];
  };
}

const LIBRARY = dirname(require.resolve("expo-widgets/package.json"));
const BUNDLE = join(LIBRARY, "bundle/build/ExpoWidgets.bundle");

/** The JavaScript runtime of the iOS widget extension, built by the script that Xcode would run. */
export function openWidgetRuntime(layout: string) {
  if (!existsSync(BUNDLE)) {
    const env = {
      ...process.env,
      NODE_ENV: "production",
      EXPO_OFFLINE: "1",
      EXPO_NO_TELEMETRY: "1",
      CI: "1",
    };
    execFileSync(
      process.execPath,
      [join(LIBRARY, "scripts/build-bundle.mjs"), resolve(__dirname, "../../../..")],
      { env },
    );
  }
  const context = createContext({});
  runInContext(`${readFileSync(BUNDLE, "utf8")};\n__expoWidgetLayout = (${layout})`, context);
  return (propsJson: string, environment = {}): Record<string, ViewNode> =>
    JSON.parse(
      runInContext(
        `JSON.stringify(__expoWidgetRender(${propsJson}, ${JSON.stringify(environment)}))`,
        context,
      ),
    );
}

export function viewsIn(node: unknown): ViewNode[] {
  if (Array.isArray(node)) return node.flatMap(viewsIn);
  return node && typeof node === "object"
    ? [node as ViewNode, ...viewsIn((node as ViewNode).props.children)]
    : [];
}

/** A text that the system ticks reads "(timer)". */
export function textIn(node: unknown) {
  return viewsIn(node)
    .flatMap(({ props }) => (props.timerInterval ? "(timer)" : (props.text ?? [])))
    .join(" | ");
}

/** The kinds of view that the widget's Swift side can draw. It leaves any other blank. */
export function drawableTypes() {
  const swift = readFileSync(join(LIBRARY, "ios/Widgets/DynamicView.swift"), "utf8");
  return [...swift.matchAll(/case "(.+)":/g)].map(([, type]) => type);
}
