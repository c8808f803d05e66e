// React sets this flag on a component that it has just rendered.
const PERFORMED_WORK = 1;

let onCommit = null;

/** Names the outermost components that a commit rendered again. */
function collect(fiber, redrawn) {
  if (!fiber.alternate) return;
  const name = typeof fiber.type === 'function' && fiber.type.name;
  if (name && fiber.flags & PERFORMED_WORK) return void redrawn.add(name);
  if (fiber.child === fiber.alternate.child) return;
  for (let child = fiber.child; child; child = child.sibling) collect(child, redrawn);
}

// The hook that React offers its developer tools. It must exist before React is loaded.
globalThis.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
  supportsFiber: true,
  inject: () => 1,
  onCommitFiberRoot: (_renderer, root) => onCommit?.(root.current),
};

/** What `read` finds after each render that an action causes. */
async function commitsOf(action, read) {
  const found = [];
  onCommit = (root) => found.push(read(root));
  await action();
  onCommit = null;
  return found;
}

async function redrawnBy(action) {
  const redrawn = new Set();
  await commitsOf(action, (root) => collect(root, redrawn));
  return [...redrawn].sort();
}

module.exports = { commitsOf, redrawnBy };
