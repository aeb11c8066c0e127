import { Screen } from '../components/common';

export function CodeEntryScreen() {
  return <Screen title="CodeEntry" />;
}
