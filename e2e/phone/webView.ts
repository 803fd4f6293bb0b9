import { createHash } from "node:crypto";
import { join } from "node:path";
import { pathToFileURL } from "node:url";

import type { Page } from "@playwright/test";
import {
  DOM_READY,
  getInjectEventScript,
  NATIVE_ACTION,
  NATIVE_ACTION_RESULT,
} from "expo/src/dom/injection";

import type { Platform } from "./builds";

type Props = Record<string, unknown>;

/** The app's side of a `"use dom"` component, as expo/src/dom/webview-wrapper.tsx plays it. */
export class WebView {
  /** Errors in the page, and requests for anything but its own files. */
  readonly faults: string[] = [];

  constructor(
    private readonly page: Page,
    private props: Props,
  ) {
    page.on("pageerror", (error) => this.faults.push(String(error)));
    page.on("console", (line) => line.type() === "error" && this.faults.push(line.text()));
    page.on("request", (request) => {
      if (!/^(file|data|blob):/.test(request.url())) this.faults.push(request.url());
    });
  }

  /** `component` is the source file's path in the project. */
  async open(build: string, platform: Platform, component: string) {
    const json = JSON.stringify({ EXPO_DOM_HOST_OS: platform, initialProps: this.marshalled() });
    // On iOS, react-native-webview pastes the JSON between backticks without escaping it.
    const literal = platform === "ios" ? `\`${json}\`` : JSON.stringify(json);
    await this.page.exposeFunction("postToApp", (message) => this.receive(JSON.parse(message)));
    await this.page.addInitScript(`window.ReactNativeWebView = {
      postMessage: (message) => void postToApp(message),
      injectedObjectJson: () => ${literal},
    }`);

    const name = createHash("md5").update(`./${component}`).digest("hex");
    await this.page.goto(pathToFileURL(join(build, platform, `www.bundle/${name}.html`)).href);
  }

  /** As on a render, all the props cross again. */
  async update(changes: Props = {}) {
    this.props = { ...this.props, ...changes };
    await this.send("$$props", this.marshalled());
  }

  private marshalled() {
    const names = Object.keys(this.props).filter((name) => typeof this.props[name] === "function");
    // JSON leaves the functions out.
    return { names, props: this.props };
  }

  private async receive({ type, data }) {
    if (type === DOM_READY) await this.update();
    if (type !== NATIVE_ACTION) return;
    const { uid, actionId, args } = data;
    const result = await (this.props[actionId] as (...args: unknown[]) => unknown)(...args);
    await this.send(NATIVE_ACTION_RESULT, { uid, actionId, result });
  }

  private async send(type: string, data: unknown) {
    // A test may end while an answer is on its way.
    await this.page.evaluate(getInjectEventScript({ type, data })).catch(() => {});
  }
}
