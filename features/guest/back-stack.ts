type Browser = Pick<Window, "history" | "addEventListener">;

/** Keeps an entry in the browser's history for each thing that is open, so that Back closes the last. */
export function createBackStack(browser: Browser) {
  const { history } = browser;
  const open: (() => void)[] = [];
  const depth = () => (history.state as { depth?: number } | null)?.depth ?? 0;
  let travelling = false;

  function travel() {
    const steps = open.length - depth();
    travelling = steps !== 0;
    // Going nowhere would reload the page.
    if (travelling) history.go(steps);
  }

  function settle() {
    if (travelling) return;
    while (depth() < open.length) history.pushState({ depth: depth() + 1 }, "");
    travel();
  }

  browser.addEventListener("popstate", () => {
    const wentBack = !travelling && depth() < open.length;
    travelling = false;
    if (!wentBack) return settle();
    const wereOpen = open.length;
    open.at(-1)?.();
    // A sheet may stay, to ask about typed text. Back would skip a new entry that no tap has made.
    setTimeout(() => (open.length === wereOpen ? travel() : settle()));
  });
  // A reload closes everything, but keeps the entries.
  settle();

  return (close: () => void) => {
    open.push(close);
    setTimeout(settle);
    return () => {
      open.splice(open.indexOf(close), 1);
      setTimeout(settle);
    };
  };
}
