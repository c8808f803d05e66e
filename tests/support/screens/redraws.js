// React sets this flag on a component that it has just rendered.
const PERFORMED_WORK = 1;

let redrawn = null;

/** Names the outermost components that a commit rendered again. */
function collect(fiber) {
  if (!fiber.alternate) return;
  const name = typeof fiber.type === 'function' && fiber.type.name;
  if (name && fiber.flags & PERFORMED_WORK) return void redrawn.add(name);
  if (fiber.child === fiber.alternate.child) return;
  for (let child = fiber.child; child; child = child.sibling) collect(child);
}

// The hook that React offers its developer tools. It must exist before the app is launched.
globalThis.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
  supportsFiber: true,
  inject: () => 1,
  onCommitFiberRoot: (_renderer, root) => redrawn && collect(root.current),
};

async function redrawnBy(action) {
  redrawn = new Set();
  await action();
  const names = [...redrawn].sort();
  redrawn = null;
  return names;
}

module.exports = { redrawnBy };
