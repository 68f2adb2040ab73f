import { familyFields, inviteFields } from '#core/families.js';
import { readInvitation } from '#core/invitations.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { TextField } from '../../components/form/fields';
import { FormProblem } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { Screen } from '../../components/Screen';
import { Steps } from '../../components/Steps';
import { useFamily } from '../../context/FamilyContext';
import { useFamilyActions } from '../../services/families';
import { checkInvitationServer, serverOf } from '../../services/joining/invitations';
import { useAccount } from '../../services/session';
import { AccountCard } from '../me/AccountCard';
import { RemovalNotice } from '../records/RemovalNotice';

export default function CreateOrJoinScreen({ route, navigation }) {
  const isFirst = route.name === 'Welcome';
  const { choose } = useFamily();
  const server = serverOf(useAccount());
  const actions = useFamilyActions();

  function startFamily(fields) {
    // Marked first, so that a first family goes straight to the baby step when it arrives.
    choose({ justCreated: fields.id });
    return actions.create(fields);
  }

  const create = useRuledForm({
    schema: familyFields,
    defaultValues: { name: '' },
    async onSubmit(_, save) {
      const id = await save({ create: startFamily, edit: actions.rename });
      choose({ familyId: id, justCreated: id });
    },
  });
  const join = useRuledForm({
    schema: inviteFields,
    defaultValues: { code: '' },
    async onSubmit(fields) {
      checkInvitationServer(readInvitation(join.getValues('code')), server);
      const family = await actions.join(fields);
      if (!isFirst) navigation.goBack();
      choose({ familyId: family.id });
    },
  });

  return (
    <Screen
      title={isFirst ? 'Welcome' : 'Another family'}
      root={isFirst}
      top={isFirst && <Steps done={0.5} text="Step 1 of 2" />}
    >
      <RemovalNotice />
      <Card title="Start your family">
        <TextField
          form={create}
          name="name"
          label="Family name"
          placeholder="The Lins"
          onSubmitEditing={create.submit}
        />
        <FormProblem form={create} />
        <Button title="Create family" busy={create.busy} onPress={create.submit} />
      </Card>
      <Card title="Were you invited?">
        <TextField
          form={join}
          name="code"
          label="Invite code"
          hint="Type the code, or paste the whole invitation."
          autoCapitalize="characters"
          autoCorrect={false}
          onSubmitEditing={join.submit}
        />
        <FormProblem form={join} />
        <Button title="Join family" kind="outlined" busy={join.busy} onPress={join.submit} />
      </Card>
      {isFirst && <AccountCard />}
    </Screen>
  );
}
