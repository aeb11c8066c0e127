import { useState } from 'react';
import { getServices } from '../../src/services/registry';
import { showSuccessToast } from '../../src/utils/toast';
import { BILLING_OUTCOME_KEY, BILLING_OUTCOMES } from '../fakeBilling';
import { fetchSamples } from './devApi';
import { OverlayButton } from './OverlayButton';

interface MenuItem {
  label: string;
  onPress(): void | Promise<void>;
}

const BILLING_MENU: MenuItem[] = BILLING_OUTCOMES.map(outcome => ({
  label: outcome,
  async onPress() {
    await getServices().keyValueStorage.setItem(BILLING_OUTCOME_KEY, outcome);
    showSuccessToast(`Next purchase: ${outcome}`);
  },
}));

export function SignedInTools({
  onOpenLink,
}: {
  onOpenLink(link: string): void;
}) {
  const [menu, setMenu] = useState<MenuItem[] | null>(null);

  async function openSampleMenu(): Promise<void> {
    const samples = await fetchSamples();
    setMenu(
      samples.map(({ name, url }) => ({
        label: name,
        onPress: () =>
          onOpenLink(`brefolio://new?url=${encodeURIComponent(url)}`),
      })),
    );
  }

  if (menu === null) {
    return (
      <>
        <OverlayButton label="Sample links" onPress={openSampleMenu} />
        <OverlayButton
          label="Purchase outcome"
          onPress={() => setMenu(BILLING_MENU)}
        />
      </>
    );
  }
  return (
    <>
      <OverlayButton label="‹ Tools" onPress={() => setMenu(null)} />
      {menu.map(item => (
        <OverlayButton key={item.label} {...item} />
      ))}
    </>
  );
}
