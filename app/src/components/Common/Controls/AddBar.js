import { layout } from "../Theme/theme";
import { Button } from "./Button";
import { ButtonBar } from "./ButtonBar";

/** "+" for a list whose rows end in a figure or a control, which a floating button would cover. */
export function AddBar(button) {
  return (
    <ButtonBar>
      <Button mode="contained" icon="plus" style={layout.fill} {...button} />
    </ButtonBar>
  );
}
