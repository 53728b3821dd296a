import TextRecognition, { type Point as MlKitPoint, type TextElement } from '@react-native-ml-kit/text-recognition';
import type { Point, Word } from '@/modules/scan';
import { cornersOf } from './box';

const toPoint = ({ x, y }: MlKitPoint): Point => [x, y];

/** ML Kit may leave out the corners, or the frame as well. A word without a place is of no use to a table. */
function toWords({ text, cornerPoints, frame }: TextElement): Word[] {
  if (!cornerPoints) return frame ? [{ text, corners: cornersOf(frame) }] : [];
  const [topLeft, topRight, bottomRight, bottomLeft] = cornerPoints.map(toPoint);
  return [{ text, corners: [topLeft, topRight, bottomRight, bottomLeft] }];
}

/** Android: ML Kit's bundled Latin model. It would download a web address, so it must only get the app's own images. */
export async function recogniseWords(fileUri: string): Promise<Word[]> {
  const { blocks } = await TextRecognition.recognize(fileUri);
  return blocks
    .flatMap(block => block.lines)
    .flatMap(line => line.elements)
    .flatMap(toWords);
}
