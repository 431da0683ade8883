// Stands in for expo-audio and expo-keep-awake.
const locks = new Set();

/** Called once for each sound played. */
export const chimes = jest.fn();
export const isScreenAwake = () => locks.size > 0;

export const setAudioModeAsync = async () => {};
export const createAudioPlayer = () => ({ seekTo: async () => {}, play: chimes });
export const activateKeepAwakeAsync = async (tag) => void locks.add(tag);
export const deactivateKeepAwake = async (tag) => void locks.delete(tag);
