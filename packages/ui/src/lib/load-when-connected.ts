const PAUSE_MS = 1000;

const isConnected = () =>
  fetch('/api/health/live').then(
    () => true,
    () => false,
  );

/** Loads a script, waiting out a lost connection. A failure would take the whole page down with it. */
export const loadWhenConnected = async <Module>(load: () => Promise<Module>): Promise<Module> => {
  try {
    return await load();
  } catch {
    while (!(await isConnected())) await new Promise((resume) => setTimeout(resume, PAUSE_MS));
    return load();
  }
};
