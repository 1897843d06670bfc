/** Takes the mailed code, typed, pasted or filled in by the system. */
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { toast } from '@/components/dialogs';
import { Field } from '@/components/Field';
import { useAttempt } from '@/hooks/useAttempt';
import { useSession } from '@/hooks/useSession';
import { space, type } from '@/theme';
import { CODE_DIGITS, codeIn } from './signInInput';

export function CodeStep({ email, onBack }: { email: string; onBack: () => void }): ReactElement {
  const { requestCode, verifyCode } = useSession();
  const [code, setCode] = useState('');
  const verifying = useAttempt();
  const resending = useAttempt();

  function signIn(): void {
    resending.setError(null);
    if (code.length < CODE_DIGITS) verifying.setError('Enter all six digits');
    else void verifying.run(() => verifyCode(email, code));
  }

  async function resend(): Promise<void> {
    verifying.setError(null);
    await requestCode(email);
    setCode('');
    toast('A new code is on its way.');
  }

  return (
    <>
      <Field
        label="Code"
        value={code}
        onChangeText={(text) => setCode(codeIn(text))}
        onSubmitEditing={signIn}
        error={verifying.error ?? resending.error}
        autoFocus
        inputMode="numeric"
        autoComplete="one-time-code"
        enterKeyHint="go"
        style={styles.code}
      />
      <Button label="Sign in" busy={verifying.busy} onPress={signIn} />
      <View style={styles.otherWays}>
        <Button
          kind="quiet"
          compact
          label="Resend"
          busy={resending.busy}
          onPress={() => resending.run(resend)}
        />
        <Button kind="quiet" compact label="Use another address" onPress={onBack} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  code: { fontSize: type.display.fontSize, letterSpacing: space.sm, textAlign: 'center' },
  otherWays: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: space.sm },
});
