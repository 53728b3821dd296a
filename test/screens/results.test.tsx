import { fireEvent, screen } from '@testing-library/react-native';
import { demoProfiles } from '../../dev/demoProfiles';
import { openResults, press, renderApp, type } from './renderApp';

const { crossBorder } = demoProfiles;

test('draws the chart with its text alternative, and explains the figure', async () => {
  await openResults(crossBorder);
  const chart = screen.getByRole('img', { name: /by September 2039/ });
  await fireEvent(chart, 'layout', { nativeEvent: { layout: { width: 320, height: 180 } } });
  expect(chart.queryAll(node => node.type === 'RNSVGCircle')).toHaveLength(2);

  await press('How this is calculated');
  expect(screen.getByText('2,085 × 26.538% × 40 ÷ 40')).toBeOnTheScreen();
});

test('the German tab leads to the start age, where 45 years remove the reduction', async () => {
  await openResults(crossBorder);
  await press('German pension', 'tab');
  await press('Try another start age');
  await type('Earnings points', '30');
  expect(screen.getByTestId('headline')).toHaveTextContent(/€1,184.*€1,276.*7\.2%/);
  await press('45 qualifying years', 'switch');
  expect(screen.getByTestId('headline')).toHaveTextContent(/€1,276.*life0%/);
});

test('switching "insured in Germany" off hides the German figures and keeps them', async () => {
  await openResults(crossBorder);
  async function flip() {
    await press(/^Profile/);
    await press('Insured in Germany', 'switch');
    await press('Show results');
  }
  await flip();
  expect(screen.queryByText(/German pension/)).toBeNull();
  await flip();
  expect(screen.getByText('7.4312 points, start at 65')).toBeOnTheScreen();
});

test('a profile is deleted only after confirmation', async () => {
  const { showToast } = await renderApp({ profiles: [crossBorder] });
  await press('Menu of Cross-border');
  await press('Delete');
  await press('Cancel');
  await press('Menu of Cross-border');
  await press('Delete');
  await press('Delete');
  expect(screen.getByText('No estimate yet')).toBeOnTheScreen();
  expect(showToast.mock.calls).toEqual([['Profile deleted']]);
});

test('a crash in a screen shows a way back', async () => {
  const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
  const { reportExporter } = await openResults(crossBorder);
  reportExporter.export.mockImplementation(() => {
    throw new Error('unforeseen');
  });
  await press('Export PDF');
  expect(screen.getByText('Something went wrong')).toBeOnTheScreen();
  await press('Back to the start');
  expect(screen.getByText('Born 1974')).toBeOnTheScreen();
  logged.mockRestore();
});
