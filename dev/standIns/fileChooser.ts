/** Returns an empty array if the user cancels. */
export function chooseFiles(options: { accept?: string; multiple?: boolean }): Promise<File[]> {
  return new Promise((resolve) => {
    const input = document.createElement('input');
    Object.assign(input, { type: 'file', hidden: true }, options);

    function resolveWithSelection(): void {
      resolve(Array.from(input.files ?? []));
      input.remove();
    }

    input.addEventListener('change', resolveWithSelection);
    input.addEventListener('cancel', resolveWithSelection);
    document.body.append(input);
    input.click();
  });
}
