import TextRecognition, { type Point as MlKitPoint, type TextElement } from '@react-native-ml-kit/text-recognition';
import type { Point, Recogniser, Word } from '@/modules/scan';
import { cornersOf } from './box';
import { phoneRecogniser } from './phoneRecogniser';

const toPoint = ({ x, y }: MlKitPoint): Point => [x, y];

/** ML Kit may leave out the corners, or the frame as well. A word without a place is of no use to a table. */
function toWords({ text, cornerPoints, frame }: TextElement): Word[] {
  if (!cornerPoints) return frame ? [{ text, corners: cornersOf(frame) }] : [];
  const [topLeft, topRight, bottomRight, bottomLeft] = cornerPoints.map(toPoint);
  return [{ text, corners: [topLeft, topRight, bottomRight, bottomLeft] }];
}

/** Android: ML Kit's bundled Latin model. It applies the photo's EXIF rotation when it loads the file. */
export const recogniser: Recogniser = phoneRecogniser(async fileUri => {
  const { blocks } = await TextRecognition.recognize(fileUri);
  return blocks
    .flatMap(block => block.lines)
    .flatMap(line => line.elements)
    .flatMap(toWords);
});
