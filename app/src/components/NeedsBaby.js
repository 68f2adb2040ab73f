import { useNavigation } from '@react-navigation/native';
import { Fragment, useState } from 'react';
import { useFamily } from '../context/FamilyContext';
import { Pills, Segments } from './choices';
import { Screen } from './Screen';
import { Blank } from './states';
import { Txt } from './Txt';

export function NoBabyYet() {
  const navigation = useNavigation();
  const { isOwner } = useFamily().viewer;
  return (
    <Blank
      icon="child-care"
      tone="pink"
      title="No baby here yet"
      message={`${isOwner ? 'Add your baby' : 'The family’s owner can add the baby'} when the day comes. The food list, news, audio and plans in Tools are ready now.`}
      action={isOwner && { title: 'Add a baby', onPress: () => navigation.navigate('BabyProfile') }}
    />
  );
}

/** Renders `children(baby)`, afresh for each baby, or a screen that asks for one. */
export function NeedsBaby({ children, ...screen }) {
  const { baby } = useFamily();
  if (baby) return <Fragment key={baby.id}>{children(baby)}</Fragment>;
  return (
    <Screen {...screen}>
      <NoBabyYet />
    </Screen>
  );
}

/**
 * `NeedsBaby` for a form: it stays with `babyId`, or else with the baby it opened on, whichever baby or family is
 * chosen afterwards. The form says who that is, in its title or with `ForBaby`.
 */
export function KeepsBaby({ babyId, children, ...screen }) {
  const { families, baby: chosen } = useFamily();
  const [openedOn, setOpenedOn] = useState(chosen?.id);
  if (chosen && !openedOn) setOpenedOn(chosen.id);

  const keptId = babyId ?? openedOn;
  const baby = families.flatMap(({ babies }) => babies).find(({ id }) => id === keptId);
  if (baby) return <Fragment key={baby.id}>{children(baby)}</Fragment>;
  return (
    <Screen {...screen}>
      {keptId ? (
        <Blank icon="delete-outline" tone="muted" title="This baby is no longer here" message="Go back to carry on." />
      ) : (
        <NoBabyYet />
      )}
    </Screen>
  );
}

export function ForBaby({ baby }) {
  return <Txt variant="strong">For {baby.name}</Txt>;
}

/** Shows only in a family with several babies. */
export function BabySwitcher() {
  const { family, baby, choose } = useFamily();
  if (family.babies.length < 2) return null;
  const options = family.babies.map(({ id, name }) => ({ value: id, label: name }));
  return <Pills label="Baby" options={options} value={baby.id} onChange={(babyId) => choose({ babyId })} />;
}

/** A screen's `top`: which baby, then which view of that baby. */
export function BabySegments(props) {
  return (
    <>
      <BabySwitcher />
      <Segments {...props} />
    </>
  );
}
