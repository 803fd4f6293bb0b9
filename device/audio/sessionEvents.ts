import type { AudioSession, SessionEvent } from "@/features/narration/audioSession";

interface SessionEvents extends Pick<AudioSession, "subscribe"> {
  emit(event: SessionEvent): void;
}

export function createSessionEvents(): SessionEvents {
  const listeners = new Set<(event: SessionEvent) => void>();
  return {
    emit: (event) => listeners.forEach((listener) => listener(event)),
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
  };
}
