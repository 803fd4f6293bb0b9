import sortBy from "lodash-es/sortBy";
import type { Voice } from "./engine";
import type { Narrator } from "./types";

/** A seat gives its voice a portrait, and a name if it has none of its own. */
const SEAT_NAMES = ["Sage", "Kit", "Rowan", "Jules", "Wren", "Robin"];
export const SEAT_COUNT = SEAT_NAMES.length;

/** The voice that sat in each seat last. */
export type Seats = (string | null)[];

const GRADE_LINES: Record<Voice["grade"], string> = {
  premium: "Most natural voice",
  enhanced: "Natural voice",
  basic: "Basic voice",
  variant: "Basic voice",
};

/** Hermes has no `Intl.DisplayNames`, and an accent only matters where a language has several. */
const ACCENTS: Record<string, string> = {
  AU: "Australian",
  BE: "Belgian",
  BR: "Brazilian",
  CA: "Canadian",
  CH: "Swiss",
  GB: "British",
  HK: "Hong Kong",
  IE: "Irish",
  IN: "Indian",
  MX: "Mexican",
  NG: "Nigerian",
  NZ: "New Zealand",
  PT: "European",
  TW: "Taiwanese",
  US: "American",
  ZA: "South African",
};

/** Each voice keeps the seat it had. A newcomer takes an unused seat before an absent voice's. */
export function seat(voices: readonly Voice[], earlier: Seats = []): Seats {
  const refs = voices.map((voice) => voice.ref);
  const seats = SEAT_NAMES.map((_, index) => earlier.at(index) ?? null);
  const free = sortBy(
    [...seats.keys()].filter((index) => !refs.some((ref) => ref === seats[index])),
    (index) => seats[index] !== null,
  );
  const newcomers = refs.filter((ref) => !seats.includes(ref));
  newcomers.forEach((ref, order) => (seats[free[order]] = ref));
  return seats;
}

export function narratorOf(voice: Voice, seats: Seats): Narrator {
  const portrait = seats.indexOf(voice.ref);
  const accent = voice.region && ACCENTS[voice.region];
  return {
    id: voice.ref,
    name: voice.name ?? SEAT_NAMES[portrait],
    portrait,
    description: [GRADE_LINES[voice.grade], accent].filter(Boolean).join(" · "),
    voiceRef: voice.ref,
  };
}
