import { Modal, type ModalProps } from "react-native";

import Surface from "./Surface";
import useCloseOnBack from "./useCloseOnBack";

type Props = Omit<ModalProps, "onRequestClose"> & {
  onRequestClose: () => void;
};

/** Covers the whole screen, the system's bars too, for looking at photos. */
export default function DarkModal({ children, ...modal }: Props) {
  useCloseOnBack(modal.visible ?? true, modal.onRequestClose);

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={["portrait", "landscape"]}
      {...modal}
    >
      <Surface kind="dark">{children}</Surface>
    </Modal>
  );
}
