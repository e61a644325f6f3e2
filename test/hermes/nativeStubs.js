/** The globals that a phone's native code defines before the bundle runs. This is a global script, not a module. */
(() => {
  const WINDOW = { width: 390, height: 844, scale: 3, fontScale: 1 };
  const WARNING_LOG_LEVEL = 2;

  /** Every property that `overrides` lacks is a function or class that does nothing and returns another stub. */
  const createStub = (overrides = {}) =>
    new Proxy(function () {}, {
      get: (target, name) => {
        if (name in overrides) return overrides[name];
        return name in target || typeof name === 'symbol' ? target[name] : createStub();
      },
      apply: () => createStub(),
    });

  const reportError = (error) => globalThis.reportedErrors.push(error);

  const createModule = (constants, methods) => createStub({ getConstants: () => constants, ...methods });

  const MODULES = {
    Appearance: createStub({ getColorScheme: () => 'light' }),
    DeviceInfo: createModule({ Dimensions: { window: WINDOW, screen: WINDOW } }),
    EXDevLauncher: null,
    ExpoFontLoader: createStub({ getLoadedFonts: () => ['material-community'] }),
    ExpoObserve: null,
    ExpoUpdates: null,
    NativeDOMCxx: createStub({ measureLayout: (node, ancestor, onFailure, onSuccess) => onSuccess(0, 0, WINDOW.width, WINDOW.height) }),
    NativeMicrotasksCxx: { queueMicrotask: (callback) => void Promise.resolve().then(callback).catch(reportError) },
    NativeReactNativeFeatureFlagsCxx: new Proxy({}, { get: () => () => undefined }),
    NativePerformanceCxx: null,
    PlatformConstants: createModule({ Version: 36, osVersion: '26.0', reactNativeVersion: { major: 0, minor: 86, patch: 0 } }),
    RNCSafeAreaContext: createModule({
      initialWindowMetrics: { frame: { x: 0, y: 0, ...WINDOW }, insets: { top: 0, right: 0, bottom: 0, left: 0 } },
    }),
    SourceCode: createModule({ scriptURL: 'file:///main.jsbundle' }),
  };

  const moduleProxy = new Proxy(MODULES, { get: (modules, name) => (name in modules ? modules[name] : createModule({})) });

  const instanceHandlesByTag = new Map();

  const cloneNode = (node, changedProps, children) => ({ ...node, props: { ...node.props, ...changedProps }, children });

  const uiManager = createStub({
    createNode: (tag, viewName, rootTag, props, instanceHandle) => {
      instanceHandlesByTag.set(tag, instanceHandle);
      return { tag, viewName, props: props ?? {}, children: [] };
    },
    cloneNodeWithNewProps: (node, changedProps) => cloneNode(node, changedProps, node.children),
    cloneNodeWithNewChildren: (node) => cloneNode(node, {}, []),
    cloneNodeWithNewChildrenAndProps: (node, changedProps) => cloneNode(node, changedProps, []),
    appendChild: (node, child) => node.children.push(child),
    createChildSet: () => [],
    appendChildToSet: (childSet, child) => childSet.push(child),
    completeRoot: (rootTag, childSet) => {
      globalThis.nativeViews.rootNodes = childSet;
    },
    registerEventHandler: (handleEvent) => {
      globalThis.nativeViews.dispatchEvent = (view, ...event) => handleEvent(instanceHandlesByTag.get(view.tag), ...event);
    },
  });

  Object.assign(globalThis, {
    RN$Bridgeless: true,
    RN$handleException: reportError,
    RN$LegacyInterop_UIManager_getConstants: () => ({}),
    RN$LegacyInterop_UIManager_getConstantsForViewManager: () => null,
    RN$registerCallableModule: () => {},
    __nativeComponentRegistry__hasComponent: () => true,
    __reanimatedModuleProxy: createStub({ getSettledUpdates: () => [] }),
    __workletsModuleProxy: createStub(),
    expo: createStub({
      __expo_app_identifier__: '',
      modules: moduleProxy,
      getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
    }),
    nativeFabricUIManager: uiManager,
    nativeLoggingHook: (message, level) => level >= WARNING_LOG_LEVEL && print(message),
    nativeModuleProxy: moduleProxy,
    /** For appDriver.js: the committed view tree, and React's handler of native events. */
    nativeViews: { rootNodes: [], dispatchEvent: null },
    /** What React Native would send to native code: uncaught errors, render errors that a boundary caught, and `console.error`. */
    reportedErrors: [],
  });
})();
