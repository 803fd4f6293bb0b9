import { useNavigation } from "@react-navigation/native";
import { type ReactElement, useState } from "react";
import { ActionButton } from "@/components/primitives";
import { footerButton } from "./Sheet";

interface Props {
  label: string;
  destructive?: boolean;
  disabled?: boolean;
  /** Says whether it worked. The sheet stays open, with nothing lost, where it did not. */
  onConfirm: () => Promise<boolean>;
}

/** A sheet's footer of Cancel and one action. */
export function ChoiceButtons({ label, destructive, disabled, onConfirm }: Props): ReactElement {
  const navigation = useNavigation();
  const [busy, setBusy] = useState(false);
  async function confirm(): Promise<void> {
    setBusy(true);
    if (!(await onConfirm())) setBusy(false);
    else if (navigation.isFocused()) navigation.goBack();
  }
  return (
    <>
      <ActionButton
        variant="outlined"
        label="Cancel"
        onPress={navigation.goBack}
        style={footerButton}
      />
      <ActionButton
        variant={destructive ? "danger" : "filled"}
        label={label}
        disabled={disabled || busy}
        onPress={confirm}
        style={footerButton}
      />
    </>
  );
}
