import { Screen } from '../components/common';

export function SummaryScreen() {
  return <Screen title="Summary" />;
}
