import { useReducer } from "react";
import { Modal, type ModalProps } from "react-native";

import { OverlayCounter } from "./Overlay";
import Surface from "./Surface";
import useCloseOnBack from "./useCloseOnBack";

type Props = Omit<ModalProps, "onRequestClose"> & {
  onRequestClose: () => void;
};

/** Covers the whole screen, the system's bars too, for looking at photos. */
export default function DarkModal({ children, ...modal }: Props) {
  const [sheets, countSheet] = useReducer(
    (sum, change: number) => sum + change,
    0,
  );
  useCloseOnBack(modal.visible ?? true, modal.onRequestClose);

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={["portrait", "landscape"]}
      aria-hidden={sheets > 0}
      {...modal}
    >
      <OverlayCounter value={countSheet}>
        <Surface kind="dark">{children}</Surface>
      </OverlayCounter>
    </Modal>
  );
}
