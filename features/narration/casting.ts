import type { Voice, VoiceList } from "./engine";
import type { Notebook } from "./notebook";
import { narratorOf, seat, SEAT_COUNT } from "./seats";
import type { Cast, NarrationSettings, Narrator } from "./types";
import { rankVoices } from "./voiceRanking";

/** Who may be given a language's text now. */
export type Voicing =
  | { kind: "unknown" }
  | { kind: "none"; language: string }
  | { kind: "needsConsent" }
  | { kind: "narrator"; narrator: Narrator };

/** Turns the device's voices and the listener's choices into narrators. */
export class Casting {
  private readonly missed = new Set<string>();

  constructor(
    private readonly voices: VoiceList,
    private readonly notebook: Notebook,
    private readonly deviceRegion: string | null,
  ) {}

  /** Voices that wait for consent are shown, but `voicingFor` gives them no text. */
  castFor(language: string, settings: NarrationSettings): Cast {
    const eligible = this.eligible(language, settings);
    const wanted = eligible.find((voice) => voice.ref === settings.narratorIds[language]);
    const voices = withPlaceFor(wanted, rankVoices(eligible, this.deviceRegion));
    const seats = seat(voices, this.notebook.seatsFor(language));
    if (voices.length > 0) this.notebook.noteSeats(language, seats);

    const narrators = voices.map((voice) => narratorOf(voice, seats));
    return {
      narrators,
      chosen: narrators.find(({ id }) => id === wanted?.ref) ?? narrators.at(0) ?? null,
      hasNaturalVoice: voices.some(({ grade }) => grade === "premium" || grade === "enhanced"),
    };
  }

  voicingFor(language: string, settings: NarrationSettings): Voicing {
    if (!this.voices.current) return { kind: "unknown" };
    const narrator = this.castFor(language, settings).chosen;
    if (!narrator) return { kind: "none", language };
    if (!this.mayHear(narrator, settings)) return { kind: "needsConsent" };
    return { kind: "narrator", narrator };
  }

  /** Whether the narrator's voice may be given text. */
  mayHear({ voiceRef }: Narrator, { allowUnlabelledVoices }: NarrationSettings): boolean {
    const voice = this.find(voiceRef);
    return voice !== undefined && (voice.knownOnDevice || allowUnlabelledVoices === true);
  }

  /** True the first time that the narrator is found to be gone, so that it is said only once. */
  isNewlyMissed(narratorId: string): boolean {
    if (this.find(narratorId) || this.missed.has(narratorId)) return false;
    this.missed.add(narratorId);
    return true;
  }

  private find(ref: string): Voice | undefined {
    return this.voices.current?.find((voice) => voice.ref === ref);
  }

  /** Voices of unknown whereabouts count only where the language has no other. */
  private eligible(language: string, { allowUnlabelledVoices }: NarrationSettings): Voice[] {
    const voices = (this.voices.current ?? []).filter((voice) => voice.language === language);
    const onDevice = voices.filter((voice) => voice.knownOnDevice);
    return onDevice.length > 0 || allowUnlabelledVoices === false ? onDevice : voices;
  }
}

/** The listener's choice stays in the cast, however many better voices are installed later. */
function withPlaceFor(wanted: Voice | undefined, ranked: Voice[]): Voice[] {
  const best = ranked.slice(0, SEAT_COUNT);
  return !wanted || best.includes(wanted) ? best : [...best.slice(0, SEAT_COUNT - 1), wanted];
}
