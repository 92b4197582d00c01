// Makes queries of the screen quick. At each read of an element, react-test-renderer climbs to the
// root to learn which of its two fibers is current, so one query climbs thousands of times. Here the
// answers are kept until React next commits. Import this before the renderer.
const roots = new Set();
let currentFibers = null;
let childrenOf = new WeakMap();

globalThis.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
  supportsFiber: true,
  inject: () => 1,
  onCommitFiberRoot(_renderer, root) {
    roots[root.current.child ? 'add' : 'delete'](root);
    currentFibers = null;
    childrenOf = new WeakMap();
  },
};

function findCurrentFibers() {
  const fibers = new Set([...roots].map(root => root.current));
  for (const fiber of fibers) {
    for (let child = fiber.child; child; child = child.sibling) {
      fibers.add(child);
    }
  }
  return fibers;
}

const { act, create } = require('react-test-renderer');

let sample;
act(() => {
  sample = create(<view />);
});
const element = Object.getPrototypeOf(sample.root);
act(() => sample.unmount());

const climb = element._currentFiber;
element._currentFiber = function () {
  currentFibers ??= findCurrentFibers();
  const fiber = currentFibers.has(this._fiber)
    ? this._fiber
    : this._fiber.alternate;
  return currentFibers.has(fiber) ? (this._fiber = fiber) : climb.call(this);
};

const listChildren = Object.getOwnPropertyDescriptor(element, 'children').get;
Object.defineProperty(element, 'children', {
  get() {
    if (!childrenOf.has(this)) {
      childrenOf.set(this, listChildren.call(this));
    }
    return childrenOf.get(this);
  },
});
