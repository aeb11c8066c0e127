import { useEffect } from 'react';
import { PasskeyOfferSheet } from '../components/passkeys/PasskeyOfferSheet';
import { usePurchaseRecovery } from '../hooks/paywall/usePurchaseRecovery';
import { deleteEarlierFiles } from '../stores/pdfExport';

/** The work that starts with a signed-in session, whichever screen is open. */
export function SessionTasks() {
  usePurchaseRecovery();
  useEffect(deleteEarlierFiles, []);
  return <PasskeyOfferSheet />;
}
