import type { ReactElement } from "react";
import type { Ink } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Tappable, type TappableProps } from "./Tappable";

interface Props extends TappableProps {
  icon: IconName;
  iconSize?: number;
  ink?: Ink;
}

export function IconButton({ icon, iconSize, ink, style, ...rest }: Props): ReactElement {
  return (
    <Tappable {...rest} style={[{ alignItems: "center" }, style]}>
      <Icon name={icon} size={iconSize} ink={ink} />
    </Tappable>
  );
}
