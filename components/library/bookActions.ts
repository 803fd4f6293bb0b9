export const BOOK_ACTIONS = [
  { screen: "Rename", title: "Rename", icon: "pencil-outline", destructive: false },
  { screen: "Delete", title: "Delete", icon: "trash-outline", destructive: true },
] as const;
