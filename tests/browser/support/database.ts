/** Runs in the page. It counts the statements on their way to the database, and can hold them. */
function watchStatements() {
  const database = (window.database = { unanswered: 0, gate: null });
  const { postMessage } = Worker.prototype;
  Worker.prototype.postMessage = function (request, ...rest) {
    if (request?.type !== 'exec') return postMessage.call(this, request, ...rest);
    database.unanswered++;
    this.addEventListener('message', function answered({ data }) {
      if (data.id !== request.id) return;
      this.removeEventListener('message', answered);
      database.unanswered--;
    });
    void Promise.resolve(database.gate).then(() => postMessage.call(this, request));
  };
}

/** Reopens the app with its database under watch, for the two functions below. */
export async function watchDatabase(app) {
  await app.page.addInitScript(watchStatements);
  await app.open();
}

/** Closes the app with no warning, as Android does, once it has nothing left to write. */
export async function restart(app) {
  await app.page.waitForFunction(() => window.database.unanswered === 0);
  await app.open();
}

/** Makes the database as busy as a restore can, until the returned function is called. */
export async function stallDatabase({ page }) {
  await page.evaluate(() => {
    window.database.gate = new Promise(resolve => (window.database.resume = resolve));
  });
  return () => page.evaluate(() => window.database.resume());
}
