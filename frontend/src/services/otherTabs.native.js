// A phone runs one copy of the app, so its storage and its drive are always its own.
export const watchOtherTabs = () => () => {};

export const apartFromOtherTabs = (work) => work();

export const takeDriveLock = async () => () => {};

export const isDriveLockTaken = async () => false;
