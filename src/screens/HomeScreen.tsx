import { Screen } from '../components/common';

export function HomeScreen() {
  return <Screen title="Home" />;
}
