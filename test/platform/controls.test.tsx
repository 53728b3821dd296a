import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';
import { Dimensions } from 'react-native';
import { EmptyState } from '@/components/EmptyState';
import { punctuatedKeypad } from '@/components/form/punctuatedKeypad';
import { SliderField } from '@/components/form/SliderField';
import { TextField } from '@/components/form/TextField';
import { useInputForm } from '@/components/form/useInputForm';
import { Card } from '@/components/layout/Card';
import { Screen } from '@/components/layout/Screen';
import { Spinner } from '@/components/Spinner';
import { ThemeProvider } from '@/components/style/ThemeProvider';
import { createWording } from '@/modules/i18n';
import { percentRule } from '@/modules/inputs/numberRules';
import { pan } from '../stand-ins/native/iosSlider';
import { pressDone } from '../stand-ins/native/keypad';
import { layOut } from '../stand-ins/native/layOut';

jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

const wording = createWording('en', 'euros');
const range = { min: -2, max: 5 };
const rules = () => ({ rate: percentRule(wording, range) });
const PHONE = { width: 390, height: 844, scale: 3 };

const setTextSize = fontScale => act(() => Dimensions.set({ window: { ...PHONE, fontScale } }));
const input = () => screen.container.queryAll(node => node.type === 'TextInput')[0];

function Rate({ as: Control, ...props }) {
  return <Control form={useInputForm(rules, { rate: 1 })} name="rate" label="Growth" {...props} />;
}

const show = content =>
  render(
    <ThemeProvider>
      <I18nextProvider i18n={wording.i18n}>
        <Screen title="Title">{content}</Screen>
      </I18nextProvider>
    </ThemeProvider>,
  );

const showSlider = props =>
  show(
    <Card>
      <Rate as={SliderField} range={range} step={0.1} describe={wording.format.percent} {...props} />
    </Card>,
  );

beforeEach(() => setTextSize(1));

describe('a finger on the track of the iOS slider', () => {
  const slider = () => screen.container.queryAll(node => node.type === 'RNCSlider')[0];

  test.each([
    ['leaves the value alone when it scrolls the page', { x: 270, dx: 8, dy: -200 }, 1],
    ['moves the value when it drags sideways', { x: 130, dx: 170, dy: 12 }, 5],
  ])('%s', async (_, movement, expected) => {
    await showSlider();
    await pan(slider(), movement);
    expect(input()).toHaveDisplayValue(rules().rate.show(expected));
  });
});

test.each([
  ['9', 'Increase', 5],
  ['9', 'Decrease', 5],
  ['12,5 %', 'Decrease', 5],
  ['−7', 'Increase', -2],
  ['much', 'Decrease', 1],
  ['', 'Increase', 1],
  ['1.26', 'Increase', 1.3],
  ['1.24', 'Decrease', 1.2],
  ['0.3', 'Increase', 0.4],
  ['5', 'Increase', 5],
])('after typing "%s", %s gives %d', async (text, button, expected) => {
  await showSlider();
  await fireEvent.changeText(input(), text);
  await fireEvent.press(screen.getByRole('button', { name: `${button}: Growth` }));
  expect(input()).toHaveDisplayValue(rules().rate.show(expected));
});

test.each([
  [{ inputMode: 'numeric' }, 0],
  [{ inputMode: 'decimal' }, 0],
  [punctuatedKeypad, 0],
  [{}, 1],
])('Done on the keyboard for %j submits %d times', async (keyboard, times) => {
  const submit = jest.fn();
  await show(<Rate as={TextField} {...keyboard} onSubmitEditing={submit} />);
  await pressDone(input());
  expect(submit).toHaveBeenCalledTimes(times);
});

describe('laid out by Yoga', () => {
  const stepperIsBesideLabel = box => box('Decrease: Growth').left >= box('Growth').right;

  test('a spinner and its text stand together in the middle of the screen', async () => {
    await show(<EmptyState picture={<Spinner />} title="Reading" text="On this phone" />);
    const box = layOut();
    expect(box('Loading').top).toBeGreaterThan(PHONE.height / 3);
    expect(box('On this phone').bottom).toBeLessThan((2 * PHONE.height) / 3);
  });

  test('a spinner alone stands in the middle of the screen', async () => {
    await show(<Spinner />);
    const { top, bottom } = layOut()('Loading');
    expect((top + bottom) / 2 / PHONE.height).toBeCloseTo(0.5, 1);
  });

  test.each([
    ['a field', {}],
    ['a readout', { readout: String }],
  ])('a stepper with %s stands beside its label, and below it once the text has grown', async (_, props) => {
    await showSlider(props);
    expect(stepperIsBesideLabel(layOut())).toBe(true);

    await setTextSize(2);
    const box = layOut();
    expect(stepperIsBesideLabel(box)).toBe(false);
    expect(box('Increase: Growth').right).toBe(box('Growth').right);
  });
});
