/** Stands in for a dialog of the phone's system. Resolves to the pressed button's label, or "". */
export const showSystemDialog = (
  label: string,
  content: string | Node,
  buttonLabels: string[],
): Promise<string> => {
  const dialog = Object.assign(document.createElement('dialog'), {
    className: 'system-dialog',
    ariaLabel: label,
  });
  const body = document.createElement('p');
  body.append(content);
  const form = Object.assign(document.createElement('form'), { method: 'dialog' });
  form.append(
    ...buttonLabels.map(value =>
      Object.assign(document.createElement('button'), { value, textContent: value }),
    ),
  );
  dialog.append(body, form);
  document.body.append(dialog);
  dialog.showModal();
  return new Promise(resolve =>
    dialog.addEventListener('close', () => {
      dialog.remove();
      resolve(dialog.returnValue);
    }),
  );
};
