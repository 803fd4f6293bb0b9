import type { AudioSession } from "./audioSession";

/** One claim on the audio session. An answer that comes after the claim was dropped is ignored. */
export class AudioHold {
  private claim: { granted: boolean } | null = null;

  constructor(private readonly session: AudioSession) {}

  get granted(): boolean {
    return this.claim?.granted ?? false;
  }

  async take(onAnswer: (granted: boolean) => void): Promise<void> {
    const claim = (this.claim = { granted: false as boolean });
    claim.granted = await this.session.hold().catch(() => false);
    if (this.claim === claim) onAnswer(claim.granted);
  }

  drop(): void {
    if (!this.claim) return;
    this.claim = null;
    this.session.release();
  }
}
