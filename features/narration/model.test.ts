import * as fc from "fast-check";
import { RIGS } from "@/device/speech/testing/rigs";
import { contains } from "@/features/text/span";
import { Listening } from "./testing/listening";
import { Referee } from "./testing/referee";
import { chaptersOf, ORNAMENT, sentence, TestBook } from "./testing/testBook";

jest.mock("expo-speech", () => jest.requireActual("@/device/speech/testing/expoSpeech"));

const RUNS = Number(process.env.NARRATION_RUNS ?? 1000);
const SEED = Number(process.env.NARRATION_SEED ?? 20_270_106);

const step = <Name extends string, Value>(name: Name, value: fc.Arbitrary<Value>, weight = 1) => ({
  weight,
  arbitrary: fc.record({ name: fc.constant(name), value }),
});
const nothing = fc.constant(null);
const direction = fc.constantFrom(1 as const, -1 as const);
const times = <Value>(value: fc.Arbitrary<Value>) =>
  fc.tuple(value, fc.constantFrom(1, 1, 2, 4, 12));

const steps = fc.oneof(
  step("wait", fc.constantFrom(0, 10, 60, 300, 900, 2500, 6000, 12_000), 12),
  step("play", nothing, 4),
  step("pause", nothing),
  step("seek", fc.nat(5000)),
  step("skipSentence", direction),
  step("skipChapter", direction),
  step("speed", fc.integer({ min: 5, max: 20 })),
  step("narrator", fc.nat(5)),
  step("removeVoice", nothing),
  step("changeText", fc.tuple(fc.integer({ min: -1, max: 3 }), fc.integer({ min: 1, max: 2 })), 2),
  step("clearCache", nothing),
  step("prepares", times(fc.constantFrom<"fail" | number>("fail", "fail", 800, 4000, 25_000)), 2),
  step(
    "utterances",
    times(fc.constantFrom("fail", "failMidway", "hang", "loseStart", "loseEnd")),
    3,
  ),
  step("failWaiting", nothing),
  step("holdEvents", fc.constantFrom(100, 1000, 3000), 2),
  step("screen", fc.constantFrom("locked", "unlocked")),
);

const scenario = fc.record({
  rig: fc.constantFrom(...RIGS.map(([name]) => name)),
  /** A number of words for each sentence, where 0 is a silent one. */
  chapters: fc.array(fc.array(fc.nat(6), { minLength: 1, maxLength: 14, size: "max" }), {
    minLength: 1,
    maxLength: 4,
  }),
  loadMs: fc.constantFrom(0, 20),
  writesFiles: fc.boolean(),
  steps: fc.array(steps, { maxLength: 50, size: "max" }),
});
type Scenario = typeof scenario extends fc.Arbitrary<infer Value> ? Value : never;

async function breachesIn({ rig, chapters, loadMs, writesFiles, steps }: Scenario) {
  const app = new Listening(RIGS.find(([name]) => name === rig)![1]);
  const { narration, synthesizer, clock } = app;
  const book = new TestBook(
    chapters.map((words, chapter) =>
      words.map((count, index) => (count ? sentence(`C${chapter}s${index}`, count) : ORNAMENT)),
    ),
  );
  book.beforeLoad = () => (loadMs ? clock.sleep(loadMs) : undefined);
  let prepareFaults: ("fail" | number)[] = [];
  let utteranceFaults: ReturnType<typeof synthesizer.faultFor>[] = [];
  app.duringPrepare = async (text) => {
    const fault = prepareFaults.shift();
    if (typeof fault === "number") await clock.sleep(fault);
    if (fault !== "fail") return writesFiles ? { filePath: "audio/book/sound" } : undefined;
    referee.noteFailure(text);
    throw new Error("No audio");
  };
  synthesizer.faultFor = (text) => {
    const fault = utteranceFaults.shift();
    // iOS reports no errors, so nothing could tell a sentence that broke off from a lost end.
    if (fault === "failMidway" && rig === "ios") return undefined;
    if (fault === "fail" || fault === "failMidway") referee.noteFailure(text);
    return fault;
  };
  await app.open(book);
  const referee = new Referee(app);
  const isResting = () => app.status === "paused" || app.status === "finished";
  const watch = (ms: number, until = () => false) =>
    clock.advance(ms, () => (referee.look(), referee.breaches.length > 0 || until()));

  function play() {
    if (app.status === "finished") referee.noteJump();
    narration.play();
  }

  /** Rewrites or restores a sentence close to the playhead, where a change can do most harm. */
  function changeText(distance: number, pieces: number, version: number) {
    const { chapterIndex, sentenceIndex } = narration.state.playhead!;
    const index = Math.max(0, sentenceIndex + distance) % chapters[chapterIndex].length;
    const span = book.spanOf(chapterIndex, index);
    if (book.shown(chapterIndex).rewrites.some((each) => contains(each, span.charStart))) {
      book.restore(span);
    } else {
      const rewrite = chaptersOf([pieces], 1)[0].map((line) => `R${version}${line}`);
      book.simplify(chapterIndex, span, rewrite.join(" "));
    }
    referee.noteChange(chapterIndex, span, version);
    narration.textChanged(span);
  }

  play();
  for (const [order, { name, value }] of steps.entries()) {
    if (name === "wait") await watch(value);
    else if (name === "play") play();
    else if (name === "pause") narration.pause();
    else if (name === "seek") {
      const offset = value % book.chapters.at(-1)!.charEnd;
      if (!isResting() || !contains(narration.state.playhead!, offset)) referee.noteJump();
      narration.seek(offset);
    } else if (name === "skipSentence" || name === "skipChapter") {
      const isLast = narration.state.playhead!.chapterIndex === chapters.length - 1;
      referee.noteJump({ mayStay: name === "skipChapter" && value === 1 && isLast });
      narration[name](value);
    } else if (name === "speed") app.configure({ speed: value / 10 });
    else if (name === "narrator") {
      const { narrators } = await narration.castFor("en");
      const chosen = narrators.at(value % narrators.length);
      if (chosen) app.configure({ narratorIds: { en: chosen.id } });
    } else if (name === "removeVoice") {
      // The system acts between two of the app's tasks, and never inside one.
      await watch(0);
      app.rig.removeVoice(narration.state.narrator?.voiceRef ?? "");
    } else if (name === "changeText") changeText(...value, order + 1);
    else if (name === "clearCache") void narration.clearCache();
    else if (name === "prepares") prepareFaults = Array(value[1]).fill(value[0]);
    else if (name === "utterances") utteranceFaults = Array(value[1]).fill(value[0]);
    else if (name === "failWaiting") {
      const job = synthesizer.failWaiting();
      if (job) referee.noteFailure(job.text);
    } else if (name === "holdEvents") synthesizer.holdEvents(value);
    else if (value === "locked") app.lockScreen();
    else app.unlockScreen();
  }

  // Left alone it comes to rest, and with the faults gone one press takes it to the end.
  await watch(3_600_000, isResting);
  [prepareFaults, utteranceFaults] = [[], []];
  app.unlockScreen();
  await watch(30_000);
  if (app.status !== "finished") play();
  await watch(3_600_000, isResting);
  if (referee.breaches.length === 0 && app.status !== "finished") return [`ended ${app.status}`];
  return [...referee.breaches, ...(app.rig.system?.leaked ?? []).map((text) => `leaked ${text}`)];
}

test(
  "narration keeps its promises, whatever the listener and the device do",
  async () => {
    const holds = async (each: Scenario) => expect(await breachesIn(each)).toEqual([]);
    await fc.assert(fc.asyncProperty(scenario, holds), { seed: SEED, numRuns: RUNS });
  },
  Math.max(120_000, RUNS * 120),
);
