import { useState, type ReactNode } from 'react';
import { Key } from '../kit/Key';
import { CodeForm } from './CodeForm';
import { CredentialsForm, type SignInProps } from './CredentialsForm';

/** Signs in with a password, or with a one-time code that sets one. */
export function SignInForm({ account, onSignedIn }: SignInProps): ReactNode {
  const [hasCode, setHasCode] = useState(false);
  return (
    <>
      {hasCode ? (
        <CodeForm onSignedIn={onSignedIn} />
      ) : (
        <CredentialsForm account={account} onSignedIn={onSignedIn} />
      )}
      <Key
        once
        label={hasCode ? 'I know my password' : 'I have a one-time code'}
        onPress={() => setHasCode(!hasCode)}
      />
    </>
  );
}
