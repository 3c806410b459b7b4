// A phone runs bytecode that was compiled when the app was built.
export const Rehearsal = (): null => null;
