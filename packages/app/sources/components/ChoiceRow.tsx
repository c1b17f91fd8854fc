import { Row, type RowProps } from "./Row";

const ICONS = {
  checkbox: { on: "checkbox", off: "square-outline" },
  radio: { on: "radio-button-on", off: "radio-button-off" },
} as const;

interface Props extends Pick<RowProps, "title" | "subtitle" | "detail" | "error" | "onPress"> {
  role: keyof typeof ICONS;
  chosen: boolean;
}

export function ChoiceRow({ chosen, ...row }: Props) {
  return (
    <Row
      {...row}
      aria-checked={chosen}
      icon={ICONS[row.role][chosen ? "on" : "off"]}
      iconInk={chosen ? "text" : "secondary"}
    />
  );
}
