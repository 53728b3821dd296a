import type { FileRequest, PickedFile } from './PickedFile';

export type InputOptions = Partial<Pick<HTMLInputElement, 'accept' | 'multiple' | 'capture'>>;

export const inputOptionsOf = ({ kind, several = false }: FileRequest): InputOptions => ({
  accept: kind === 'papers' ? 'application/pdf,image/*' : '',
  multiple: several,
});

/** Opens the browser's file dialog. Gives no files when the user cancels. */
export function openFileInput(options: InputOptions): Promise<File[]> {
  const input = Object.assign(document.createElement('input'), { type: 'file', hidden: true, ...options });
  // Safari sends no events to an input outside the document.
  document.body.append(input);
  return new Promise<File[]>(resolve => {
    input.addEventListener('change', () => resolve([...(input.files ?? [])]));
    input.addEventListener('cancel', () => resolve([]));
    input.click();
  }).finally(() => input.remove());
}

/** A browser reads the user's own file in place, so there is no copy to discard. */
export const toPickedFile = (file: File): PickedFile => ({
  name: file.name,
  size: async () => file.size,
  bytes: async () => new Uint8Array(await file.arrayBuffer()),
  discard: async () => {},
});
