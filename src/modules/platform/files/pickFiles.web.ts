import { inputOptionsOf, openFileInput, toPickedFile } from './fileInput';
import type { FileRequest, PickedFile } from './PickedFile';

export const pickFiles = async (request: FileRequest): Promise<PickedFile[]> =>
  (await openFileInput(inputOptionsOf(request))).map(toPickedFile);
