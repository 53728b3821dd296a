import { render, screen } from '@testing-library/react-native';
import Pdf from 'react-native-pdf';
import { ReportPreview } from '@/screens/report/ReportPreview';

jest.mock('react-native-pdf', () => jest.fn(() => null));

test('shows the file, and reports one that cannot be shown', async () => {
  const onError = jest.fn();
  await render(<ReportPreview source="file:///report.pdf" title="Preview" onError={onError} />);
  const [pdf] = Pdf.mock.lastCall;
  expect(screen.getByLabelText('Preview')).toBeOnTheScreen();
  expect(pdf.source).toEqual({ uri: 'file:///report.pdf' });

  pdf.onError();
  expect(onError).toHaveBeenCalledTimes(1);
});
