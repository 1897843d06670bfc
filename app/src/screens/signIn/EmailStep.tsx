/** Asks for the email address and, on a phone, for the server. A browser already knows its server. */
import { useState, type ReactElement } from 'react';
import { Platform } from 'react-native';
import { Button } from '@/components/Button';
import { Field } from '@/components/Field';
import { HAS_KEYS } from '@/device/keys';
import { useAttempt } from '@/hooks/useAttempt';
import { useSession } from '@/hooks/useSession';
import { looksLikeEmail } from './signInInput';

const ASKS_FOR_SERVER = Platform.OS !== 'web';

interface EmailStepProps {
  email: string;
  onChangeEmail: (email: string) => void;
  onSent: () => void;
}

export function EmailStep({ email, onChangeEmail, onSent }: EmailStepProps): ReactElement {
  const { serverUrl, setServerUrl, requestCode } = useSession();
  const [server, setServer] = useState(serverUrl ?? '');
  const choosing = useAttempt();
  const sending = useAttempt();

  function send(): void {
    if (!looksLikeEmail(email)) return sending.setError('Enter an email address, such as name@example.com');
    void choosing.run(async () => {
      if (server !== serverUrl) await setServerUrl(server);
      await sending.run(() => requestCode(email).then(onSent));
    });
  }

  const typedExactly = { autoCapitalize: 'none', autoCorrect: false, onSubmitEditing: send } as const;
  return (
    <>
      {ASKS_FOR_SERVER && (
        <Field
          label="Server address"
          hint="Whoever set up Staff Console for your team knows it."
          placeholder="inbox.example.com"
          value={server}
          onChangeText={setServer}
          error={choosing.error}
          inputMode="url"
          {...typedExactly}
        />
      )}
      <Field
        label="Email"
        placeholder="name@example.com"
        value={email}
        onChangeText={onChangeEmail}
        error={sending.error}
        inputMode="email"
        autoComplete="email"
        autoFocus={HAS_KEYS}
        enterKeyHint="send"
        {...typedExactly}
      />
      <Button label="Send code" busy={choosing.busy} onPress={send} />
    </>
  );
}
