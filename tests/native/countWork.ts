// React tells its developer tools of each commit. setup.ts loads this before the renderer.

/** React's mark on a component whose function it has run. */
const RENDERED = 1;

let work;

function countChanges(fiber) {
  const before = fiber.alternate;
  if (typeof fiber.type === 'string') work.mounted += before ? 0 : 1;
  else if (fiber.flags & RENDERED) work.rendered += 1;
  if (before && fiber.child === before.child) return;
  for (let child = fiber.child; child; child = child.sibling) countChanges(child);
}

globalThis.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
  supportsFiber: true,
  inject: () => 1,
  onCommitFiberRoot: (_renderer, root) => work && countChanges(root.current),
};

/** The native views that an action mounts, and the components that it renders, the libraries' included. */
export async function countWork(action) {
  const counted = (work = { mounted: 0, rendered: 0 });
  await action();
  work = undefined;
  return counted;
}
