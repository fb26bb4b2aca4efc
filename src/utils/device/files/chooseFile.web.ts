/** Opens the browser's file dialog, with these attributes on its input. Undefined if cancelled. */
export function chooseFile(attributes: Record<string, string> = {}): Promise<File | undefined> {
  const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true });
  for (const [name, value] of Object.entries(attributes)) input.setAttribute(name, value);
  // The input must be in the page, or it may be garbage collected and Safari sends it no events.
  document.body.append(input);
  return new Promise(resolve => {
    input.onchange = input.oncancel = () => {
      input.remove();
      resolve(input.files?.[0]);
    };
    input.click();
  });
}
