/** Every file and database step of one run of the app passes through here, to be failed or killed. */
export function createFaults() {
  const steps: string[] = [];
  let plan = null;
  let isDead = false;
  let onDeath;
  const died = new Promise(resolve => (onDeath = resolve));

  function kill() {
    isDead = true;
    onDeath();
  }

  /** `when` is a count of steps from now, starting at 0, or a pattern for the step's name. */
  const arm = (action, when, code?) => {
    const start = steps.length;
    const matches = name =>
      typeof when === 'number' ? steps.length - start === when : when.test(name);
    plan = { action, matches, code };
  };

  return {
    steps,
    died,
    kill,
    /** The step throws, once. The code `ENOSPC` makes it a full disk. */
    failAt: (when, code?) => arm('fail', when, code),
    /** The step, and every later one, never happens and never returns. */
    killAt: when => arm('kill', when),
    /** False once the planned fault has struck. */
    isArmed: () => plan !== null,
    disarm: () => void (plan = null),

    async step(name, work) {
      const action = plan?.matches(name) && plan.action;
      const code = plan?.code;
      steps.push(name);
      if (action) plan = null;
      if (action === 'kill') kill();
      if (isDead) return new Promise(() => {});
      if (action === 'fail')
        throw Object.assign(new Error(`Injected failure at ${name}`), { code });
      return work();
    },
  };
}
