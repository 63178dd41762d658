import type { Phone } from './phone';

// React reports each commit to this hook, and flags the components that it drew.
const RECORD_REDRAWS = `
  window.redrawn = new Set();
  const PERFORMED_WORK = 1;
  const visit = (fiber) => {
    for (; fiber; fiber = fiber.sibling) {
      const props = fiber.memoizedProps;
      if (props?.setting && props.item && fiber.flags & PERFORMED_WORK) redrawn.add(props.item.name);
      if (fiber.child !== fiber.alternate?.child) visit(fiber.child);
    }
  };
  window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
    supportsFiber: true,
    inject: () => 1,
    onCommitFiberRoot: (_renderer, root) => visit(root.current),
  };
`;

/** Opens a task. The result names the rows that React has drawn since it was last called. */
export async function watchRedraws(phone: Phone, path: string): Promise<() => Promise<string[]>> {
  async function redrawn(): Promise<string[]> {
    await phone.line.quiet();
    return phone.page.evaluate('{ const names = [...redrawn]; redrawn.clear(); names }');
  }
  await phone.page.addInitScript(RECORD_REDRAWS);
  await phone.open(path);
  await phone.page.getByRole('checkbox').first().waitFor();
  await redrawn();
  return redrawn;
}
