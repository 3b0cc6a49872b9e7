// Stands in for Fabric, the native side of React Native's views. It keeps the tree and lays nothing out.
import { SAFE_AREA, standIn, WINDOW } from './react-native-modules';

export type View = { tag: number; type: string; props: any; children: View[]; fiber: unknown };

const LIST_ROW_HEIGHT = 100;

/** A stack shows its last screen, and a tab navigator its active one. */
function shownChildren({ type, children }: View): View[] {
  if (type === 'RNSScreenStack') return children.slice(-1);
  return children.filter(({ props }) => props.activityState !== 0 && props.display !== 'none');
}

const withDescendants = (view: View): View[] => [
  view,
  ...shownChildren(view).flatMap(withDescendants),
];

export const textOf = (views: View[]) =>
  views.flatMap(({ type, props }) => (type === 'RCTRawText' ? [props.text] : [])).join(' ');

export function installFabric(global: any) {
  const frames = [{ drawnAt: 0, roots: [] as View[] }];
  let handleEvent: (fiber: unknown, name: string, event: object) => void;

  const send = (view: View, name: string, event: object) =>
    handleEvent(view.fiber, name, { target: view.tag, ...event });
  const sendSoon = (view: View, name: string, event: object) =>
    global.setTimeout(() => send(view, name, event), 1);
  const copy = (view: View, props: object, children: View[]) => ({
    ...view,
    props: { ...view.props, ...props },
    children,
  });

  global.nativeFabricUIManager = standIn({
    unstable_DefaultEventPriority: 0,
    unstable_DiscreteEventPriority: 1,
    unstable_ContinuousEventPriority: 2,
    unstable_IdleEventPriority: 3,
    unstable_getCurrentEventPriority: () => 0,
    registerEventHandler: (handler: typeof handleEvent) => (handleEvent = handler),
    createNode(tag: number, type: string, _root: number, props: any, fiber: unknown) {
      const view = { tag, type, props: { ...props }, children: [], fiber };
      const layout = { x: 0, y: 0, width: WINDOW.width, height: LIST_ROW_HEIGHT };
      if (props?.onLayout) sendSoon(view, 'topLayout', { layout });
      if (type === 'RNCSafeAreaProvider') sendSoon(view, 'topInsetsChange', SAFE_AREA);
      return view;
    },
    cloneNodeWithNewProps: (view: View, props: object) => copy(view, props, [...view.children]),
    cloneNodeWithNewChildren: (view: View) => copy(view, {}, []),
    cloneNodeWithNewChildrenAndProps: (view: View, props: object) => copy(view, props, []),
    appendChild: (parent: View, child: View) => parent.children.push(child),
    createChildSet: () => [],
    appendChildToSet: (set: View[], child: View) => set.push(child),
    completeRoot: (_root: number, roots: View[]) =>
      frames.push({ drawnAt: performance.now(), roots }),
  });
  global.__nativeComponentRegistry__hasComponent = () => true;
  for (const getter of ['getConstants', 'getConstantsForViewManager', 'getDefaultEventTypes']) {
    global[`RN$LegacyInterop_UIManager_${getter}`] = () => ({});
  }

  const shownViews = (frame = frames[frames.length - 1]) => frame.roots.flatMap(withDescendants);
  return { send, withDescendants, frames, shownViews };
}
