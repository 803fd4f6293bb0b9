export { ActionButton } from "./ActionButton";
export { AppText } from "./AppText";
export { Icon, type IconName } from "./Icon";
export { IconButton } from "./IconButton";
export { type PillOption, Pills } from "./Pills";
export { ProgressBar } from "./ProgressBar";
export { Stepper } from "./Stepper";
export { Tappable } from "./Tappable";
export { TextField } from "./TextField";
