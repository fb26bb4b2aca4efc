// Fabric's side of the screen: it keeps the tree that React commits, and sends events back.
import { standIn } from './standIn.mjs';

export const WINDOW = { width: 390, height: 844, scale: 3, fontScale: 1 };

// Nothing is laid out. Every view is told that it fills the window.
const FRAME = { x: 0, y: 0, width: WINDOW.width, height: WINDOW.height };
const BOX = Object.values(FRAME);

const isHidden = ({ props }) =>
  props.display === 'none' ||
  props.activityState === 0 ||
  props.accessibilityElementsHidden ||
  props.importantForAccessibility === 'no-hide-descendants';

const treeOf = (view, skip = () => false) =>
  skip(view) ? [] : [view, ...view.children.flatMap(child => treeOf(child, skip))];

export const textOf = view => view.props.text ?? view.children.map(textOf).join('');

/** `hybridViews` are the native objects of Nitro's views, by the name of the view. */
export function createViews(later, hybridViews) {
  let roots = [];
  let dispatch;
  const laidOut = new Set();

  const send = (view, type, payload) =>
    dispatch(view.handle, type, { target: view.tag, ...payload });

  function sendLayouts() {
    for (const view of roots.flatMap(root => treeOf(root))) {
      if (!view.props.onLayout || laidOut.has(view.tag)) continue;
      laidOut.add(view.tag);
      send(view, 'topLayout', { layout: FRAME });
    }
  }

  const clone = (view, props, children) => ({
    ...view,
    props: { ...view.props, ...props },
    children: [...children],
  });

  const measuring = {
    measure: (_, done) => done(...BOX, 0, 0),
    measureInWindow: (_, done) => done(...BOX),
    measureLayout: (_view, _ancestor, _fail, done) => done(...BOX),
    getBoundingClientRect: () => BOX,
  };

  return {
    uiManager: standIn({
      ...measuring,
      createNode(tag, type, _, props, handle) {
        if (props?.hybridRef) later(() => props.hybridRef.f(hybridViews[type]));
        return { tag, type, props: { ...props }, handle, children: [] };
      },
      cloneNodeWithNewProps: (view, props) => clone(view, props, view.children),
      cloneNodeWithNewChildren: view => clone(view, {}, []),
      cloneNodeWithNewChildrenAndProps: (view, props) => clone(view, props, []),
      appendChild: (parent, child) => parent.children.push(child),
      createChildSet: () => [],
      appendChildToSet: (set, child) => set.push(child),
      completeRoot(_, set) {
        roots = set;
        later(sendLayouts);
      },
      registerEventHandler: handler => (dispatch = handler),
    }),
    dom: standIn(measuring),
    send,

    /** What a screen reader could reach: the top modal if there is one, without what is hidden. */
    reachable() {
      const views = roots.flatMap(root => treeOf(root, isHidden));
      const modal = views.findLast(view => view.type.endsWith('ModalHostView'));
      return modal ? treeOf(modal, isHidden) : views;
    },
  };
}
