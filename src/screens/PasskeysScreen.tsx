import { Screen } from '../components/common';

export function PasskeysScreen() {
  return <Screen title="Passkeys" />;
}
