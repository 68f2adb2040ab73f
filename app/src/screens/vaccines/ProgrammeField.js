import { optionsFrom } from '../../components/choices';
import { ChoiceField } from '../../components/form/fields';

const OPTIONS = optionsFrom({ cn: 'China', uk: 'UK', us: 'US', none: 'None' });

export function ProgrammeField({ form }) {
  return (
    <ChoiceField
      form={form}
      name="programme"
      label="Vaccine programme"
      options={OPTIONS}
      hint="Elsewhere, choose None and add doses by name. Changing it keeps the doses already given."
    />
  );
}
