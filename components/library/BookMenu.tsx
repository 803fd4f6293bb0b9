import { MenuView } from "@react-native-menu/menu";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import type { Book } from "@/database/model";
import { BOOK_ACTIONS } from "./bookActions";

export interface BookMenuProps {
  book: Book;
  children: (onLongPress: () => void) => ReactElement;
}

const actions = BOOK_ACTIONS.map(({ screen, title, destructive }) => ({
  id: screen,
  title,
  attributes: { destructive },
}));

/** The system opens the menu. A handler is still needed, or the long press would count as a tap. */
const leaveToSystem = (): void => {};

export function BookMenu({ book, children }: BookMenuProps): ReactElement {
  const navigation = useNavigation();
  return (
    <MenuView
      shouldOpenOnLongPress
      actions={actions}
      onPressAction={({ nativeEvent }) => {
        const action = BOOK_ACTIONS.find(({ screen }) => screen === nativeEvent.event);
        if (action) navigation.navigate(action.screen, { book });
      }}
    >
      {children(leaveToSystem)}
    </MenuView>
  );
}
