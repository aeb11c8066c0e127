import { Screen } from '../components/common';

export function DefaultOptionsScreen() {
  return <Screen title="DefaultOptions" />;
}
