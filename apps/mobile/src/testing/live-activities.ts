// expo-widgets' Live Activities.
export const lockScreen = { activities: [], isAllowed: true, layoutSource: '', giveStartToken: null };

export function addPushToStartTokenListener(listener) {
  lockScreen.giveStartToken = (token) => listener({ activityPushToStartToken: token });
}

/** As the app or a push starts one. Its token comes only with `giveToken`. */
export function addActivity(props, staleDate) {
  const listeners = new Set();
  const activity = {
    ...{ props, staleDate, token: null },
    update: async (props, staleDate) => void Object.assign(activity, { props, staleDate }),
    end: async () => lockScreen.activities.splice(lockScreen.activities.indexOf(activity), 1),
    getPushToken: async () => activity.token,
    addPushTokenListener: (listener) => listeners.add(listener) && { remove: () => listeners.delete(listener) },
    giveToken(pushToken) {
      activity.token = pushToken;
      for (const listener of [...listeners]) listener({ pushToken });
    },
  };
  lockScreen.activities.push(activity);
  return activity;
}

export function createLiveActivity(_name, layoutSource) {
  lockScreen.layoutSource = layoutSource;
  return {
    getInstances: () => [...lockScreen.activities],
    start(props, _url, staleDate) {
      if (!lockScreen.isAllowed) throw new Error('Live Activities are not supported');
      if (require('react-native').AppState.currentState === 'background') throw new Error('Target is not foreground');
      return addActivity(props, staleDate);
    },
  };
}

/** Runs the layout as the widget does: from its source text, with only @expo/ui's names in scope. */
function layOut({ props }, environment) {
  const element = (type, props) => ({ type, ...props });
  const scope = {
    ...Object.fromEntries(Object.keys(require('@expo/ui/swift-ui')).map((name) => [name, name])),
    ...require('@expo/ui/swift-ui/modifiers'),
    ...{ _jsx: element, _jsxs: element, _jsxDEV: element, _jsxFileName: 'widget' },
  };
  const layout = new Function(...Object.keys(scope), `return ${lockScreen.layoutSource}`)(...Object.values(scope));
  return Object.entries(layout(JSON.parse(JSON.stringify(props)), environment));
}

/** The words of each region. A countdown is the date that it ends at, and a time of day is `{ date }`. */
export const drawActivity = (activity, environment) =>
  Object.fromEntries(layOut(activity, environment).map(([name, node]) => [name, wordsIn(node)]));

/** Where a tap on each region leads. */
export const linksOf = (activity) =>
  Object.fromEntries(layOut(activity, {}).map(([name, node]) => [name, node.modifiers.find(({ url }) => url)?.url]));

function wordsIn(node) {
  if (typeof node === 'string') return node ? [node] : [];
  if (node.timerInterval) return [node.timerInterval.upper];
  if (node.dateStyle === 'time') return [{ date: node.date }];
  return [node.children ?? []].flat().flatMap(wordsIn);
}
