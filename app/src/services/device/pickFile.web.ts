import type { pickFile as onPhone } from './pickFile';

export const pickFile: typeof onPhone = () =>
  new Promise(resolve => {
    const input = Object.assign(document.createElement('input'), { type: 'file', accept: '.xlsx,.csv,.tsv,.txt', hidden: true });
    const finish = (): void => {
      const file = input.files?.[0];
      input.remove();
      resolve(file ? { name: file.name, size: file.size, read: async () => new Uint8Array(await file.arrayBuffer()) } : null);
    };
    input.addEventListener('change', finish);
    input.addEventListener('cancel', finish);
    // Safari reports no choice from an input that is not in the page.
    document.body.append(input);
    input.click();
  });
