# The official recipes. Model-written; no specialist has reviewed them and none has been test-cooked.
# `foodIds` names the ingredients that are in foods.yaml. None may be "avoid" from `minAgeMonths` on.
# The pictures, in recipe-pictures/, are drawings made in code.

- id: pumpkin-millet-porridge
  title: Pumpkin and millet porridge
  picture: pumpkin-millet-porridge.svg
  minAgeMonths: 6
  ingredients:
    - 20 g millet
    - 60 g pumpkin, peeled and deseeded
    - 250 ml water
  steps:
    - Rinse the millet and cut the pumpkin into small pieces.
    - Bring both to the boil in the water. Cover and simmer for 30 minutes, stirring now and then, until very soft.
    - Blend to a smooth porridge that stays on the spoon, and let it cool to lukewarm.
    - Offer a teaspoon or two at first, with your baby sitting upright. Throw away what is left in the bowl.
    - Chill the rest within an hour and use it by the next day. Reheat it once, until steaming, and cool before serving.
  foodIds: [millet, pumpkin, water]

- id: beef-sweet-potato-puree
  title: Beef and sweet potato purée
  picture: beef-sweet-potato-puree.svg
  minAgeMonths: 6
  ingredients:
    - 50 g lean beef mince
    - 120 g sweet potato, peeled and diced
    - 1 teaspoon rapeseed oil
    - 180 ml water
  steps:
    - Warm the oil in a small pan and brown the beef, breaking up every clump.
    - Add the sweet potato and water. Cover and simmer for 20 minutes, until the potato is soft and the beef is cooked through.
    - Blend until smooth, using as much of the cooking liquid as you need.
    - Cool a few spoonfuls to lukewarm and serve. Beef is a good first source of iron.
    - Chill the rest within an hour for up to two days, or freeze it in cubes for a month. Reheat once, until steaming, and cool before serving.
  foodIds: [beef-and-lamb, sweet-potato-and-yam, water, cooking-oil]

- id: pork-yam-puree
  title: Pork and Chinese yam purée
  picture: pork-yam-puree.svg
  minAgeMonths: 6
  ingredients:
    - 40 g lean pork mince
    - 80 g Chinese yam
    - 30 g carrot
    - 60 ml water
  steps:
    - Peel and thinly slice the yam and carrot. Wear gloves, as raw yam can make your hands itch.
    - Stir the pork with half the water in a heatproof bowl to loosen it, then lay the vegetables on top.
    - Steam for 25 minutes, until the pork has no pink left and the vegetables squash easily.
    - Blend with the juices until smooth. Boil the remaining water and use it to thin the purée, then cool to lukewarm.
    - Chill any unserved purée within an hour and use it within two days. Reheat once, until steaming, and cool before serving.
  foodIds: [pork, sweet-potato-and-yam, carrot-cooked, water]

- id: avocado-banana-mash
  title: Avocado and banana mash
  picture: avocado-banana-mash.svg
  minAgeMonths: 6
  ingredients:
    - ¼ ripe avocado
    - ¼ ripe banana
    - 1 tablespoon breast milk or prepared infant formula
  steps:
    - Rinse the avocado, then scoop the flesh away from the skin and stone.
    - Mash it with the peeled banana until no lumps remain.
    - Loosen with your baby's usual milk, a little at a time.
    - Serve straight away, with your baby sitting upright. This one does not keep.
  foodIds: [avocado, banana, breast-milk, infant-formula]

- id: pear-oat-porridge
  title: Pear and oat porridge
  picture: pear-oat-porridge.svg
  minAgeMonths: 6
  ingredients:
    - 15 g rolled oats
    - ½ ripe pear
    - 130 ml water
  steps:
    - Grind the oats to a coarse flour. Peel, core and finely chop the pear.
    - Simmer both in the water for 8 minutes, stirring, until the pear has collapsed.
    - Mash or blend until smooth. Oats often carry traces of wheat, so check the label if your baby is allergic to it.
    - Cool to lukewarm, stir well and serve. Throw away what is left in the bowl.
  foodIds: [oats, pear-and-peach, water]

- id: first-egg-broccoli-mash
  title: First egg with broccoli and potato
  picture: first-egg-broccoli-mash.svg
  minAgeMonths: 6
  ingredients:
    - 1 egg
    - 2 small broccoli florets
    - 50 g potato, with no green parts or sprouts
    - 2 tablespoons breast milk or prepared infant formula
  steps:
    - Egg is a common allergen. Try it early in the day, once both vegetables are familiar, and ask a doctor first if your baby has eczema or a food allergy, or allergies run in the family.
    - Boil the egg for 12 minutes, until the white and yolk are firm. Cool and shell it.
    - Peel and dice the potato. Steam it with the broccoli for 15 minutes, then mash smooth with your baby's usual milk.
    - Press some white and yolk through a sieve. Stir a quarter of a teaspoon into a lukewarm spoonful of mash, and give more on later days if all is well.
    - Watch your baby for two hours. Stop and call a doctor for a rash or vomiting; call an ambulance for swollen lips, tongue or throat, wheezing, a hoarse cry, or turning pale and limp.
  foodIds: [egg-fully-cooked, broccoli-and-cauliflower, potato, breast-milk, infant-formula]

- id: peanut-banana-oats
  title: Banana oats with a first taste of peanut
  picture: peanut-banana-oats.svg
  minAgeMonths: 6
  ingredients:
    - 15 g rolled oats, finely ground
    - 130 ml water
    - ¼ ripe banana
    - 1 teaspoon smooth peanut butter, with no added salt or sugar
  steps:
    - Peanut is a common allergen. Ask a doctor first if your baby has eczema or a food allergy, or allergies run in the family. Wait until oats and banana are familiar.
    - Simmer the oats in the water for 5 minutes. Mash in the banana until smooth.
    - Thin the peanut butter with a tablespoon of hot water and stir it in completely. Never give it neat, as it can choke.
    - Cool to lukewarm. The first time, offer the tip of a spoon and wait 10 minutes before giving a little more.
    - Watch your baby for two hours. Stop and call a doctor for a rash or vomiting; call an ambulance for swollen lips, tongue or throat, wheezing, a hoarse cry, or turning pale and limp.
    - If all is well, keep peanut in your baby's meals every week, freshly mixed each time.
  foodIds: [oats, water, banana, peanut-butter]

- id: chicken-carrot-congee
  title: Chicken and carrot congee
  picture: chicken-carrot-congee.svg
  minAgeMonths: 7
  ingredients:
    - 25 g rice
    - 40 g skinless, boneless chicken thigh
    - 30 g carrot, peeled and diced
    - 350 ml water
  steps:
    - Rinse the rice and simmer it in the water, partly covered, for 20 minutes.
    - Mince the chicken very finely. Stir it in with the carrot, breaking up any clumps.
    - Simmer for 20 minutes more, until the chicken is cooked through and the rice has burst.
    - Mash or briefly blend to a thick congee with tiny soft lumps. Serve lukewarm.
    - Chill the rest within an hour and use it within a day, as cooked rice spoils quickly. Reheat once, until steaming, and cool before serving.
  foodIds: [rice-and-congee, chicken, carrot-cooked, water]

- id: red-lentil-tomato-mash
  title: Red lentil, carrot and tomato mash
  picture: red-lentil-tomato-mash.svg
  minAgeMonths: 7
  ingredients:
    - 40 g split red lentils
    - 1 small carrot, peeled and diced
    - 1 large ripe tomato
    - 1 teaspoon olive oil
    - 250 ml water
  steps:
    - Rinse the lentils. Dip the tomato in boiling water, slip off its skin and chop it.
    - Boil the lentils and carrot in the water for 10 minutes.
    - Add the tomato and simmer for 15 minutes more, until the lentils have fallen apart. Add a splash of water if they stick.
    - Stir in the oil and mash well, leaving no whole pieces. Serve lukewarm.
    - Chill the rest within an hour for up to two days, or freeze it for a month. Reheat once, until steaming, and cool before serving.
  foodIds: [lentils-and-beans, carrot-cooked, tomato, water, cooking-oil]

- id: apple-yoghurt
  title: Soft apple with yoghurt
  picture: apple-yoghurt.svg
  minAgeMonths: 7
  ingredients:
    - 1 small sweet apple
    - 3 tablespoons water
    - 2 tablespoons plain, full-fat pasteurised yoghurt
    - 1 pinch ground cinnamon
  steps:
    - Peel, core and chop the apple. Simmer it with the water and cinnamon, covered, for 10 minutes until very soft.
    - Mash it well, checking that no firm pieces remain, and let it cool.
    - Swirl a tablespoon of apple through the yoghurt and serve.
    - Yoghurt contains milk, a common allergen. If it is new, start with one small spoonful and no other new food.
    - The spare apple keeps for two days, covered, in the fridge.
  foodIds: [apple, water, plain-yoghurt, mild-spices]

- id: steamed-egg-custard
  title: Silky steamed egg
  picture: steamed-egg-custard.svg
  minAgeMonths: 8
  ingredients:
    - 1 egg
    - 75 ml water, boiled and cooled until just warm
  steps:
    - Beat the egg with the water and pour it through a sieve into a shallow heatproof bowl.
    - Cover with a plate and steam over a medium heat for 12 to 15 minutes.
    - Cut into the centre. It should be hot and fully set; if any egg is runny, steam it for longer.
    - Break it up to let the heat out and serve lukewarm, freshly made. Half may be plenty.
    - Egg is a common allergen. If it is new, start with a small taste and no other new food, and ask a doctor first if your baby has eczema or a food allergy, or allergies run in the family.
  foodIds: [egg-fully-cooked, water]

- id: salmon-pea-mash
  title: Salmon, pea and potato mash
  picture: salmon-pea-mash.svg
  minAgeMonths: 8
  ingredients:
    - 40 g fresh, skinless salmon fillet
    - 100 g potato, with no green parts or sprouts
    - 1 tablespoon frozen peas
    - 2 tablespoons pasteurised whole milk
  steps:
    - Peel and dice the potato, and steam it for 8 minutes.
    - Add the salmon and peas. Steam for 10 minutes more, until the fish is opaque all through.
    - Flake the salmon between your fingers and remove every bone.
    - Mash everything with the milk, crushing each pea. Serve lukewarm, once or twice a week at most.
    - Fish and milk are common allergens. Try each one separately, in a small amount, before serving them together.
    - Chill the rest within an hour and use it the next day. Reheat once, until steaming, and cool before serving.
  foodIds: [oily-fish, potato, peas-and-sweetcorn, cows-milk-in-cooking]

- id: tofu-pumpkin-stew
  title: Golden tofu and pumpkin
  picture: tofu-pumpkin-stew.svg
  minAgeMonths: 8
  ingredients:
    - 50 g silken tofu
    - 80 g pumpkin, peeled, deseeded and diced
    - 100 ml water
    - ½ teaspoon rapeseed oil
  steps:
    - Simmer the pumpkin in the water, covered, for 12 minutes. Mash it in the pan to make a sauce.
    - Crumble in the tofu, add the oil and simmer for 4 minutes, until hot all through.
    - Mash to small, soft lumps. Tofu holds its heat, so stir and test it before serving.
    - Tofu is made from soya, a common allergen. If it is new, start with a teaspoon and no other new food.
    - Chill the rest within an hour and use it the next day. Reheat once, until steaming, and cool before serving.
  foodIds: [tofu, pumpkin, water, cooking-oil]

- id: cod-bok-choy-congee
  title: Cod and bok choy congee
  picture: cod-bok-choy-congee.svg
  minAgeMonths: 9
  ingredients:
    - 25 g rice
    - 30 g skinless cod fillet (not black cod, which has more mercury)
    - 2 fresh bok choy leaves
    - 300 ml water
  steps:
    - Rinse the rice and simmer it in the water, partly covered, for 35 minutes until thick and soft.
    - Steam the cod for 8 minutes, until opaque all through. Flake it with your fingers and remove every bone.
    - Wash the bok choy and blanch it for 2 minutes in a separate pan. Pour that water away and mince the leaves.
    - Stir the fish and greens into the congee and simmer for 2 minutes.
    - Fish is a common allergen. If it is new, start with a small taste and no other new food.
    - Serve as soon as it is lukewarm. Keep no leftovers, as stored cooked greens can form nitrite, which is harmful to babies.
  foodIds: [rice-and-congee, white-fish, bok-choy, water]

- id: tomato-egg-noodles
  title: Tomato and egg noodles
  picture: tomato-egg-noodles.svg
  minAgeMonths: 9
  ingredients:
    - 20 g thin, unsalted wheat noodles
    - 1 large ripe tomato
    - 1 egg
    - 1 teaspoon rapeseed oil
    - 200 ml water
  steps:
    - Dip the tomato in boiling water, peel it and chop it finely. Soften it in the oil for 3 minutes.
    - Add the water and bring to the boil. Snap the noodles into 1 cm pieces and simmer them for 8 minutes, until very soft.
    - Beat the egg and trickle it in, stirring. Simmer for 2 minutes more, until all the egg is firm.
    - Cool to lukewarm and serve freshly made, with more noodles than soup.
    - Egg and wheat are common allergens. Try each one separately, in a small amount, before serving them together.
  foodIds: [noodles-and-pasta, tomato, egg-fully-cooked, water, cooking-oil]

- id: banana-oat-pancakes
  title: Banana and oat pancake fingers
  picture: banana-oat-pancakes.svg
  minAgeMonths: 9
  ingredients:
    - ½ ripe banana
    - 1 egg
    - 25 g rolled oats, finely ground
    - 1 teaspoon rapeseed oil
  steps:
    - Mash the banana, beat in the egg and oats, and leave for 5 minutes to thicken.
    - Heat the oil over a low heat. Cook thin spoonfuls for 2 to 3 minutes a side, until no wet batter is left inside.
    - Cool and cut into finger-wide strips. Stay with your baby while they eat.
    - Egg is a common allergen, so try a little plain, well-cooked egg before making these.
    - Spare pancakes keep for two days in the fridge. Reheat once, until hot through, and cool before serving.
  foodIds: [banana, egg-fully-cooked, oats, cooking-oil]

- id: broccoli-cheese-pasta
  title: Broccoli and cheese pasta stars
  picture: broccoli-cheese-pasta.svg
  minAgeMonths: 10
  ingredients:
    - 25 g tiny pasta stars
    - 40 g broccoli florets
    - 3 tablespoons pasteurised whole milk
    - 10 g mild, full-fat pasteurised cheddar, finely grated
  steps:
    - Boil the pasta and broccoli in unsalted water for 10 minutes, until both are very soft.
    - Drain, then crush the broccoli into the pasta with a fork.
    - Add the milk and bring to a simmer. Take off the heat and stir in the cheese until it melts with no clumps.
    - Milk and wheat are common allergens, and some pasta contains egg. Try each one separately, in a small amount, first.
    - Serve lukewarm. Chill the rest within an hour and use it the next day, reheated once until steaming and then cooled.
  foodIds: [noodles-and-pasta, broccoli-and-cauliflower, cows-milk-in-cooking, hard-cheese]

- id: pork-winter-melon-rice
  title: Pork and winter melon soft rice
  picture: pork-winter-melon-rice.svg
  minAgeMonths: 10
  ingredients:
    - 30 g rice
    - 30 g lean pork mince
    - 50 g winter melon, peeled and deseeded
    - 1 fresh shiitake mushroom, stalk removed
    - 1 teaspoon rapeseed oil
    - 200 ml water
  steps:
    - Rinse the rice. Dice the winter melon very small and mince the mushroom.
    - Fry the pork and mushroom in the oil for 3 minutes, breaking the meat into fine crumbs.
    - Add the rice, melon and water. Cover and simmer gently for 25 minutes, until the pork is cooked through and the rice is very soft.
    - Mash lightly, adding a little boiled water if it is sticky, and serve lukewarm.
    - Chill the rest within an hour and use it within a day. Reheat once, until steaming, and cool before serving.
  foodIds: [rice-and-congee, pork, winter-melon, mushrooms-cultivated, water, cooking-oil]

- id: little-cottage-pie
  title: Little cottage pies
  picture: little-cottage-pie.svg
  minAgeMonths: 12
  ingredients:
    - 100 g beef mince
    - 200 g potato, with no green parts or sprouts
    - 1 small carrot, grated
    - ¼ onion, finely chopped
    - 1 large tomato, peeled and chopped
    - 100 ml water
    - 3 tablespoons pasteurised whole milk
  steps:
    - Heat the oven to 190°C. Peel the potato, boil it for 15 minutes until soft and mash it with the milk.
    - Brown the beef with the onion, breaking up any clumps. Add the carrot, tomato and water and simmer for 15 minutes, until cooked through.
    - Divide between three ramekins, top with the mash and bake for 15 minutes, until bubbling.
    - Spoon one onto a plate and let it cool, as the middle stays hot. It contains milk, a common allergen.
    - Chill the others within an hour for up to two days, or freeze them for a month and thaw in the fridge. Reheat once, until steaming.
  foodIds: [beef-and-lamb, potato, carrot-cooked, tomato, water, cows-milk-in-cooking, onion]

- id: prawn-tofu-steamed-egg
  title: Steamed egg with prawn and tofu
  picture: prawn-tofu-steamed-egg.svg
  minAgeMonths: 12
  ingredients:
    - 2 raw prawns
    - 40 g silken tofu
    - 1 egg
    - 60 ml water, boiled and cooled until just warm
  steps:
    - Shell and devein the prawns and chop them finely. Cut the tofu into pea-sized pieces.
    - Scatter both in a shallow heatproof bowl. Beat the egg with the water and pour it over.
    - Cover and steam for 15 minutes, until the egg is set in the centre and the prawn is opaque.
    - Shellfish, egg and soya are common allergens. Serve this once your child has had each one separately.
    - Break it up with a spoon, cool to lukewarm and serve freshly made.
  foodIds: [prawns-and-crab-cooked, tofu, egg-fully-cooked, water]

- id: spinach-omelette-strips
  title: Spinach and cheese omelette strips
  picture: spinach-omelette-strips.svg
  minAgeMonths: 12
  ingredients:
    - 1 egg
    - 20 g fresh spinach leaves
    - 10 g pasteurised cheddar, finely grated
    - 1 teaspoon olive oil
  steps:
    - Wash the spinach and blanch it for a minute. Drain, squeeze and chop it finely.
    - Beat the egg with the spinach and cheese.
    - Cook in the oil over a low heat for 3 minutes, then turn and cook for 2 more, until firm all through.
    - Cool, cut into finger-wide strips and serve freshly made.
    - Egg and the milk in cheese are common allergens. Serve this once your child has had each one separately.
  foodIds: [egg-fully-cooked, spinach-and-amaranth, hard-cheese, cooking-oil]

- id: sesame-chicken-noodles
  title: Sesame noodles with shredded chicken
  picture: sesame-chicken-noodles.svg
  minAgeMonths: 15
  ingredients:
    - 30 g unsalted wheat noodles
    - 40 g skinless, boneless chicken thigh
    - 30 g carrot, grated
    - 1 teaspoon smooth sesame paste, with no added salt or sugar
    - 1 tablespoon water, boiled and still warm
  steps:
    - Simmer the chicken for 15 minutes, until no pink remains. Lift it out, shred it and chop the shreds short.
    - Boil the noodles and carrot in the same pan until soft. Drain and snip the noodles into 2 cm lengths.
    - Stir the sesame paste with the water until it runs off the spoon.
    - Toss everything together and serve warm, freshly made.
    - Sesame and wheat are common allergens, and some sesame pastes contain peanut. Check the label and try each one separately first.
  foodIds: [noodles-and-pasta, chicken, carrot-cooked, sesame-paste, water]

- id: mild-chickpea-curry
  title: Mild chickpea and sweet potato curry
  picture: mild-chickpea-curry.svg
  minAgeMonths: 15
  ingredients:
    - 80 g tinned chickpeas with no added salt, drained
    - 120 g sweet potato, peeled and diced small
    - 1 large tomato, peeled and chopped
    - ¼ teaspoon ground cumin
    - 1 teaspoon rapeseed oil
    - 150 ml water
    - 1 tablespoon plain, full-fat pasteurised yoghurt
  steps:
    - Warm the cumin in the oil for half a minute, then add the tomato and cook until it softens.
    - Add the sweet potato, chickpeas and water. Cover and simmer for 20 minutes, until very tender.
    - Crush with a fork so that no chickpea is left whole.
    - Cool a portion to lukewarm and stir in the yoghurt. It contains milk, a common allergen, and can be left out.
    - Chill the rest within an hour for up to two days. Reheat once, until steaming, and cool before serving.
  foodIds: [lentils-and-beans, sweet-potato-and-yam, tomato, water, plain-yoghurt, cooking-oil, mild-spices]

- id: vegetable-egg-fried-rice
  title: Soft egg fried rice
  picture: vegetable-egg-fried-rice.svg
  minAgeMonths: 18
  ingredients:
    - 80 g soft rice, freshly cooked
    - 1 egg
    - 20 g carrot, finely diced
    - 1 tablespoon frozen peas and sweetcorn
    - 1 teaspoon rapeseed oil
    - 1 tablespoon water
  steps:
    - Boil the carrot, peas and sweetcorn for 8 minutes, until soft. Drain and flatten every pea and kernel with a fork.
    - Scramble the egg in the oil until firm, breaking it into small pieces.
    - Add the rice, vegetables and water. Stir for 3 minutes, until steaming hot and still moist.
    - Serve lukewarm. It contains egg, a common allergen.
    - Keep no leftovers, as this rice has already been heated twice.
  foodIds: [rice-and-congee, egg-fully-cooked, carrot-cooked, peas-and-sweetcorn, water, cooking-oil]

- id: family-bolognese
  title: Family pasta bolognese
  picture: family-bolognese.svg
  minAgeMonths: 18
  ingredients:
    - 200 g beef mince
    - 400 g tinned chopped tomatoes with no added salt
    - 1 carrot, grated
    - 4 button mushrooms, finely chopped
    - ½ onion, finely chopped
    - 2 teaspoons olive oil
    - 30 g small pasta for each child
  steps:
    - Soften the onion, carrot and mushrooms in the oil for 5 minutes.
    - Add the beef and brown it, breaking it into small crumbs.
    - Pour in the tomatoes. Cover and simmer for 25 minutes, until the beef is cooked through and tender.
    - Boil the pasta in unsalted water until soft. It contains wheat, a common allergen, and sometimes egg.
    - Mix with 3 tablespoons of sauce, cut up any large pieces and serve warm.
    - Chill spare sauce within an hour for up to two days, or freeze it for a month. Reheat once, until steaming.
  foodIds: [beef-and-lamb, tomato, carrot-cooked, mushrooms-cultivated, noodles-and-pasta, cooking-oil, onion]

- id: tomato-braised-beef-rice
  title: Tomato braised beef with rice
  picture: tomato-braised-beef-rice.svg
  minAgeMonths: 24
  ingredients:
    - 200 g beef brisket, trimmed and cubed
    - 2 large tomatoes, peeled and chopped
    - 1 potato, with no green parts or sprouts
    - 1 slice fresh ginger
    - 500 ml water
    - 80 g freshly cooked rice for each child
  steps:
    - Blanch the beef for 3 minutes and drain it.
    - Simmer it with the tomatoes, ginger and water, covered, for an hour and a half. Top up the water if needed.
    - Peel and dice the potato, add it and cook for 25 minutes more, until the beef falls apart.
    - Remove the ginger. Shred and chop your child's beef finely, as chunks can choke, and serve it warm over the rice with plenty of sauce.
    - Chill spare stew in a shallow dish within two hours and use it within two days. Reheat once, until steaming.
  foodIds: [beef-and-lamb, tomato, potato, water, rice-and-congee, ginger]

- id: berry-almond-baked-oats
  title: Blueberry and almond baked oats
  picture: berry-almond-baked-oats.svg
  minAgeMonths: 24
  ingredients:
    - 80 g rolled oats
    - 1 ripe banana
    - 1 egg
    - 150 ml pasteurised whole milk
    - 1 tablespoon finely ground almonds
    - 50 g blueberries
  steps:
    - Heat the oven to 180°C and line a small baking dish. Wash the blueberries and cut each into quarters.
    - Let your child mash the banana. Then stir in everything else yourself, with no tasting of the raw mixture.
    - Bake for 25 to 30 minutes, until firm and hot in the centre.
    - Cool and cut into soft fingers, to be eaten sitting down.
    - Egg, milk and almonds are common allergens. Serve this once your child has had each one separately.
    - Chill the rest within two hours and use it within two days.
  foodIds: [oats, banana, egg-fully-cooked, cows-milk-in-cooking, ground-tree-nuts, berries]
