import { runInNewContext } from "node:vm";
import { packLabels, unpackLabels } from "./labels";

test("any title survives being pasted into a template literal as text", () => {
  const labels = { language: "en", nextChapterTitle: '"Quoted" \\ `${1 + 1}` 100% 鯨 \ud83d' };
  const pasted = runInNewContext(`\`${JSON.stringify({ labels: packLabels(labels) })}\``);
  expect(unpackLabels(JSON.parse(pasted).labels)).toEqual(labels);
});
