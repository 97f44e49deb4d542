// expo-task-manager, and the part of expo-notifications that hands it pushes.
const defined = new Map();
const registered = new Set();

export const defineTask = (name, task) => defined.set(name, task);
export const registerTaskAsync = async (name) => registered.add(name);

/** Resolves when the system would be free to suspend the app. */
export const deliverPush = (data) =>
  Promise.all(
    [...registered].map((name) =>
      defined.get(name)({ data: { notification: null, data: { dataString: JSON.stringify(data) } } }),
    ),
  );
