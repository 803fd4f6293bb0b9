import type { NowPlaying } from "@/features/narration/audioSession";

/** Lock screens always show the title and artist, and often drop the album. */
export function lockScreenText(book: NowPlaying): {
  title: string;
  artist: string;
  album?: string;
} {
  return { title: book.chapterTitle, artist: book.title, album: book.author ?? undefined };
}
