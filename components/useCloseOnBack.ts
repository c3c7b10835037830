import { createContext, use, useEffect, useEffectEvent } from "react";

/** Takes what Back is to do, until the function that it returns is called. A page without a router provides it. */
export const BackStack = createContext<
  ((close: () => void) => () => void) | null
>(null);

/** While something is open over a page, the browser's Back closes that and stays on the page. */
export default function useCloseOnBack(open: boolean, onClose: () => void) {
  const stack = use(BackStack);
  const close = useEffectEvent(onClose);

  useEffect(() => (open ? stack?.(() => close()) : undefined), [open, stack]);
}
