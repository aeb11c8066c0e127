import { useEffect, useState } from 'react';
import { getServices } from '../../src/services/registry';
import { reportError } from '../../src/utils/reportError';
import { showSuccessToast } from '../../src/utils/toast';
import { fetchSignInCode, signInAs, subscribeToCodeRequests } from './devApi';
import { OverlayButton } from './OverlayButton';

/** server/dev/seed.py creates these accounts. */
const TEST_LOGINS = ['free@example.com', 'lifetime@example.com'];

async function copyCode(code: string): Promise<void> {
  await getServices().clipboard.writeText(code);
  showSuccessToast('Code copied');
}

export function SignInTools() {
  const [code, setCode] = useState<string | null>(null);

  useEffect(
    () =>
      subscribeToCodeRequests(email =>
        fetchSignInCode(email).then(setCode, reportError),
      ),
    [],
  );

  return (
    <>
      {code !== null && (
        <OverlayButton label={`Code ${code}`} onPress={() => copyCode(code)} />
      )}
      {TEST_LOGINS.map(email => (
        <OverlayButton
          key={email}
          label={email}
          onPress={() => signInAs(email)}
        />
      ))}
    </>
  );
}
