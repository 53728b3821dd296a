import { fireEvent } from '@testing-library/react-native';
import { readFileSync } from 'node:fs';

const TRACK_WIDTH = 300;

const source = readFileSync('node_modules/@react-native-community/slider/ios/RNCSliderComponentView.mm', 'utf8');

/** UIKit begins a pan in any direction, before the page's own, unless the recogniser's delegate declines. */
const takesOnlySidewaysPans =
  source.includes('panGesturer.delegate = self;') &&
  /gestureRecognizerShouldBegin[^]*return fabs\(velocity\.x\) > fabs\(velocity\.y\);/.test(source);

/** A finger lands on the track and moves. As in the installed `panHandler`, the value follows it from wherever it is. */
export async function pan(slider, { x, dx, dy }) {
  if (takesOnlySidewaysPans && Math.abs(dx) <= Math.abs(dy)) return;
  const { minimumValue, maximumValue } = slider.props;
  const send = (event, place) =>
    fireEvent(slider, event, {
      nativeEvent: { value: Math.round(minimumValue + (place / TRACK_WIDTH) * (maximumValue - minimumValue)) },
    });
  await send('RNCSliderValueChange', x);
  await send('RNCSliderSlidingStart', x);
  await send('RNCSliderValueChange', x + dx);
  await send('RNCSliderSlidingComplete', x + dx);
}
