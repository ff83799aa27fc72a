const definitions = new Map();

export const defineTask = (name, executor) => void definitions.set(name, executor);

export const isTaskDefined = (name) => definitions.has(name);

/** Not in the library: what the system calls. */
export const executorOf = (name) => definitions.get(name);
