// Stands in for expo-task-manager, and for the system that runs its tasks.
const executors = new Map();

/** The tasks that the system is running, each with its options. */
export const runningTasks = new Map();

export const defineTask = (name, execute) => void executors.set(name, execute);
export const isAvailableAsync = async () => true;
export const isTaskRegisteredAsync = async (name) => runningTasks.has(name);

/** Hands a position to the running tasks. */
export function deliverToTasks({ lat, lng, accuracy = 10 }) {
  const data = { locations: [{ coords: { latitude: lat, longitude: lng, accuracy } }] };
  return Promise.all([...runningTasks.keys()].map((name) => executors.get(name)({ data })));
}
