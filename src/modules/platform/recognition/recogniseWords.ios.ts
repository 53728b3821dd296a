import type { Point, Word } from '@/modules/scan';
import VisionRecogniser, { type VisionPoint } from '../../../../native/vision-recogniser/src/NativeVisionRecogniser';

/** iOS: the system's Vision recogniser, because ML Kit reports its use to Google and iOS cannot keep it offline. */
export async function recogniseWords(fileUri: string): Promise<Word[]> {
  const { width, height, words } = await VisionRecogniser.recognise(fileUri);
  const inPixels = ({ x, y }: VisionPoint): Point => [x * width, (1 - y) * height];
  return words.map(({ text, topLeft, topRight, bottomRight, bottomLeft }) => ({
    text,
    corners: [inPixels(topLeft), inPixels(topRight), inPixels(bottomRight), inPixels(bottomLeft)],
  }));
}
