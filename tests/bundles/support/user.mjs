// Uses a started phone by accessible names, through the touch and text events that Fabric sends.
import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';
import { textOf } from './views.mjs';

const PATIENCE_MS = 30_000;
const POLL_MS = 25;

const nameOf = view =>
  view.props.accessibilityLabel ?? (/^RCT(Selectable)?Text$/.test(view.type) && textOf(view));
const isField = view => view.type.includes('TextInput');
const isControl = view =>
  view.props.accessible && (view.props.role ?? view.props.accessibilityRole);
const matches = (name, wanted) => (wanted instanceof RegExp ? wanted.test(name) : name === wanted);

/** The props of the screens around a view. React Navigation hands each its route. */
function screensAround(view) {
  const screens = [];
  for (let fiber = view.handle; fiber; fiber = fiber.return) {
    if (fiber.memoizedProps?.route && fiber.memoizedProps.navigation?.getState) {
      screens.push(fiber.memoizedProps);
    }
  }
  return screens;
}

/** Each step fails on any problem so far, unless it matches `expectedProblem`. */
export function userOf({ views, camera, problems }, expectedProblem) {
  const declared = new Set();
  const seen = new Set();

  async function find(wanted, isKind) {
    const deadline = Date.now() + PATIENCE_MS;
    for (;;) {
      await sleep(POLL_MS);
      const unexpected = problems.filter(problem => !expectedProblem?.test(problem));
      assert.ok(unexpected.length === 0, unexpected.join('\n'));
      const named = views.reachable().filter(nameOf);
      const view = named.findLast(each => isKind(each) && matches(nameOf(each), wanted));
      if (view) {
        for (const { route, navigation } of screensAround(view)) {
          seen.add(route.name);
          navigation.getState().routeNames.forEach(name => declared.add(name));
        }
        return view;
      }
      assert.ok(Date.now() < deadline, `No ${wanted} among: ${named.map(nameOf).join(' | ')}`);
    }
  }

  return {
    see: name => find(name, () => true),
    async tap(name) {
      const view = await find(name, isControl);
      const touch = { identifier: 0, target: view.tag, pageX: 1, pageY: 1, timestamp: Date.now() };
      views.send(view, 'topTouchStart', { ...touch, touches: [touch], changedTouches: [touch] });
      views.send(view, 'topTouchEnd', { ...touch, touches: [], changedTouches: [touch] });
    },
    async type(name, text) {
      const view = await find(name, isField);
      const eventCount = (view.props.mostRecentEventCount ?? 0) + 1;
      views.send(view, 'topChange', { text, eventCount });
    },
    /** For two pictures, since an unknown barcode counts only when two reads agree. */
    async holdToCamera(barcode) {
      await find('Torch', isControl);
      camera.show(barcode);
      camera.show(barcode);
    },
    /** The routes of the bundle's own navigators on which she has found nothing yet. */
    unseenScreens: () => [...declared].filter(name => !seen.has(name)),
  };
}
