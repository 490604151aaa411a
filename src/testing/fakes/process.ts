// lib/process, for a process that a test can kill.
let made = new Map();

export function killProcess() {
  made = new Map();
}

export const oncePerProcess = (make) => () => {
  if (!made.has(make)) made.set(make, make());
  return made.get(make);
};
