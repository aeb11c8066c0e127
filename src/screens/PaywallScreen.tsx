import { Screen } from '../components/common';

export function PaywallScreen() {
  return <Screen title="Paywall" />;
}
