const FRAME_MS = 16;

/** The timers that React Native's host installs. What one of them throws goes to `fail`. */
export function createTimers(fail) {
  const timers = new Map();
  let isStopped = false;

  function attempt(callback, args) {
    try {
      callback(...args);
    } catch (error) {
      fail(error.stack);
    }
  }

  const starting =
    start =>
    (callback, milliseconds, ...args) => {
      const id = timers.size + 1;
      if (!isStopped) timers.set(id, start(attempt, milliseconds, callback, args));
      return id;
    };
  const later = starting(setTimeout);
  const clear = id => clearTimeout(timers.get(id));

  return {
    later,
    stop() {
      isStopped = true;
      timers.forEach(timer => clearTimeout(timer));
    },
    globals: {
      setTimeout: later,
      setInterval: starting(setInterval),
      requestAnimationFrame: callback => later(() => callback(performance.now()), FRAME_MS),
      clearTimeout: clear,
      clearInterval: clear,
      cancelAnimationFrame: clear,
    },
  };
}
