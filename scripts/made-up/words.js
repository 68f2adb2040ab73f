// What made-up parents write. A moment of the day has an ending too, in the same language.

const ENGLISH = {
  feeding: ['Fed well', 'Slow to start, then hungry', 'Dozed off halfway', 'Two big burps', 'Spat up a little'],
  sleep: ['Settled without a fuss', 'Needed rocking', 'Slept in the pram', 'Woke once and resettled', 'Fought sleep'],
  diaper: ['A little red, so used the cream', 'Leaked again', 'Kicked all through the change', 'Skin looks better'],
  health: ['A little snuffly, but no fever', 'Dribbling and chewing everything', 'Dry patch on the left cheek'],
  other: ['Long walk to see the ducks', 'Splashed so much that we both needed a towel', 'Library rhyme time'],
  endings: [
    'Grandma was delighted.',
    'Calm and smiley afterwards.',
    'Rain for the rest of the day.',
    'We sang the boat song three times.',
    'Bring the yellow blanket next time.',
  ],
  join: (opening, ending) => `${opening}. ${ending}`.trim(),
};

const CHINESE = {
  feeding: ['吃得很香', '吃到一半睡着了', '拍出两个大嗝', '吐了一点奶'],
  sleep: ['自己睡着了', '哄了很久才睡', '在推车里睡的', '中间醒了一次'],
  diaper: ['屁股有点红，涂了护臀膏', '又漏了', '换的时候一直蹬腿'],
  health: ['有点鼻塞，没有发烧', '口水很多，可能要长牙了', '脸上有点湿疹'],
  other: ['宝宝今天和奶奶玩了很久', '去公园看鸭子', '洗澡的时候特别开心'],
  endings: ['外婆高兴极了。', '后来一直很乖。', '明天早一点试试，记得带小毯子。'],
  join: (opening, ending) => `${opening}。${ending}`,
};

export function textAbout(category, chance) {
  const language = chance.oneIn(6) ? CHINESE : ENGLISH;
  return language.join(chance.pick(language[category]), category === 'other' ? chance.pick(language.endings) : '');
}

export const PLANS = [
  { title: 'Bedtime routine', repeat: 'daily', tasks: ['Evening walk', 'Bath', 'Story and song'] },
  {
    title: 'Starting solids',
    repeat: 'none',
    tasks: ['Buy soft spoons', 'Set up the high chair', 'Try pear', 'Try egg'],
  },
  { title: 'Around the house', repeat: 'weekly', tasks: ['Wash the toys', 'Change the cot sheet', 'Order diapers'] },
];

const mash = (title, minAgeMonths, ingredients, cooking) => ({
  title,
  minAgeMonths,
  ingredients,
  steps: [cooking, 'Mash until smooth, with a little water.', 'Let it cool before serving.'],
});

export const RECIPES = [
  mash('Grandma’s pear and oats', 6, ['1 ripe pear', '2 spoons of oats'], 'Peel the pear and simmer it with the oats.'),
  mash('南瓜小米粥', 6, ['50 g pumpkin', '20 g millet'], 'Simmer both for 30 minutes.'),
  mash('Carrot and red lentils', 7, ['1 carrot', '2 spoons of red lentils'], 'Boil both until very soft.'),
  mash('Pea and potato', 6, ['1 small potato', 'A handful of peas'], 'Steam both for 15 minutes.'),
  mash('Broccoli with tofu', 8, ['3 broccoli florets', '40 g soft tofu'], 'Steam both for 8 minutes.'),
  mash('Sweet potato and apple', 6, ['Half a sweet potato', 'Half an apple'], 'Peel and steam both until soft.'),
];
