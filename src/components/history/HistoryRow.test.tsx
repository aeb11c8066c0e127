import { screen } from '@testing-library/react-native';
import { buildSummary } from '../../../test/builders';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { HistoryRow } from './HistoryRow';

it.each([
  ['Queued', { status: 'queued' }],
  ['In progress', { status: 'running' }],
  [
    '12 of 30',
    { status: 'running', finishedChapterCount: 12, chapterCount: 30 },
  ],
  ['Failed', { status: 'failed' }],
  ['Cancelled', { status: 'cancelled' }],
  ['Public', { publicSlug: 'abcdefghij' }],
  ['Voltaire · Wikisource', { author: 'Voltaire', siteName: 'Wikisource' }],
  ['thesis.pdf', { sourceType: 'file', fileName: 'thesis.pdf' }],
  ['Your book', { sourceType: 'cover', sourceKind: 'cover', title: '' }],
])('shows "%s" for %j', (expectedText, fields) => {
  renderWithProviders(
    <HistoryRow
      summary={buildSummary(fields)}
      group="today"
      openCardRef={{ current: null }}
    />,
  );

  expect(screen.getByText(expectedText)).toBeVisible();
});
