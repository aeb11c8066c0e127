import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useAddPasskey } from '../../hooks/passkeys/useAddPasskey';
import { useSheet } from '../../hooks/common/useSheet';
import { claimPasskeyOffer } from '../../stores/passkeySignIn';
import { loadPasskeys } from '../../stores/passkeyStore';
import { reportError } from '../../utils/reportError';
import { ConfirmSheet } from '../common';

/** Opens by itself after the first code sign-in on this phone. Mount once while signed in. */
export function PasskeyOfferSheet() {
  const { t } = useTranslation('passkeys');
  const { open, close, props } = useSheet();
  const { startAdding, isAdding, errorMessage } = useAddPasskey(close);

  useEffect(() => {
    claimPasskeyOffer()
      .then(isOfferDue => {
        if (isOfferDue) {
          open();
          // The text of a failure depends on whether the account has a passkey.
          void loadPasskeys();
        }
      })
      .catch(reportError);
  }, [open]);

  return (
    <ConfirmSheet
      {...props}
      icon="finger-print-outline"
      tone="primary"
      title={t('offer.title')}
      message={t('explanation')}
      confirmLabel={t('add')}
      cancelLabel={t('offer.decline')}
      isLoading={isAdding}
      error={errorMessage}
      onConfirm={startAdding}
    />
  );
}
