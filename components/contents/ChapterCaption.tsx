import type { ReactElement } from "react";
import { AppText } from "@/components/primitives";
import type { BookProps } from "@/components/shared/withOpenBook";

interface Props extends BookProps {
  offset: number;
  prefix?: string;
}

export function ChapterCaption({ book, offset, prefix }: Props): ReactElement {
  const { title } = book.chapterAt(offset);
  return (
    <AppText variant="caption" ink="subtle" numberOfLines={1}>
      {prefix ? `${prefix} · ${title}` : title}
    </AppText>
  );
}
