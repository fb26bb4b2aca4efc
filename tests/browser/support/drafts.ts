export async function finishLater(app) {
  await app.button('Cancel').click();
  await app.button('Finish later').click();
}

/** Leaves an unfinished edit of a saved product, and goes back to its shelf. */
export async function leaveEdit(app, name, field, text) {
  await app.card(name).click();
  await app.button('Edit').click();
  await app.field(field).fill(text);
  await finishLater(app);
  await app.button('Back').click();
}

/** Answers the question that a request raises when it meets a draft. */
export const answer = (app, name) =>
  app.page
    .getByRole('dialog', { name: /^Unsaved draft/ })
    .getByRole('button', { name })
    .click();
