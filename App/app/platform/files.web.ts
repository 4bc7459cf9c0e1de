import type { ChooseFile, LocalFile } from './files.types';

const toLocal = (file: File): LocalFile => ({
  name: file.name,
  read: async () => file,
});

export const chooseFile: ChooseFile | undefined = () =>
  new Promise(resolve => {
    const input = document.createElement('input');
    input.type = 'file';
    input.onchange = input.oncancel = () => {
      const file = input.files?.[0];
      resolve(file && toLocal(file));
    };
    input.click();
  });

/** Hears each file that is dropped on the page. Returns how to stop. */
export function listenForFiles(onFile: (file: LocalFile) => void) {
  function onDrag(event: DragEvent) {
    if (!event.dataTransfer?.types.includes('Files')) return;
    // Or the browser would leave the app to show the file.
    event.preventDefault();
    const file = event.dataTransfer.files[0];
    if (event.type === 'drop' && file) onFile(toLocal(file));
  }
  const stopper = new AbortController();
  for (const type of ['dragover', 'drop'] as const)
    document.addEventListener(type, onDrag, { signal: stopper.signal });
  return () => stopper.abort();
}
