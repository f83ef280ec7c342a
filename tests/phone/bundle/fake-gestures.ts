import { lenient } from "./fake-turbo-modules";

const STATES = { undetermined: 0, began: 2, active: 4, end: 5 };

/** The native sides of Reanimated and Gesture Handler, and a finger that goes through them. */
export function fakeGestures({ rn, worklets, fabric }) {
  const recognisers = new Map();
  const listeners = new Map();
  let listenerCount = 0;

  const reanimated = {
    installTurboModule() {
      rn._REANIMATED_VERSION_CPP = rn._REANIMATED_VERSION_JS;
      rn.__reanimatedModuleProxy = lenient({
        registerEventHandler(handler, event, viewTag) {
          listeners.set(++listenerCount, { handler, event, viewTag });
          return listenerCount;
        },
        unregisterEventHandler: (id) => listeners.delete(id),
      });
      Object.assign(worklets.ui(), {
        _getAnimationTimestamp: () => performance.now(),
        _updateProps: fabric.animate,
        _maybeFlushUIUpdatesQueue() {},
      });
      return true;
    },
  };

  const gestureHandler = {
    createGestureHandler: (kind, tag) => recognisers.set(tag, { kind }),
    setGestureHandlerConfig: (tag, config) => Object.assign(recognisers.get(tag), config),
    installUIRuntimeBindings: () => true,
  };

  /** Recognises a "Tap", a "Pan" or a "Pinch" on a view. It starts with the first step and ends with the last. */
  function perform(view, kind, steps) {
    const detector = fabric.views().find(({ children }) => children.includes(view));
    const handlerTag = detector.props.handlerTags.find(
      (tag) => recognisers.get(tag).kind === `${kind}GestureHandler`,
    );
    function send(name, fields) {
      const event = { handlerTag, ...fields };
      if (!recognisers.get(handlerTag).dispatchesReanimatedEvents) {
        return fabric.send(detector, `topGestureHandler${name}`, event);
      }
      const eventName = `onGestureHandlerReanimated${name}`;
      const { handler } = [...listeners.values()].find(
        (listener) => listener.viewTag === detector.tag && listener.event === eventName,
      );
      worklets.within({ runtime: worklets.ui() }, () =>
        worklets.onUi(handler)(performance.now(), { ...event, eventName }),
      );
    }
    const change = (from, to, handlerData) =>
      send("StateChange", { oldState: STATES[from], state: STATES[to], handlerData });
    change("undetermined", "began", steps[0]);
    change("began", "active", steps[0]);
    for (const handlerData of steps.slice(1)) send("Event", { state: STATES.active, handlerData });
    change("active", "end", steps.at(-1));
  }

  return {
    turboModules: { ReanimatedModule: reanimated, RNGestureHandlerModule: gestureHandler },
    tap: (view, point) => perform(view, "Tap", [point]),
    drag(view, translation) {
      const still = { translationX: 0, translationY: 0, velocityX: 0, velocityY: 0 };
      perform(view, "Pan", [still, { ...still, ...translation }]);
    },
    pinch(view, scale) {
      const fingers = { focalX: 100, focalY: 200, numberOfPointers: 2, scale: 1 };
      perform(view, "Pinch", [fingers, { ...fingers, scale }]);
    },
  };
}
