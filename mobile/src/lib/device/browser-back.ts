interface Entry {
  /** The router knows an entry by this, and keeps one that it finds. */
  id?: string;
  /** A copy of this entry was pushed over it. */
  covered?: boolean;
}

const FIRST = 'first';
const entry = (): Entry => history.state ?? {};

let onBack: (() => void) | null = null;
let returningTo: string | undefined;
let heldId: string | undefined;

function onTraversal(event: PopStateEvent): void {
  const { id, covered } = entry();
  const returned = returningTo !== undefined && returningTo === id;
  returningTo = undefined;
  if (!returned && !covered && !onBack) return;
  // The router must not hear of it.
  event.stopImmediatePropagation();
  if (returned) return;
  if (covered) {
    history.replaceState({ id }, '');
    if (!onBack) history.back();
  } else {
    returningTo = heldId;
    history.forward();
  }
  onBack?.();
}

/** Call once, before the router starts. */
export function watchBackButton(): void {
  if (!entry().id) history.replaceState({ id: FIRST }, '');
  window.addEventListener('popstate', onTraversal, { capture: true });
}

/** Until the returned function is called, the browser's Back runs this and stays on the screen. */
export function holdBackButton(run: () => void): () => void {
  // From the app's first entry, Back would leave the site unheard.
  if (entry().id === FIRST) {
    history.replaceState({ id: FIRST, covered: true }, '');
    history.pushState({ id: FIRST }, '');
  }
  heldId = entry().id;
  onBack = run;
  return () => {
    if (onBack === run) onBack = null;
  };
}
