import type { ReactElement } from "react";
import { BOOK_ACTIONS } from "@/components/library/bookActions";
import { LinkRow, RowGroup } from "@/components/shared/Rows";
import { Sheet } from "@/components/shared/Sheet";
import type { ScreenProps } from "./routes";

export function BookOptionsSheet({ navigation, route }: ScreenProps<"BookOptions">): ReactElement {
  const { book } = route.params;
  return (
    <Sheet title={book.title}>
      <RowGroup>
        {BOOK_ACTIONS.map(({ screen, title, icon }) => (
          <LinkRow
            key={screen}
            icon={icon}
            label={title}
            onPress={() => navigation.replace(screen, { book })}
          />
        ))}
      </RowGroup>
    </Sheet>
  );
}
