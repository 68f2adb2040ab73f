import { useState } from 'react';
import { passwordProof } from '#core/accounts.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormProblem } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useSecurityActions, useUsername } from '../../services/joining/security';
import { PasswordField } from './PasswordField';

export default function RecoveryCodeScreen({ navigation }) {
  const { renewRecoveryCode } = useSecurityActions();
  const username = useUsername();
  const [code, setCode] = useState(null);
  const form = useRuledForm({
    schema: passwordProof,
    defaultValues: { currentPassword: '' },
    onSubmit: (fields) => renewRecoveryCode(fields).then(setCode),
  });
  return (
    <Screen title="Recovery code">
      {code ? (
        <Card title="Keep this recovery code">
          <Txt color="muted">
            Write it down or take a screenshot: it is shown only once. Your old code no longer works.
          </Txt>
          <Txt variant="title" color="blue" center selectable testID="recovery-code">
            {code}
          </Txt>
          {Boolean(username) && <Txt center>Username: {username}</Txt>}
          <Button title="Done" onPress={() => navigation.goBack()} />
        </Card>
      ) : (
        <Card>
          <Txt>A recovery code gets you back in if you forget your password. A new one replaces the one you have.</Txt>
          <PasswordField form={form} />
          <FormProblem form={form} />
          <Button title="Get a new code" busy={form.busy} onPress={form.submit} />
        </Card>
      )}
    </Screen>
  );
}
