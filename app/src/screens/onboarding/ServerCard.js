import { serverFields } from '#core/families.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { TextField } from '../../components/form/fields';
import { useRuledForm } from '../../components/form/useRuledForm';
import { chooseServer } from '../../services/joining/doorway';

/** For a phone app that was built without a server's address. */
export function ServerCard() {
  const form = useRuledForm({
    schema: serverFields,
    defaultValues: { address: '' },
    onSubmit: ({ address }) => chooseServer(address),
  });
  return (
    <Card title="Find your family’s server">
      <TextField
        form={form}
        name="address"
        label="Invitation or server address"
        hint="Paste the invitation that you were sent, or type the address."
        placeholder="baby.example.org"
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        onSubmitEditing={form.submit}
      />
      <Button title="Continue" busy={form.busy} onPress={form.submit} />
    </Card>
  );
}
