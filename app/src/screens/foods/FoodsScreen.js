import { useState } from 'react';
import { Keyboard, View } from 'react-native';
import { ageOn } from '#core/age.js';
import { FOOD_STAGES, MILK_ONLY_STAGE, stageAtAge } from '#core/foods.js';
import { LIMITS } from '#core/limits.js';
import { Button } from '../../components/Button';
import { Input } from '../../components/form/Field';
import { pageStyles, Screen } from '../../components/Screen';
import { Loaded } from '../../components/states';
import { useFamily } from '../../context/FamilyContext';
import { useReference } from '../../services/reference';
import { lazyModule } from '../../utils/lazyModule';
import { useToday } from '../../utils/useNow';
import { FoodResults } from './FoodResults';
import { isMothersStage, STAGE_LABELS } from './wording';

// Its gestures and animation are as large as all the other screens together.
const { useModule: useSheetCode } = lazyModule(() => import('./StageSheet'));

export default function FoodsScreen() {
  const StageSheet = useSheetCode().module?.StageSheet;
  const { baby } = useFamily();
  const today = useToday();
  const foods = useReference('/foods');
  const [typed, setTyped] = useState('');
  const [chosenStage, setChosenStage] = useState(null);
  const [isChoosing, setChoosing] = useState(false);

  const currentStage = baby ? stageAtAge(ageOn(baby.birthDate, today)?.months ?? 0) : 'pregnancy';
  const stage = chosenStage ?? currentStage;
  const stages = currentStage === MILK_ONLY_STAGE ? Object.keys(STAGE_LABELS) : FOOD_STAGES;

  function openSheet() {
    Keyboard.dismiss();
    setChoosing(true);
  }
  function choose(next) {
    setChosenStage(next);
    setChoosing(false);
  }

  const controls = (
    <>
      <Input
        label="Search foods"
        placeholder="Search, like honey or 鸡蛋"
        inputMode="search"
        autoCorrect={false}
        maxLength={LIMITS.searchLength}
        value={typed}
        onChangeText={setTyped}
      />
      <Button
        inBar
        kind="outlined"
        icon="expand-more"
        title={`For ${isMothersStage(stage) ? 'the mother' : 'a child'}: ${STAGE_LABELS[stage]}`}
        onPress={openSheet}
      />
    </>
  );
  return (
    <Screen title="Can I eat it" top={controls} scroll={false}>
      {foods.isLoaded ? (
        <FoodResults foods={foods.items} query={typed.trim()} stage={stage} onSearch={setTyped} />
      ) : (
        <View style={pageStyles.content}>
          <Loaded status={foods} />
        </View>
      )}
      {isChoosing && StageSheet && (
        <StageSheet stages={stages} value={stage} onChoose={choose} onClose={() => setChoosing(false)} />
      )}
    </Screen>
  );
}
