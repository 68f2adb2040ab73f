# The food list. Model-written; no specialist has reviewed it.
# The deciding verdicts follow the bodies in `sources`, taking the stricter where they differ.
# "(general rule)" marks a food judged from that body's rules on salt, sugar, choking, allergens or cooking.
# The other verdicts, the aliases and the serving tips are model-labelled or general guidance.
# Each food covers the six stages exactly once. `24m+` is judged for ages two to five.
# An alias is the same food, or one that the name shows to be covered.

- id: honey
  name: Honey
  aliases: [raw honey, manuka honey, honey water, honeycomb, 蜂蜜, 蜂蜜水, 蜜糖]
  forms: { raw: honey }
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Honey is fine for you. The botulism spores that trouble babies do not grow in a healthy adult gut or pass into breast milk.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Honey can carry spores that cause infant botulism, a rare but serious illness, and cooking does not destroy them. Give none before the first birthday, even in drinks or baked food.
    - stages: [12-23m]
      verdict: caution
      reason: The botulism risk has passed now that your child is one. Honey still counts as added sugar, so it is best saved until the second birthday.
    - stages: [24m+]
      verdict: caution
      reason: Honey is as hard on teeth as any other sugar. Keep it to a small amount now and then, with a meal.

- id: salt
  name: Salt
  aliases: [table salt, sea salt, kosher salt, 盐, 食盐, 海盐, 食用盐]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ordinary seasoning is fine. As for any adult, aim for no more than about a teaspoon a day from all your food.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: A baby's kidneys are not ready for extra salt. Cook without it until the first birthday, and take out your baby's share before you season the family meal.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Young children need very little salt, and bread and cheese already supply some. Add the smallest pinch or none, and use herbs for flavour.

- id: sugar
  name: Sugar and syrups
  aliases: [sugar, brown sugar, rock sugar, syrup, maple syrup, white sugar, caster sugar, icing sugar, golden syrup, corn syrup, agave, molasses, treacle, 糖, 白糖, 红糖, 冰糖, 砂糖, 白砂糖, 糖浆]
  sources: [US CDC, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Sugar and syrups are safe in modest amounts. If you have diabetes, including the kind that starts in pregnancy, follow your care team's plan.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Sugar and syrups decay new teeth and fill a small stomach without nourishing it. Leave them out until the second birthday and sweeten with mashed fruit.
    - stages: [24m+]
      verdict: caution
      reason: A little is all right from age two. Keep it occasional and at mealtimes, which is kinder to teeth.

- id: soy-sauce
  name: Soy, oyster and fish sauces
  aliases: [soya sauce, oyster sauce, fish sauce, tamari, soy sauce, 酱油, 生抽, 老抽, 蚝油, 鱼露, 豉油]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Soy, oyster and fish sauces are fine as seasoning. They are salty, so a splash is enough.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Even a spoonful holds more salt than a baby's kidneys should handle. Wait until after the first birthday, including for sauces sold for children.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Use only a few drops, as these sauces are very salty. Soy sauce contains soya and wheat, and oyster and fish sauces contain seafood, all common allergens.

- id: stock-cubes
  name: Stock cubes, bought stock and gravy
  aliases: [stock, stock cube, bouillon, gravy, chicken powder, broth, chicken stock, beef stock, vegetable stock, chicken broth, beef broth, vegetable broth, 浓汤宝, 鸡精, 鸡粉]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Stock cubes, gravy and chicken powder are safe for you. Reduced-salt kinds help keep your daily salt down.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Cubes, powders and gravy are too salty for a baby under one. Cook with water, or with stock you have made without salt.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: These add a lot of salt to a small portion. Choose unsalted home-made stock, or a very low-salt cube well diluted.

- id: pickled-vegetables
  name: Pickled vegetables
  aliases: [pickles, preserved mustard, gherkin, kimchi, sauerkraut, pickled onion, pickled beetroot, 咸菜, 榨菜, 泡菜, 酸菜, 腌菜, 酱菜]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pickles are fine as a small side dish. They are high in salt, so let fresh vegetables do most of the work.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Pickling leaves vegetables far too salty for a baby under one. Offer fresh ones cooked soft instead.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Pickles are too salty for everyday meals. If your child has a taste, rinse it and chop it finely.

- id: cows-milk-as-a-drink
  name: Cow's milk as a drink
  aliases: [milk, whole milk, full-fat milk, cows milk, cow milk, fresh milk, pasteurised milk, pasteurized milk, UHT milk, 牛奶, 纯牛奶, 全脂牛奶, 鲜奶, 鲜牛奶]
  forms: { raw: unpasteurised-milk, ingredient: cows-milk-in-cooking }
  sources: [US CDC, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pasteurised or long-life milk is a good source of calcium and protein. Check that it has been heat-treated.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: As a drink, cow's milk is low in iron, strains a baby's kidneys and can cause slight bleeding in the gut. Keep to breast milk or infant formula until the first birthday; a little in cooking is fine.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Pasteurised whole milk is a good drink from age one, unless your child is allergic to it. Stop at about 500 ml a day to leave room for foods with iron.

- id: cows-milk-in-cooking
  name: Cow's milk in cooking and sauces
  aliases: [milk in food, white sauce, milk in cooking, cheese sauce, bechamel, 牛奶入菜]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Sauces, porridge and puddings made with pasteurised milk are all fine for you.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Pasteurised whole milk can go into food from six months, though not into a bottle or cup. Milk is a common allergen, so start with a small amount and no other new food, and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Pasteurised whole milk works well in porridge, mash and sauces. Leave it out if your child has a milk allergy.

- id: reduced-fat-milk
  name: Reduced-fat milk
  aliases: [semi-skimmed milk, skimmed milk, skim milk, low-fat milk, 2% milk, 1% milk, nonfat milk, fat-free milk, 低脂牛奶, 脱脂牛奶]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pasteurised skimmed and semi-skimmed milk give you as much calcium as whole milk.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: This milk has too little energy for a baby. Breast milk or infant formula should be the main drink until the first birthday.
    - stages: [12-23m]
      verdict: avoid
      reason: Toddlers need the energy that comes with milk fat. Choose whole milk until the second birthday.
    - stages: [24m+]
      verdict: caution
      reason: "Semi-skimmed is fine from two for a child who eats and grows well. Advice on skimmed milk differs: the US allows it from two, while the UK waits until five."

- id: goats-milk-as-a-drink
  name: Goat's or sheep's milk as a drink
  aliases: [goat milk, sheep's milk, 羊奶]
  forms: { raw: unpasteurised-milk }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Goat's and sheep's milk are fine as long as they are pasteurised.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Goat's and sheep's milk lack the balance of nutrients a baby needs. Keep to breast milk or infant formula until the first birthday.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Pasteurised, full-fat goat's or sheep's milk can be a drink from age one. It is not a safe swap for a child with a cow's milk allergy, as the proteins are alike.

- id: unpasteurised-milk
  name: Unpasteurised milk, cream and yoghurt
  aliases: [unpasteurised milk, raw milk, unpasteurized milk, 生牛奶, 生鲜乳, 现挤奶, 生牛乳]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Raw milk can carry listeria, which may cause miscarriage or make a newborn very ill. Choose pasteurised or long-life milk.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw milk can give you food poisoning, pregnant or not. Pasteurised is the safer choice; otherwise boil it first.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw milk can carry E. coli and other bacteria that make young children seriously ill. Use only pasteurised milk, in cooking too.

- id: plain-yoghurt
  name: Plain yoghurt
  aliases: [yogurt, yoghurt, Greek yogurt, Greek yoghurt, natural yoghurt, natural yogurt, whole milk yogurt, whole milk yoghurt, 酸奶, 原味酸奶, 无糖酸奶]
  forms: { raw: unpasteurised-milk }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Yoghurt made from pasteurised milk is safe and rich in calcium, live kinds included.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Choose plain, full-fat, pasteurised yoghurt with no sugar. Milk is a common allergen, so begin with a spoonful and no other new food, and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Plain pasteurised yoghurt makes a good snack; keep to full-fat until at least age two. Stir in mashed fruit rather than buying sweetened pots.

- id: hard-cheese
  name: Hard cheese
  aliases: [cheese, cheddar, parmesan, gruyere, Swiss cheese, emmental, edam, gouda, red Leicester, Monterey Jack, 奶酪, 芝士, 硬质奶酪, 切达奶酪]
  forms: { raw: unpasteurised-cheese }
  sources: [NHS, UK Food Standards Agency]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Hard cheeses such as cheddar hold little moisture, so listeria is unlikely to grow in them. They are a good source of calcium.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Grate a little pasteurised, full-fat cheese into food, as cubes can choke. Milk is a common allergen, so keep the first taste small and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Cubes and chunks of cheese can block a young child's airway. Choose a pasteurised kind and serve it grated or in thin strips.

- id: pasteurised-soft-cheese
  name: Pasteurised soft cheese
  aliases: [cream cheese, cottage cheese, ricotta, mozzarella, mascarpone, paneer, mozzarella cheese, ricotta cheese, 奶油奶酪, 马苏里拉]
  forms: { raw: unpasteurised-cheese }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cream cheese, cottage cheese, ricotta and mozzarella are fine when the label says pasteurised. Keep them chilled.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Pick a pasteurised, full-fat kind and spread it thinly or mash it, with no lumps of mozzarella. Milk is a common allergen, so keep the first taste small and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Pasteurised soft cheese is good on toast or stirred into pasta. Shred mozzarella finely rather than serving balls or chunks.

- id: mould-ripened-soft-cheese
  name: Mould-ripened and soft goat's cheese
  aliases: [brie, camembert, chevre, mold-ripened cheese, mould-ripened soft cheese, goat's cheese, brie cheese, 布里奶酪, 卡门贝尔奶酪]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Listeria can grow in soft cheese with a white rind, even when the milk was pasteurised. It is safe only when cooked until steaming hot all through.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Brie and camembert are back on the menu after the birth. Keep them chilled and eat them by their use-by date.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Soft cheeses with a white rind can carry listeria, which can make young children very ill. Offer pasteurised cream cheese or grated cheddar instead.

- id: soft-blue-cheese
  name: Soft blue cheese
  aliases: [blue cheese, roquefort, gorgonzola, Danish blue, 蓝纹奶酪, 蓝纹芝士]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Soft blue cheese can carry listeria, which can harm your unborn baby. Eat it only in a dish cooked until steaming hot.
    - stages: [breastfeeding]
      verdict: suitable
      reason: You can enjoy blue cheese again while breastfeeding. Store it in the fridge and mind the use-by date.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Soft blue cheese can carry listeria and is salty too. A mild pasteurised cheese is a safer choice for young children.

- id: unpasteurised-cheese
  name: Unpasteurised cheese
  aliases: [raw-milk cheese, unpasteurized cheese, 生乳奶酪]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Cheese made from raw milk can carry listeria, soft kinds above all. UK advice allows hard kinds such as parmesan, but pasteurised cheese is the safest choice.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw-milk cheese carries some risk of food poisoning for you. Hard, aged kinds are safer than soft ones.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw-milk cheese can carry listeria and E. coli, both dangerous for young children. Look for "pasteurised" on the label.

- id: ice-cream
  name: Ice cream
  aliases: [gelato, 冰淇淋, 雪糕, 冰激凌]
  sources: [US CDC, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ice cream made with pasteurised milk and egg is fine. Skip home-made kinds that use raw egg.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Ice cream is high in added sugar, which is best left out until age two. Chilled plain yoghurt with mashed fruit is a good stand-in.
    - stages: [24m+]
      verdict: caution
      reason: A small scoop is fine as an occasional treat. Choose a pasteurised kind with no nut pieces or hard sweets in it.

- id: egg-fully-cooked
  name: Egg, fully cooked
  aliases: [egg, hard-boiled egg, egg yolk, steamed egg, yolk, egg white, omelette, omelet, duck egg, 鸡蛋, 蛋黄, 蒸蛋, 鸡蛋羹, 蛋, 蛋羹, 蛋清, 水煮蛋, 炒鸡蛋, 鸭蛋, 鸡蛋黄, 蛋白]
  forms: { raw: egg-raw-or-runny, whole: egg-fully-cooked }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Eggs are a good source of protein. Cook them until both the white and the yolk have set.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Egg is a common allergen, but putting it off may make allergy more likely, so start with a little, cooked firm and mashed, and keep offering it if all is well. Ask a doctor first if your baby has eczema or a food allergy, or allergies run in the family.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Boiled, scrambled or steamed egg is a nourishing everyday food for a child with no egg allergy. Cook it until nothing is runny.

- id: egg-raw-or-runny
  name: Raw or runny egg, and dishes made with it
  aliases: [raw egg, runny egg, soft-boiled egg, home-made mayonnaise, tiramisu, poached egg, dippy egg, sunny side up, over easy, hollandaise, mousse, eggnog, eggs Benedict, 生鸡蛋, 溏心蛋, 温泉蛋, 提拉米苏, 糖心蛋]
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Raw and runny egg can carry salmonella, so cook it firm and skip home-made mayonnaise and tiramisu. The UK's exception for Lion-stamped eggs does not apply to other eggs.
    - stages: [breastfeeding]
      verdict: caution
      reason: Undercooked egg can give you salmonella food poisoning. Use pasteurised egg for dishes that are served raw or soft.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Salmonella from raw or runny egg can make a young child very ill. Cook egg until the white and yolk are firm.

- id: salted-duck-egg
  name: Salted duck egg
  aliases: [salted egg, 咸鸭蛋, 咸蛋, 咸蛋黄]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Salted egg is fine when cooked right through. It is very salty, so keep the portion small.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Curing makes these eggs much too salty for a baby under one. Offer a fresh egg, cooked firm, instead.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: One egg can hold more salt than a young child should have in a day. Give only a rare, fully cooked taste, and none with an egg allergy.

- id: chicken
  name: Chicken, turkey and duck
  aliases: [chicken, turkey, duck, poultry, 鸡肉, 鸭肉, 火鸡, 鸡, 鸭]
  forms: { raw: raw-or-rare-meat }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Chicken, turkey and duck are good sources of protein. Cook them until no pink remains and the juices run clear.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: Cook it right through, remove skin and bones, and blend or finely mince it with a little water. Thigh meat stays moist and has more iron than breast.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Serve it cooked through, off the bone and shredded or finely chopped. Check for small bones and gristle.

- id: beef-and-lamb
  name: Beef and lamb, well cooked
  aliases: [beef, lamb, mutton, veal, brisket, 牛肉, 羊肉, 牛腩]
  forms: { raw: raw-or-rare-meat }
  sources: [Hong Kong health authorities, NHS, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Beef and lamb are rich in iron. Cook them, especially mince, until no pink or blood remains.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: Red meat supplies the iron babies need from six months. Cook it through until tender, then blend or finely mince it.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Beef and lamb help keep up a young child's iron. Serve them well cooked and minced or shredded, as chewy chunks can choke.

- id: pork
  name: Pork, well cooked
  aliases: [pork, lean pork, pork mince, pork chop, pork loin, pork belly, 猪肉, 瘦肉, 猪里脊, 猪瘦肉, 五花肉]
  forms: { raw: raw-or-rare-meat }
  sources: [Hong Kong health authorities, NHS, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Fresh pork gives you protein and iron. Cook it until it is hot in the middle with no pink left.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: Lean fresh pork is a useful early source of iron. Cook it right through and blend or finely mince it into congee or vegetables.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Cook fresh pork through and serve it minced or in soft shreds. Leave out bones and chewy chunks.

- id: raw-or-rare-meat
  name: Raw or rare meat
  aliases: [rare steak, steak tartare, undercooked meat, raw meat, rare meat, raw mince, medium rare steak, medium steak, carpaccio, 生肉, 半熟牛排, 三分熟牛排, 五分熟牛排, 七分熟牛排]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Undercooked meat can carry the parasite behind toxoplasmosis, which can harm your unborn baby. Ask for meat well done.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw or rare meat can still give you food poisoning. Always cook mince, pork and poultry right through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Germs that survive in undercooked meat can make young children seriously ill. Cook their meat until no pink remains.

- id: liver
  name: Liver
  aliases: [pork liver, chicken liver, beef liver, lamb liver, duck liver, 肝, 猪肝, 鸡肝, 鹅肝, 鸭肝, 牛肝]
  forms: { raw: raw-or-rare-meat }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Liver holds so much vitamin A that it can harm your baby's development. Get your iron from red meat, beans and greens instead.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Well-cooked liver is fine after the birth and is rich in iron. Once a week is plenty, because of its vitamin A.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Liver is full of iron, but its vitamin A can build up in a small body. Offer a small amount, cooked through and mashed or minced, only once every week or two.

- id: pate
  name: Pâté and liver sausage
  aliases: [pate, meat spread, liver sausage, liverwurst, liver pate, chicken liver pate, foie gras, 肝酱, 肉酱冻, 鹅肝酱]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Any pâté, even a vegetable one, can carry listeria. Liver pâté also has more vitamin A than is safe in pregnancy.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Pâté is fine again after the birth if it is kept chilled and in date. Have liver kinds no more than once a week.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Pâté is salty, and chilled kinds can carry listeria. Blend freshly cooked meat or beans into a spread instead.
    - stages: [24m+]
      verdict: caution
      reason: Keep pâté to a rare, thin spread, as it is salty and liver kinds are high in vitamin A. Tinned kinds carry less listeria risk than chilled ones.

- id: cured-meat-uncooked
  name: Cured meat, uncooked
  aliases: [cured meat, salami, prosciutto, Parma ham, chorizo, pepperoni, serrano ham, raw ham, 萨拉米, 生火腿]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Curing does not reliably kill listeria or the toxoplasmosis parasite. Eat salami and similar meats only when cooked until steaming hot.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Salami and cured ham are fine while breastfeeding. They are salty, so keep portions modest.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: These meats are very salty and, being uncooked, may carry germs. Choose fresh meat cooked through until your child is at least two.
    - stages: [24m+]
      verdict: caution
      reason: Offer cured meat only rarely, as it is very salty. Cook it until steaming hot and chop it finely.

- id: ham-and-bacon
  name: Ham, bacon and deli meat
  aliases: [ham, bacon, deli meat, luncheon meat, gammon, Spam, lunch meat, cold cuts, corned beef, pastrami, deli turkey, sliced turkey, turkey slices, sliced chicken, chicken slices, sliced beef, turkey breast slices, sliced turkey breast, sliced roast beef, 火腿, 培根, 午餐肉, 腊肉, 咸肉]
  forms: { raw: raw-or-rare-meat }
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Cold sliced meats can carry listeria, so heat ham until it steams and cook bacon through. UK advice is less strict and allows pre-packed cooked ham cold.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Ham and cooked bacon are fine for you now. They are high in salt, so enjoy them in moderation.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Ham, bacon and luncheon meat are too salty for a baby under one. Use fresh pork or chicken instead.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: These meats bring a lot of salt in a small slice. Serve them seldom, heated through and finely chopped.

- id: sausage
  name: Sausage
  aliases: [hot dog, frankfurter, Chinese sausage, pork sausage, chicken sausage, chipolata, wiener, black pudding, 香肠, 火腿肠, 腊肠, 热狗, 烤肠]
  forms: { raw: raw-or-rare-meat }
  sources: [NHS, Hong Kong health authorities, UK Food Standards Agency, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Sausages and hot dogs can carry harmful germs when cold or underdone. Cook them until steaming hot in the middle.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Sausages are fine when cooked through. They are salty and fatty, so have them now and then.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Sausages are too salty for babies, and their shape makes them a serious choking risk. Offer plain minced meat instead.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: A round slice of sausage can seal a child's airway, so remove the skin and cut it lengthwise into thin strips. Cook it through and serve it seldom, as it is salty.

- id: fish-balls-and-meatballs
  name: Fish balls, meatballs and siu mai
  aliases: [fish ball, meatball, siu mai, 鱼丸, 鱼蛋, 肉丸, 烧卖, 丸子, 牛肉丸, 虾丸]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Fish balls, meatballs and siu mai are fine for you. Make sure they are cooked to the centre.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Their round, bouncy shape is hard to chew and can lodge in the airway. Wait until age five, and serve loose mince or flaked fish for now.

- id: oily-fish
  name: Oily fish
  aliases: [salmon, sardine, trout, herring, Atlantic mackerel, mackerel, pilchard, 三文鱼, 鲑鱼, 沙丁鱼, 鳟鱼, 青花鱼, 鲭鱼]
  forms: { raw: raw-fish }
  sources: [US FDA, US EPA, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Salmon, sardines and trout are low in mercury and their fats are good for your baby. Have them cooked, up to two portions a week, as they can hold traces of other pollutants.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Cook it through, check each flake for bones and offer one or two small servings a week. Fish is a common allergen, so keep the first taste small, with no other new food.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: One or two small servings a week give your child omega-3 fats and vitamin D. Cook it through and take out all the bones.

- id: white-fish
  name: White fish, low in mercury
  aliases: [white fish, fish, cod, haddock, pollock, tilapia, sole, plaice, hake, coley, flounder, catfish, 鱼, 鳕鱼, 罗非鱼, 比目鱼, 鱼肉, 鱼泥, 龙利鱼, 鲶鱼]
  forms: { raw: raw-fish }
  sources: [US FDA, US EPA, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cod, haddock, pollock and tilapia are low in mercury. Two or three cooked servings a week are a good aim.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Steam or poach it through, then flake it with your fingers to find every bone. Fish is a common allergen, so start with a little and no other new food, and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Low-mercury white fish such as cod is soft and full of protein. Cook it through and check carefully for bones.

- id: carp
  name: Carp
  aliases: [grass carp, crucian carp, 鲤鱼, 草鱼, 鲫鱼]
  forms: { raw: raw-fish }
  sources: [US FDA, US EPA, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: US guidance places carp among fish with moderate mercury. Keep to one well-cooked serving a week.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Carp is full of tiny bones, so cook it through and rub every flake between your fingers. It has moderate mercury and fish is a common allergen, so start small and serve it seldom.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Carp's fine, forked bones are easy to miss, so check each cooked mouthful. It has moderate mercury, which makes cod or salmon a better regular choice.

- id: mid-mercury-fish
  name: Mid-mercury fish
  aliases: [grouper, halibut, snapper, sablefish, black cod, Chilean sea bass, Spanish mackerel, monkfish, mahi mahi, 石斑鱼, 银鳕鱼, 鲷鱼, 鲅鱼, 马鲛鱼]
  forms: { raw: raw-fish }
  sources: [US FDA, US EPA]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Grouper, halibut, snapper and black cod hold a moderate amount of mercury. If you have a serving, make it your only fish that week.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: These fish hold more mercury than cod or salmon, which are better for young children. Serve one only seldom, in a small amount, cooked through and boned. Fish is a common allergen.

- id: canned-light-tuna
  name: Canned light tuna
  aliases: [tuna, tinned tuna, skipjack, canned tuna, tuna fish, 金枪鱼罐头, 吞拿鱼罐头]
  forms: { raw: raw-fish }
  sources: [US FDA, US EPA, NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Light tuna has some mercury, though less than other tuna. UK advice sets the limit at four cans a week, each 140 g drained.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Canned light tuna is one of the lower-mercury choices and is fine while breastfeeding. Vary it with other fish.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: US advice counts light tuna as low in mercury, while Hong Kong advises other fish for the very young, so offer it only occasionally. Choose a can with no added salt, and start small, as fish is a common allergen.

- id: albacore-and-yellowfin-tuna
  name: Fresh tuna, albacore and yellowfin
  aliases: [fresh tuna, tuna steak, albacore, white tuna, yellowfin, albacore tuna, yellowfin tuna, tuna fillet, grilled tuna, 金枪鱼, 长鳍金枪鱼, 黄鳍金枪鱼, 吞拿鱼]
  forms: { raw: raw-fish }
  sources: [US FDA, US EPA, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: These larger tuna hold moderate mercury, so have one cooked serving a week at most. Hong Kong's advice is stricter and leaves them out during pregnancy.
    - stages: [breastfeeding]
      verdict: caution
      reason: Some of the mercury in these tuna can reach your milk. Keep to one serving a week at most.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: These tuna carry too much mercury for a baby or toddler's growing brain. Choose salmon, sardines or cod.
    - stages: [24m+]
      verdict: caution
      reason: Keep these tuna to a rare, small, cooked serving because of their mercury. Salmon or cod is better for everyday meals.

- id: shark
  name: Shark
  aliases: [shark fin, 鲨鱼, 鱼翅]
  sources: [US FDA, US EPA, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: avoid
      reason: Shark, including the fin, is very high in mercury, which can reach your baby and harm the growing brain. Choose salmon or cod instead.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Shark meat and fin hold enough mercury to harm a child's developing brain and nerves. Cooking does not remove it.

- id: swordfish-and-marlin
  name: Swordfish and marlin
  aliases: [swordfish, marlin, 剑鱼, 旗鱼, 马林鱼]
  sources: [US FDA, US EPA, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: avoid
      reason: These big, long-lived fish build up mercury that can pass to your baby. Smaller fish such as sardines and trout are safer.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Swordfish and marlin hold too much mercury for a child's developing nervous system. Offer cod or salmon instead.

- id: other-high-mercury-fish
  name: Other high-mercury fish
  aliases: [king mackerel, bigeye tuna, bluefin tuna, orange roughy, tilefish, alfonsino, 大西洋马鲛, 大眼金枪鱼, 蓝鳍金枪鱼, 橙棘鲷, 方头鱼, 金目鲷]
  sources: [US FDA, US EPA, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: avoid
      reason: King mackerel, bigeye and bluefin tuna, orange roughy, tilefish and alfonsino are high in mercury, which can affect your baby's brain. Pick a low-mercury fish such as salmon.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: King mackerel, bigeye and bluefin tuna, orange roughy, tilefish and alfonsino hold too much mercury for a growing brain. Small Atlantic mackerel is a different, low-mercury fish.

- id: raw-fish
  name: Raw fish, as in sashimi and sushi
  aliases: [sashimi, sushi, ceviche, poke, seared tuna, salmon sashimi, 生鱼片, 刺身, 寿司, 鱼生, 三文鱼刺身]
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Raw fish can carry bacteria and parasites that are riskier in pregnancy. Freshly made sushi with fully cooked fillings is fine.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw fish can give you food poisoning or parasites. If you eat it, choose a trusted kitchen and avoid raw freshwater fish.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Young children are easily made ill by the bacteria and parasites in raw fish. Cook fish until it is opaque and flakes.

- id: cold-smoked-fish
  name: Cold-smoked or cured fish
  aliases: [smoked salmon, lox, gravlax, smoked fish, smoked trout, cold-smoked fish, 烟熏三文鱼]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Cold smoking and curing do not kill listeria. Eat smoked salmon or gravlax only if it has been cooked until steaming hot.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Smoked salmon is fine again after the birth. Keep it chilled and count it towards your two weekly portions of oily fish.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Cold-smoked fish is salty and, uncooked, can carry listeria. Fresh salmon cooked through is a better choice for young children.

- id: chinese-salted-fish
  name: Chinese salted fish
  aliases: [salted fish, 咸鱼]
  sources: [International Agency for Research on Cancer, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Chinese-style salted fish is very high in salt and is a recognised cause of cancer when eaten often. Keep it for rare occasions.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Eating Chinese-style salted fish in early childhood is linked to cancer at the back of the nose later in life. It is also far too salty, so use fresh fish.

- id: prawns-and-crab-cooked
  name: Prawns, crab and lobster, cooked
  aliases: [prawn, shrimp, crab, lobster, king prawn, crayfish, langoustine, 虾, 虾仁, 螃蟹, 龙虾, 蟹, 大闸蟹, 小龙虾, 基围虾]
  forms: { raw: raw-shellfish }
  sources: [NHS, US FDA, US EPA]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Prawns, crab and lobster are low in mercury and safe when cooked right through.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Cook right through, remove all shell and mince finely. Shellfish is a common allergen, so start with a little and no other new food, and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Serve them cooked through, shelled and chopped small, as a whole prawn is springy. Leave them out if your child has a shellfish allergy.

- id: clams-and-mussels-cooked
  name: Clams, mussels and other shellfish, cooked
  aliases: [clam, shellfish, mussel, scallop, cockle, 蛤蜊, 青口, 扇贝, 贝类, 花蛤, 蛏子]
  forms: { raw: raw-shellfish }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Clams, mussels and scallops are fine when thoroughly cooked. Throw away any whose shells stay shut.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Cook them thoroughly and mince very finely, as they are too rubbery for a baby to chew. Shellfish is a common allergen, so keep the first taste small, with no other new food.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Whole clams and mussels are chewy enough to choke on, so cook them through and mince them. Check for bits of shell, and watch for allergy the first few times.

- id: raw-shellfish
  name: Raw shellfish
  aliases: [raw oyster, drunken shrimp, marinated raw crab, drunken prawn, 生蚝, 醉虾, 醉蟹, 生腌]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Raw oysters and marinated raw prawns or crab can carry norovirus, vibrio bacteria and toxins. Wine and marinades do not make them safe, so eat shellfish only when fully cooked.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw shellfish is a frequent cause of food poisoning, and norovirus spreads easily to a baby you care for. Thoroughly cooked is much safer.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw or lightly cooked shellfish can give a young child severe food poisoning. Serve it only cooked through and minced.

- id: whole-nuts
  name: Whole or chopped nuts
  aliases: [nuts, almonds, walnuts, cashews, pistachios, hazelnuts, pecans, Brazil nuts, macadamias, pine nuts, cashew nuts, tree nuts, 坚果, 核桃, 腰果, 开心果, 巴旦木, 杏仁, 榛子, 松子, 碧根果]
  forms: { raw: whole-nuts, whole: whole-nuts, ground: ground-tree-nuts }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Nuts and peanuts are a nourishing snack unless you are allergic to them. Going without does not protect your baby from allergy.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Whole and chopped nuts are easily breathed into a small airway, so wait until age five. Offer them finely ground or as thinned smooth nut butter.

- id: peanut-butter
  name: Smooth peanut butter and ground peanuts
  aliases: [smooth peanut butter, peanut powder, peanut butter, peanut flour, 花生酱, 花生粉]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Peanut butter is fine unless you have a peanut allergy. Eating it does not make your baby more likely to have one.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: "Peanut is a common allergen: stir a little smooth peanut butter into a familiar purée, never give it neat from a spoon, and offer it regularly if all is well. Ask a doctor first if your baby has eczema or a food allergy, or allergies run in the family."
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: A sticky spoonful can choke, so use smooth peanut butter, spread thinly or stirred into food. If peanut is new and your child has eczema or a food allergy, or allergies run in the family, ask a doctor first.

- id: ground-tree-nuts
  name: Ground tree nuts and nut butters
  aliases: [ground tree nuts, ground almonds, almond butter, walnut powder, nut butter, cashew butter, almond flour, 坚果粉, 核桃粉, 坚果酱, 杏仁粉, 核桃泥, 核桃酱]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ground nuts and nut butters are good for you, unless you have a nut allergy yourself.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Stir finely ground nuts or thinned smooth nut butter into soft food. Tree nuts are common allergens, so try a little of one kind at a time and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Keep nuts finely ground or thinly spread, as pieces and thick dollops can choke. Each new kind is a possible allergen, so begin with a small taste.

- id: sesame-paste
  name: Sesame, ground or as paste
  aliases: [sesame, tahini, ground sesame, sesame paste, 芝麻, 芝麻酱, 芝麻粉, 黑芝麻粉, 麻酱]
  forms: { whole: whole-seeds }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Sesame and tahini are fine unless you are allergic to them.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Thin the paste with water or mix ground sesame into a purée. Sesame is a common allergen, so start with a little and no other new food, and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Thinned sesame paste is good on noodles and vegetables for a child with no sesame allergy. Choose one without salt or sugar.

- id: whole-seeds
  name: Whole seeds
  aliases: [sunflower seeds, pumpkin seeds, melon seeds, seeds, 瓜子, 葵花籽, 南瓜子, 西瓜子, 南瓜籽]
  forms: { raw: whole-seeds, whole: whole-seeds, ground: ground-seeds }
  sources: [UK Food Standards Agency, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Sunflower, pumpkin and melon seeds are a nourishing snack. Unsalted ones are best.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Whole seeds and their shells can slip into a young child's airway. Grind them to a powder until age five.

- id: ginkgo-seeds
  name: Ginkgo seeds
  aliases: [ginkgo nuts, 白果, 银杏果]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Ginkgo seeds contain a nerve toxin that cooking lowers but does not remove. Eat only a few, and always cooked.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: The toxin in ginkgo seeds can cause vomiting and fits, and children are the most sensitive to it. Official advice is to limit them; as they can also choke, we suggest leaving them out.

- id: tofu
  name: Tofu and soya
  aliases: [tofu, bean curd, soy, soya, silken tofu, firm tofu, tempeh, 豆腐, 豆花, 嫩豆腐, 豆腐脑]
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Tofu gives you protein, iron and often calcium. Keep it chilled and cook it while fresh.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Cooked soft tofu mashes easily and supplies iron. Soya is a common allergen, so start with a little and no other new food, and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Soft pieces of cooked tofu are an easy source of protein and iron. Leave it out if your child has a soya allergy.

- id: soy-and-oat-drinks
  name: Soya, oat and nut drinks
  aliases: [soy milk, soya milk, oat milk, almond milk, cashew milk, plant milk, 豆浆, 豆奶, 燕麦奶, 杏仁奶]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These drinks are fine, and unsweetened ones with added calcium are best. Boil home-made soya milk thoroughly.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Plant drinks lack what a baby needs to grow and cannot replace breast milk or infant formula. Do not give them as a drink before the first birthday.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Choose an unsweetened kind with added calcium, and check for allergens such as soya or almond. Ask a doctor before using one in place of milk, as many are low in protein and energy.

- id: rice-drink
  name: Rice drink
  aliases: [rice milk, 大米饮料, 米乳]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Rice drink is fine for adults as part of a varied diet. It has little protein, so it is not a full swap for milk.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Rice drinks can contain too much arsenic for a small body, so wait until age five. Eating rice itself is fine.

- id: lentils-and-beans
  name: Lentils and beans
  aliases: [lentils, chickpeas, kidney beans, red beans, mung beans, beans, red lentils, black beans, butter beans, lima beans, pinto beans, white beans, cannellini beans, garbanzo beans, split peas, dal, dhal, pulses, 小扁豆, 鹰嘴豆, 红腰豆, 红豆, 绿豆]
  forms: { raw: raw-beans, whole: small-round-foods }
  sources: [NHS, Hong Kong health authorities, New Zealand Ministry for Primary Industries, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pulses give you iron, folate and fibre. Dried kidney beans need soaking, then at least ten minutes at a hard boil, before you simmer them tender.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Cook pulses until completely soft and mash them, as a whole bean can choke. Dried kidney beans must first be soaked and boiled hard for ten minutes.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Well-cooked pulses are a good source of iron and protein. Squash larger ones such as chickpeas, and choose tins with no added salt.

- id: green-beans
  name: Green beans
  aliases: [string beans, French beans, runner beans, 四季豆, 豆角, 豇豆, 扁豆]
  forms: { raw: raw-beans }
  sources: [Hong Kong health authorities, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Undercooked green beans contain a natural toxin that causes vomiting and diarrhoea. Cook them until tender all through, with no raw crunch.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Green beans can cause food poisoning unless they are fully cooked. Boil them until soft, remove any strings, and mash or finely chop them.

- id: broad-beans
  name: Broad beans
  aliases: [fava beans, 蚕豆]
  forms: { raw: raw-beans }
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: suitable
      reason: Cooked broad beans are a good source of folate. Leave them out if you have G6PD deficiency, and ask your doctor if it runs in either family.
    - stages: [breastfeeding]
      verdict: caution
      reason: Avoid broad beans if you or your baby have G6PD deficiency, as they can damage red blood cells even through breast milk. Otherwise they are fine cooked.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Never give broad beans to a child with G6PD deficiency, as they can make red blood cells break down; ask your doctor if you are unsure. For other children, cook them soft, skin them and mash them.

- id: peas-and-sweetcorn
  name: Peas, sweetcorn and edamame
  aliases: [peas, sweetcorn, corn, edamame, garden peas, green peas, frozen peas, maize, 豌豆, 玉米, 毛豆, 青豆, 玉米粒]
  forms: { whole: peas-and-sweetcorn }
  sources: [University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Peas, sweetcorn and edamame add fibre and vitamins. Cook frozen ones before eating, even for a salad.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: caution
      reason: Whole peas and kernels are the right size to choke on, so cook them soft and mash or flatten each one. Edamame is soya, a common allergen.
    - stages: [24m+]
      verdict: suitable
      reason: Soft-cooked peas and sweetcorn are fine for a child who chews well and is sitting down. Keep squashing firmer edamame.

- id: infant-rice-cereal
  name: Infant rice cereal
  aliases: [baby rice, rice cereal, 婴儿米粉, 米糊, 米粉, 高铁米粉]
  sources: [US FDA, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Baby rice is safe for you to eat, though it offers nothing that ordinary grains do not.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Choose a cereal with added iron and serve it by spoon, never in a bottle. Rice takes up arsenic as it grows, so take turns with oats, millet and other grains.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Unsweetened rice cereal with added iron is still fine among other grains. Your child also needs family foods with more texture by now.

- id: rice-and-congee
  name: Rice and congee
  aliases: [rice, congee, rice porridge, white rice, brown rice, basmati rice, 米饭, 大米, 粥, 稀饭, 白粥, 大米粥, 糙米, 软饭]
  sources: [Hong Kong health authorities, US FDA]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Rice and congee are fine every day. Chill leftovers within an hour and reheat them once, until steaming.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: Soft, thick congee is an easy early food, but alone it gives very little iron. Mix in meat, egg or greens, and use other grains on some days.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Serve soft rice with vegetables and a food rich in iron, such as meat or tofu. Vary it with oats, millet and noodles through the week.

- id: oats
  name: Oats
  aliases: [oatmeal, porridge, rolled oats, porridge oats, 燕麦, 燕麦粥, 燕麦片]
  sources: [Hong Kong health authorities, US FDA]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Oats are filling, and their fibre helps with constipation.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cook oats into a soft porridge, smooth at first and thicker as your child grows. Mashed fruit is all the sweetening it needs.

- id: millet
  name: Millet and quinoa
  aliases: [millet, millet porridge, quinoa, 小米, 小米粥, 藜麦]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Millet and quinoa are nourishing grains. Pair millet porridge with egg, meat or beans for a fuller meal.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Rinse millet or quinoa and simmer until very soft. Serve it thick, since thin porridge fills a small stomach with mostly water.

- id: noodles-and-pasta
  name: Noodles, pasta and other wheat foods
  aliases: [noodles, pasta, wheat, gluten, spaghetti, macaroni, penne, fusilli, udon, egg noodles, couscous, semolina, bulgur, cream of wheat, flour, wheat flour, 面条, 意大利面, 小麦, 面, 意面, 挂面, 面粉, 面片]
  forms: { raw: raw-dough }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Noodles and pasta are fine unless you have a wheat allergy or coeliac disease.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Choose unsalted noodles, cook them very soft and snip them small. Wheat is a common allergen, as is the egg in some noodles, so start with a little and offer it regularly if all is well.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Soft noodles and pasta, cut short, are good for practising self-feeding. Check the label, as some dried noodles are salty.

- id: bread
  name: Bread and plain steamed buns
  aliases: [bread, toast, steamed bun, mantou, white bread, brown bread, sourdough, pitta, pita, bagel, tortilla, chapati, naan, crumpet, English muffin, breadcrumbs, 面包, 吐司, 馒头, 花卷, 全麦面包]
  sources: [Hong Kong health authorities, NHS, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Bread and steamed buns are fine every day. Wholegrain kinds give you more fibre.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: "Soft bread can clump in the mouth, so toast it lightly and cut thin strips, with no nuts or seeds. Wheat is a common allergen: start with a little and offer it regularly if all is well."
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Serve bread or steamed bun in thin strips or small pieces. Choose kinds without nut pieces, whole seeds or sweet fillings.

- id: glutinous-rice-sweets
  name: Sticky rice, and sweets made from it
  aliases: [sticky rice, tangyuan, mochi, nian gao, sticky rice dumpling, glutinous rice, sticky rice cake, tteok, zongzi, 汤圆, 元宵, 年糕, 麻薯, 糍粑, 糯米, 糯米饭, 粽子, 青团]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Tangyuan, mochi and nian gao are safe for you. They are often sugary, so keep them as a treat.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Glutinous rice forms a sticky lump that can block the airway and is very hard to dislodge. Wait until age five, even at festivals.

- id: raw-dough
  name: Raw dough, batter and flour
  aliases: [raw dough, cookie dough, cake batter, raw flour, 生面团, 生面糊]
  sources: [US CDC]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: avoid
      reason: Uncooked flour can carry E. coli, and raw egg can carry salmonella. Wait until it is baked before you taste it.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw flour and egg can carry germs that make young children very ill. Do not let them lick the bowl or play with uncooked dough.

- id: potato
  name: Potato
  aliases: [mashed potato, jacket potato, new potato, 土豆, 马铃薯, 洋芋]
  forms: { raw: green-potato }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cooked potatoes are fine. Throw out any that have turned green or sprouted, as cooking does not remove their toxin.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cook potato until soft and serve it mashed or in soft wedges, without salt. Never use one that is green or sprouting.

- id: sweet-potato-and-yam
  name: Sweet potato and yam
  aliases: [sweet potato, yam, Chinese yam, 红薯, 地瓜, 山药, 番薯, 紫薯, 淮山]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cooked sweet potato and yam are good sources of energy and fibre.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Peel and steam until it squashes between your fingers. Mash it with a little water, or cut soft sticks for small hands.

- id: pumpkin
  name: Pumpkin and butternut squash
  aliases: [pumpkin, squash, butternut squash, butternut, acorn squash, 南瓜]
  forms: { raw: hard-raw-vegetables }
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pumpkin and squash are fine as often as you like. Their form of vitamin A is safe for you and your baby.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Remove the skin and seeds, then steam until very soft. It makes a smooth mash or an easy finger food.

- id: winter-melon
  name: Winter melon and other gourds
  aliases: [winter melon, wax gourd, hairy gourd, chayote, luffa, 冬瓜, 节瓜, 佛手瓜, 丝瓜]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Winter melon and similar gourds are fine in soups and stir-fries.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Peel, deseed and cook until very tender, then mash or cut into soft strips. It is mostly water, so pair it with meat, egg or tofu.

- id: carrot-cooked
  name: Carrot, cooked
  aliases: [carrot, 胡萝卜, 红萝卜]
  forms: { raw: hard-raw-vegetables, whole: hard-raw-vegetables }
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cooked carrots are fine every day. Unlike liver, they do not give you too much vitamin A.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cook carrot until it squashes easily, then mash it or cut it lengthwise into sticks. Round slices and raw pieces can choke.

- id: hard-raw-vegetables
  name: Hard raw vegetables
  aliases: [raw carrot, carrot sticks, baby carrots, celery sticks, crudites, 生胡萝卜]
  sources: [Hong Kong health authorities, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Raw vegetables such as carrot and celery are fine once all the soil has been washed off.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: A baby can bite off a hard piece but cannot chew it. Steam these vegetables until soft, or mash them.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Hard chunks and round slices can still choke. Grate them or cut very narrow sticks, and stay close while your child eats.

- id: broccoli-and-cauliflower
  name: Broccoli and cauliflower
  aliases: [broccoli, cauliflower, 西兰花, 花菜, 菜花, 西蓝花, 花椰菜]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Broccoli and cauliflower give you folate, vitamin C and fibre. Wash them well before cooking.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Steam florets until even the stalk is soft. Mash them, or let your child hold one by the stem.

- id: spinach-and-amaranth
  name: Spinach, chard and amaranth
  aliases: [spinach, Chinese spinach, amaranth, chard, Swiss chard, 菠菜, 苋菜]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These vegetables are rich in folate. Wash them carefully to remove soil.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Their natural nitrate can turn into nitrite when stored, which lowers the oxygen a baby's blood carries. Blanch them, pour away the water, chop finely and serve straight away, keeping no leftovers.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Cook them until soft and chop them well. They are best eaten freshly cooked.

- id: bok-choy
  name: Bok choy and other Chinese greens
  aliases: [bok choy, pak choi, choy sum, Chinese cabbage, Shanghai greens, pak choy, napa cabbage, Chinese leaf, gai lan, Chinese broccoli, water spinach, 小白菜, 青菜, 上海青, 菜心, 白菜, 大白菜, 娃娃菜, 油菜, 芥蓝, 空心菜, 茼蒿]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Bok choy and similar greens give you folate and calcium. Rinse between the stems, where soil hides.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: These greens are high in nitrate, which can become harmful nitrite if cooked leaves sit around. Blanch fresh leaves, discard the water, mince them and serve right away.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Cook the leaves and stems until tender and chop them small, as long pieces are stringy. Serve them freshly cooked.

- id: tomato
  name: Tomato
  aliases: [large tomato, tinned tomatoes, canned tomatoes, passata, 番茄, 西红柿]
  forms: { raw: tomato, whole: small-round-foods }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Tomatoes are fine raw or cooked, once washed.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Skin a large ripe tomato and chop it small or cook it into a sauce. Its vitamin C helps your child absorb iron.

- id: cherry-tomatoes
  name: Cherry tomatoes
  aliases: [grape tomatoes, baby tomatoes, baby plum tomatoes, 圣女果, 小番茄, 小西红柿]
  forms: { raw: cherry-tomatoes, whole: small-round-foods }
  sources: [Hong Kong health authorities, UK Food Standards Agency]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cherry tomatoes make an easy snack. Rinse them first.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A whole cherry tomato can plug a child's airway. Cut each one lengthwise into quarters until age five, and skin and chop them smaller for babies.

- id: raw-sprouts
  name: Raw sprouts
  aliases: [alfalfa sprouts, alfalfa, 生豆芽, 苜蓿芽]
  sources: [US CDC, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Bacteria thrive in the warmth that sprouts grow in, and rinsing does not remove them. Sprouts are fine once cooked until steaming hot.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw sprouts are a known cause of food poisoning. Cooking them until steaming hot makes them safe.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw or lightly cooked sprouts can carry salmonella and E. coli. They are fine for your child when cooked right through and finely chopped.

- id: enoki-mushrooms
  name: Enoki mushrooms, cooked
  aliases: [enoki, enoki mushrooms, golden needle mushroom, 金针菇]
  forms: { raw: raw-enoki }
  sources: [US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Enoki mushrooms have been linked to listeria, so never eat them raw or as a garnish. Cook them thoroughly and keep raw ones apart from other food.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Enoki mushrooms are fine while breastfeeding. Cook them through, as everyone should.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Raw enoki can carry listeria, and the long strands are hard to chew. Cook them thoroughly and cut them into tiny pieces.

- id: mushrooms-cultivated
  name: Mushrooms, cultivated
  aliases: [mushroom, shiitake, button mushroom, oyster mushroom, chestnut mushroom, shiitake mushroom, portobello, 蘑菇, 香菇, 平菇, 口蘑, 杏鲍菇, 茶树菇]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Farmed mushrooms such as button and shiitake are fine. Clean them and cook them through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cook farmed mushrooms until soft and mince them, as big pieces are slippery. Trim off tough shiitake stalks.

- id: wild-mushrooms
  name: Wild mushrooms
  aliases: [foraged mushrooms, 野生菌, 野蘑菇, 野生蘑菇]
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: avoid
      reason: Deadly mushrooms can look just like edible ones, and cooking does not destroy their poison. Eat only farmed kinds.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: A small piece of the wrong mushroom can poison a child, even when cooked. If your child eats one, get emergency help without waiting for symptoms.

- id: bamboo-shoots-and-cassava
  name: Bamboo shoots and cassava
  aliases: [bamboo shoots, cassava, 竹笋, 木薯, 笋, 春笋, 冬笋]
  forms: { raw: raw-beans }
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Raw bamboo shoots and cassava give off cyanide. Peel and slice them, boil them thoroughly and pour away the water.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: These contain a natural source of cyanide until they are peeled, sliced and thoroughly boiled. Discard the water, mince them finely and serve only a little.

- id: kelp
  name: Kelp and other brown seaweed
  aliases: [kelp, kombu, brown seaweed, wakame, 海带, 昆布, 裙带菜]
  sources: [Food Standards Australia New Zealand]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Kelp can hold enough iodine to upset your thyroid or your baby's. Keep to a small serving, no more than once a week.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A little kelp can exceed the iodine a young child needs, and soups made with it count too. Offer a tiny amount only now and then, cooked soft and minced.

- id: banana
  name: Banana
  aliases: [香蕉]
  forms: { raw: banana, dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Bananas are a handy snack, with fibre and potassium.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Ripe banana needs no cooking. Mash it or split it lengthwise into soft strips.

- id: avocado
  name: Avocado
  aliases: [牛油果, 鳄梨]
  forms: { raw: avocado }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Avocado gives you folate and healthy fats. Rinse the skin before you cut it.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Ripe avocado is soft and rich in the fats a growing child needs. Remove the skin and stone, then mash or slice it.

- id: apple
  name: Apple
  aliases: [苹果]
  forms: { raw: apple, whole: apple, dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities, UK Food Standards Agency]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Apples are fine raw or cooked. Wash the skin first.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Raw apple breaks into hard pieces that can choke a baby. Peel and core it, then cook it until soft and mash it.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Chunks of raw apple are a common cause of choking. Serve it grated, cooked or in very thin slices.

- id: pear-and-peach
  name: Pear, peach and nectarine
  aliases: [pear, peach, nectarine, 梨, 桃子, 桃, 梨子, 雪梨, 油桃, 水蜜桃]
  forms: { dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pears, peaches and nectarines are fine once washed, and their fibre helps digestion.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Take off the skin and remove the core or stone. Serve very ripe fruit mashed or sliced, and steam crisp kinds until soft.

- id: orange-and-kiwi
  name: Orange, mandarin and kiwi
  aliases: [orange, mandarin, tangerine, kiwi, satsuma, clementine, kiwi fruit, 橙子, 橘子, 猕猴桃, 橙, 桔子, 柑橘, 砂糖橘, 奇异果]
  forms: { raw: orange-and-kiwi }
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Oranges and kiwis are rich in vitamin C, which helps you absorb iron from a meal.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Remove the peel, pips and tough membranes, then cut the flesh small. Served with a meal, their vitamin C helps your child take in iron.

- id: mango
  name: Mango
  aliases: [芒果]
  forms: { dried: raisins-and-dried-fruit }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Mango is a good source of vitamin C. Wash it before peeling.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Choose a soft, ripe mango and remove the skin and stone. Mash it or cut thin strips, as cubes are slippery.

- id: melon
  name: Melon
  aliases: [watermelon, cantaloupe, honeydew, honeydew melon, 西瓜, 哈密瓜, 甜瓜, 香瓜, 蜜瓜]
  forms: { raw: melon }
  sources: [Hong Kong health authorities, US CDC, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Scrub the rind before cutting, and put cut melon in the fridge within two hours. Freshly cut is safer than pre-cut.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Offer ripe melon in thin slices with the rind and seeds removed. Avoid balls and cubes, which can choke.

- id: grapes
  name: Grapes
  aliases: [grape, green grapes, red grapes, seedless grapes, 葡萄, 提子]
  forms: { raw: grapes, whole: small-round-foods, dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities, UK Food Standards Agency, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Grapes are fine for you after a good rinse.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A whole grape can seal a child's airway. Until age five, cut each one lengthwise into quarters and remove the seeds; for babies, peel and chop them too.

- id: berries
  name: Berries
  aliases: [blueberries, strawberries, raspberries, blackberries, cranberries, blackcurrants, mulberries, 蓝莓, 草莓, 树莓, 黑莓, 桑葚]
  forms: { raw: berries, whole: small-round-foods, dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities, UK Food Standards Agency]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Berries give you vitamin C and fibre. Rinse them just before eating.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Small, round berries can choke when whole. Flatten blueberries, and mash strawberries or cut them into quarters or smaller.

- id: cherries
  name: Cherries
  aliases: [cherry, 樱桃, 车厘子]
  forms: { raw: cherries, whole: small-round-foods, dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Washed cherries are fine for you to enjoy.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Both the round fruit and its stone can choke. Remove the stone and cut each cherry into quarters, or mash it for a baby.

- id: lychee
  name: Lychee and longan
  aliases: [lychee, litchi, longan, 荔枝, 龙眼, 桂圆]
  forms: { raw: lychee, whole: small-round-foods }
  sources: [The Lancet Global Health, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ripe lychees and longans are fine in ordinary amounts. They are very sweet, so go gently if you have diabetes.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Peel, stone and finely chop them, as the slippery flesh can choke. Give only a few ripe ones after a meal, since lychees eaten unripe or on an empty stomach can make a child's blood sugar fall dangerously.

- id: raisins-and-dried-fruit
  name: Raisins and dried fruit
  aliases: [raisins, sultanas, dried dates, jujube, dried fruit, currants, dates, red dates, goji berries, 葡萄干, 红枣, 果干, 枣, 大枣, 枸杞]
  forms: { whole: raisins-and-dried-fruit }
  sources: [UK Food Standards Agency, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Dried fruit adds fibre and some iron. Its sugar is concentrated, so a small handful is enough.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Whole raisins and dates can choke a baby. Remove any stones, soften the fruit and chop it finely into a meal.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Dried fruit is chewy and clings to teeth. Remove stones, cut it small and serve it with meals rather than as a snack.

- id: popcorn
  name: Popcorn
  aliases: [爆米花]
  sources: [NHS, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Popcorn is a wholegrain snack and is fine for you. Plain is better than sugary or salty kinds.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Light pieces, husks and unpopped kernels are easily breathed in. Save popcorn until your child is five.

- id: hard-or-sticky-sweets
  name: Hard or sticky sweets
  aliases: [candy, boiled sweets, lollipop, toffee, gummies, chewing gum, sweets, hard candy, lolly, caramel, jelly beans, gummy bears, fruit snacks, gum, mints, 糖果, 硬糖, 棒棒糖, 软糖, 口香糖, 奶糖, 薄荷糖]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: An occasional sweet is fine for you. Keep them out of reach of small children.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Boiled sweets, lollipops, gummies and gum can lodge in the throat, and they harm teeth too. Give none before age five.

- id: marshmallows
  name: Marshmallows
  aliases: [marshmallow, 棉花糖]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Marshmallows are safe for you as a treat, though they are mostly sugar.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: A marshmallow turns sticky in the mouth and can mould to the airway. Keep them away until age five.

- id: jelly-cups
  name: Jelly cups and cubes
  aliases: [jelly cups, jelly, konjac jelly, mini-cup jelly, jelly cubes, Jell-O, 果冻, 蒟蒻果冻]
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Jelly is fine as a treat. Eat it with a spoon rather than sucking it from the cup.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Mini jellies can shoot into the throat whole, and firm konjac kinds do not melt. Never give them, or raw jelly cubes, to a young child.

- id: ice-cubes
  name: Ice cubes
  aliases: [ice, 冰块]
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ice made from safe drinking water is fine, and cold drinks do not harm your baby. Tell your doctor if you crave ice, as it can be a sign of low iron.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Ice cubes are hard and slippery enough to block a small airway. Chill drinks in the fridge instead.

- id: crisps-and-salty-snacks
  name: Crisps and salty snacks
  aliases: [crisps, potato chips, crackers, pretzels, tortilla chips, corn chips, prawn crackers, rice crackers, 薯片, 咸饼干, 虾条, 锅巴]
  sources: [NHS, University of Illinois Extension]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Crisps and crackers are safe for you. They are salty, so keep them to a small portion.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: These snacks are too salty for babies and break into sharp pieces that can choke. Offer soft vegetable sticks instead.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Salty snacks are best kept rare, and hard crisps and pretzels can still choke. Choose a low-salt cracker that softens quickly, eaten sitting down.

- id: cakes-and-biscuits
  name: Cakes, biscuits and sweet pastries
  aliases: [cake, biscuits, cookies, muffins, banana bread, carrot cake, cupcake, cheesecake, brownie, doughnut, donut, pastry, scone, flapjack, apple pie, pumpkin pie, mince pie, graham crackers, mooncake, egg tart, digestives, 蛋糕, 饼干, 月饼, 蛋挞, 曲奇, 鸡蛋糕, 蛋黄酥]
  sources: [US CDC]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Baked cakes and biscuits are fine as a treat. Keep any with fresh cream in the fridge.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Cakes and biscuits, including many sold for babies, contain added sugar. Leave them until age two and offer soft fruit instead.
    - stages: [24m+]
      verdict: caution
      reason: A small piece now and then is fine, ideally after a meal. Avoid kinds with nut pieces or hard decorations.

- id: chocolate
  name: Chocolate and cocoa
  aliases: [chocolate, cocoa, hot chocolate, milk chocolate, dark chocolate, chocolate chips, chocolate spread, Nutella, cocoa powder, 巧克力, 可可, 可可粉]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Chocolate contains caffeine, up to about 50 mg in a 50 g bar of dark. Count it towards your limit of 200 mg a day.
    - stages: [breastfeeding]
      verdict: caution
      reason: A 50 g bar of dark chocolate has up to about 50 mg of caffeine, and a little reaches your milk. Keep your daily total under 300 mg.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Chocolate and cocoa drinks bring both added sugar and caffeine. Wait until the second birthday.
    - stages: [24m+]
      verdict: caution
      reason: A small piece is fine once in a while, away from bedtime. Avoid round chocolates and any with whole nuts.

- id: water
  name: Water
  aliases: [drinking water, tap water, 水, 白开水, 温水, 开水, 清水]
  sources: [NHS]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Water is the best everyday drink. Keep some nearby and drink whenever you are thirsty.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: Offer a few sips of safe drinking water from a cup at mealtimes. Breast milk or infant formula is still the main drink.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Water is the best drink between meals and does no harm to teeth. Offer it in an open cup through the day.

- id: fruit-juice
  name: Juice and smoothies
  aliases: [juice, orange juice, apple juice, smoothie, fruit juice, pear juice, prune juice, grape juice, carrot juice, 果汁, 橙汁, 苹果汁, 梨汁, 西梅汁, 葡萄汁, 西瓜汁, 胡萝卜汁, 玉米汁]
  forms: { raw: unpasteurised-juice }
  sources: [American Academy of Pediatrics, US CDC]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pasteurised juice is fine. One small glass a day is enough, as it is high in sugar.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Juice is sugary and takes the place of the milk a baby needs. Offer mashed fruit instead until the first birthday.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Whole fruit is better than juice. If you give some, keep to 120 ml a day of pure pasteurised juice, in a cup with a meal.

- id: unpasteurised-juice
  name: Unpasteurised juice
  aliases: [raw juice, unpasteurized juice, fresh juice, freshly squeezed juice, fresh orange juice, apple cider, 未杀菌果汁, 鲜榨果汁]
  sources: [US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Bacteria on the fruit can end up in raw juice, including juice squeezed at a stall. Choose pasteurised, or boil it for a minute first.
    - stages: [breastfeeding]
      verdict: caution
      reason: Untreated juice can give you food poisoning. Pasteurised juice is safer, or you can boil it for a minute.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw juice can carry E. coli and other germs that are dangerous to young children. Offer washed, soft fruit instead.

- id: fizzy-and-sweet-drinks
  name: Fizzy and sweet drinks
  aliases: [cola, soda, soft drink, flavoured milk, fizzy drink, Coke, lemonade, orange squash, fruit squash, cordial, ginger ale, ginger beer, root beer, milkshake, chocolate milk, strawberry milk, flavored milk, Yakult, 可乐, 汽水, 含糖饮料, 乳饮料, 雪碧, 饮料, 养乐多, 乳酸菌饮料]
  sources: [US CDC, NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: These drinks are high in sugar, and a can of cola has about 40 mg of caffeine. Count that towards your limit of 200 mg a day.
    - stages: [breastfeeding]
      verdict: caution
      reason: Have sugary drinks only now and then. A can of cola adds about 40 mg of caffeine towards your limit of 300 mg a day.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Fizzy drinks and sweetened milk drinks damage teeth, and some contain caffeine. Your child's usual milk and plain water are all that is needed.

- id: slush-drinks
  name: Slush drinks
  aliases: [slush, slushie, slushy, 冰沙饮料]
  sources: [UK Food Standards Agency]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: An occasional slush is fine for an adult, though it is often very sugary.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Many slushes contain glycerol, which can make a young child's blood sugar drop and cause collapse. Give none before age seven.

- id: coffee
  name: Coffee and caffeine
  aliases: [coffee, caffeine, latte, espresso, cappuccino, americano, 咖啡, 咖啡因, 拿铁]
  sources: [NHS, US CDC, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: A mug of coffee has roughly 100 to 140 mg of caffeine, and café drinks can have more. Stay within 200 mg a day from all sources.
    - stages: [breastfeeding]
      verdict: caution
      reason: Caffeine passes into your milk and can make a baby restless. With roughly 100 to 140 mg in a mug, keep your daily total under 300 mg.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: The caffeine in coffee disturbs a young child's sleep and can make the heart race. Milky coffee counts too.

- id: tea
  name: Tea
  aliases: [green tea, black tea, oolong, matcha, iced tea, 茶, 绿茶, 红茶, 乌龙茶, 抹茶, 普洱茶]
  sources: [NHS, US CDC, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Black, green and oolong tea all contain caffeine, about 75 mg in a mug. Keep your total from all sources within 200 mg a day.
    - stages: [breastfeeding]
      verdict: caution
      reason: A mug of tea has about 75 mg of caffeine, and a little reaches your milk. Keep under 300 mg a day, or less if your baby seems unsettled.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Tea contains caffeine and makes it harder to absorb iron from food. It is not a drink for young children, even when weak.

- id: bubble-tea
  name: Bubble tea and milk tea
  aliases: [bubble tea, milk tea, boba, tapioca pearls, 奶茶, 珍珠奶茶]
  sources: [NHS, US CDC, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Milk tea is sugary, and one large cup can use up much of your 200 mg daily caffeine limit. Choose a small one, now and then.
    - stages: [breastfeeding]
      verdict: caution
      reason: The caffeine in milk tea varies widely and counts towards your limit of 300 mg a day. Choose a small cup with less sugar.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Tapioca pearls sucked through a straw can go straight into the airway. The drink is also full of sugar and caffeine.

- id: energy-drinks
  name: Energy drinks
  aliases: [energy drink, Red Bull, 能量饮料, 功能饮料, 红牛]
  sources: [NHS, US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: One can may hold 80 to 160 mg of caffeine, much of your 200 mg daily limit, along with other stimulants. They are best skipped, and many labels advise against them in pregnancy.
    - stages: [breastfeeding]
      verdict: caution
      reason: A can may hold 80 to 160 mg of caffeine towards your limit of 300 mg a day. Check the label, as many are not recommended while breastfeeding.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Energy drinks hold far too much caffeine for a child, and often a lot of sugar. Keep cans out of reach.

- id: alcohol
  name: Alcohol
  aliases: [wine, beer, spirits, rice wine, baijiu, red wine, white wine, cider, champagne, prosecco, vodka, gin, whisky, whiskey, rum, brandy, cooking wine, 酒, 啤酒, 葡萄酒, 白酒, 黄酒, 米酒, 红酒, 料酒]
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Alcohol crosses the placenta, and no amount is known to be safe for your baby. If you drank before you knew, stop now and talk it over with your doctor or midwife.
    - stages: [breastfeeding]
      verdict: caution
      reason: Not drinking is safest; if you do, keep to one or two units occasionally and wait two to three hours for each drink before feeding. Never share a bed or sofa with your baby after drinking.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Even a little alcohol can poison a young child, so never offer a taste. Get urgent medical advice if your child swallows any.

- id: fermented-sweet-rice
  name: Fermented sweet rice
  aliases: [jiuniang, sweet rice wine, 酒酿, 醪糟, 月子酒]
  sources: [Hong Kong health authorities, NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Fermenting the rice makes alcohol, and brief cooking does not remove it all. Leave it out during pregnancy.
    - stages: [breastfeeding]
      verdict: caution
      reason: Although traditional after a birth, it contains alcohol, which enters your milk and does not increase your supply. If you have a small bowl, wait two to three hours before feeding and do not share a bed with your baby.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: It tastes mild and sweet but contains alcohol, even after heating. Do not give it to babies or children.

- id: whole-peanuts
  name: Whole or chopped peanuts
  aliases: [peanuts, monkey nuts, crunchy peanut butter, chunky peanut butter, 花生, 花生米, 花生碎]
  forms: { raw: whole-peanuts, whole: whole-peanuts, ground: peanut-butter }
  sources: [NHS, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Peanuts are fine unless you are allergic to them. Going without does not protect your baby from allergy.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Whole peanuts, and the pieces in crunchy peanut butter, can be breathed in, so wait until age five. Offer them finely ground, or as thinned smooth peanut butter.

- id: raw-enoki
  name: Enoki mushrooms, raw
  sources: [US CDC]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: Raw enoki have caused outbreaks of listeria, which can harm a pregnancy. Cook them right through.
    - stages: [breastfeeding]
      verdict: caution
      reason: Raw enoki can give you food poisoning. Cook them right through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Raw enoki can carry listeria. Cook them right through and cut them into tiny pieces.

- id: apple-cooked
  name: Apple, cooked or puréed
  aliases: [apple puree, pureed apple, applesauce, stewed apple, cooked apple, steamed apple, 苹果泥, 蒸苹果]
  sources: [Hong Kong health authorities (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cooked apple is fine. Choose jars with no added sugar.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Peel and core the apple, cook it until soft and mash it, leaving no firm pieces. Choose jars with no added sugar.

- id: breast-milk
  name: Breast milk
  aliases: [expressed milk, expressed breast milk, mother's milk, human milk, 母乳, 人奶]
  fromBirth: true
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Breastfeeding, and doing so while pregnant, is fine for most mothers. Ask your doctor about any medicine that you take.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: Breast milk is all the food a baby needs for about six months, and stays the main drink until the first birthday. Ask about daily vitamin D drops.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Carry on for as long as you both like, alongside family meals.

- id: infant-formula
  name: Infant formula
  aliases: [formula, formula milk, baby milk, infant milk, first infant milk, formula powder, goat milk formula, 奶粉, 配方奶, 配方奶粉, 一段奶粉, 羊奶粉]
  fromBirth: true
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Formula is safe for an adult, though ordinary pasteurised milk does the same job.
    - stages: [6-8m, 9-11m]
      verdict: suitable
      reason: First infant formula suits the whole first year. Make each bottle fresh with water of at least 70°C, in the exact amounts on the tin. A baby with a milk allergy needs a prescribed kind, and ordinary milk powder is not formula.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Formula is safe but no longer needed after the first birthday, when whole milk can take its place.

- id: follow-on-formula
  name: Follow-on formula
  aliases: [follow-on milk, stage 2 formula, 二段奶粉]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: It is safe for an adult, though ordinary pasteurised milk does the same job.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Follow-on formula is safe from six months, and never before. It has no advantage over first infant formula, or over whole milk from age one.

- id: milk-powder
  name: Ordinary milk powder and toddler milk
  aliases: [milk powder, powdered milk, dried milk, toddler milk, toddler formula, growing-up milk, 成人奶粉, 全脂奶粉, 三段奶粉]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Milk powder is heat-treated and fine for you.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: These are not infant formula, and must not replace it or breast milk before the first birthday.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Plain whole milk is the better choice. If you use a powder, pick a full-fat one with no added sugar.

- id: condensed-milk
  name: Condensed milk
  aliases: [sweetened condensed milk, 炼乳, 炼奶]
  sources: [US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Condensed milk is heat-treated and safe, though very sweet.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: It is about half sugar, and never a stand-in for your child's usual milk. Leave added sugar out until age two.
    - stages: [24m+]
      verdict: caution
      reason: Keep it to a rare spoonful in a pudding, as it is about half sugar.

- id: vitamin-d-drops
  name: Vitamin D drops
  aliases: [vitamin D, vitamin D3, 维生素D, 维生素D3, 维D]
  fromBirth: true
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: The usual advice is 10 micrograms (400 IU) a day. In pregnancy, choose a kind with no vitamin A.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: The usual amount is 10 micrograms (400 IU) a day, from birth. Follow the label, give only one product that contains it, and ask whether a formula-fed baby needs it.

- id: cod-liver-oil
  name: Cod liver oil
  aliases: [fish liver oil, 鱼肝油]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy]
      verdict: avoid
      reason: It is high in vitamin A, which can harm your baby's development. Choose a supplement made for pregnancy.
    - stages: [breastfeeding]
      verdict: caution
      reason: It is high in vitamin A, so keep to the dose on the label and take no other source with it.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Its vitamins A and D build up in a small body. Give it only on a doctor's advice, and never with other vitamin drops.

- id: infant-cereal
  name: Infant cereal
  aliases: [baby cereal, baby porridge, baby oatmeal, multigrain cereal, 婴儿麦片, 婴儿麦粉]
  sources: [US FDA (general rule), NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Infant cereal is safe for you, though ordinary grains do as well.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Choose one with added iron and no sugar, vary the grain, and serve it by spoon, never in a bottle. Check the label for wheat and milk, which are common allergens.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Unsweetened cereal with added iron is still fine, alongside family foods with more texture.

- id: baby-puffs
  name: Puffs and melting snacks for babies
  aliases: [puffs, melty sticks, melty puffs, corn puffs, teething wafers, yogurt melts, 星星泡芙, 婴儿泡芙, 溶豆]
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are safe for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Choose ones that melt in the mouth and have no added salt or sugar, and offer them only while your child is sitting with you. Check the label for milk, wheat and peanut.

- id: rusks
  name: Rusks and teething biscuits
  aliases: [rusks, teething biscuits, 磨牙棒, 磨牙饼干]
  sources: [US CDC (general rule), NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are safe for you.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Nearly all rusks contain added sugar, and a hard piece can break off and choke. Offer a chilled teething ring instead.
    - stages: [24m+]
      verdict: caution
      reason: Most are as sweet as a biscuit, so keep them occasional.

- id: puffed-rice-cakes
  name: Puffed rice cakes
  aliases: [rice cake, corn cakes, 米饼]
  sources: [NHS (general rule), US FDA (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Rice cakes are fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Choose thin, plain ones with no salt, sugar or honey, and stay close, as dry pieces can catch in the throat. Chewy rice cakes, such as mochi and nian gao, are a different food and unsafe under five.

- id: breakfast-cereal
  name: Breakfast cereal, plain
  aliases: [breakfast cereal, cereal, Weetabix, Cheerios, cornflakes, shredded wheat, 麦片]
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cereal is fine, and fortified kinds add iron and folic acid.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: "Read the label: many cereals have added sugar, salt or honey, and honey is unsafe before one. Choose a plain kind and soften it with milk. Wheat and milk are common allergens."

- id: granola
  name: Granola and muesli
  aliases: [granola, muesli, granola bar, cereal bar, trail mix, 坚果麦片]
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Granola and muesli are fine unless you are allergic to their nuts.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Hard clusters, nuts and seeds can choke a child under five, and many kinds hold honey or sugar. Offer porridge instead.

- id: pancakes
  name: Pancakes and waffles
  aliases: [pancakes, waffles, crepes, French toast, eggy bread, 松饼, 鸡蛋饼]
  forms: { raw: raw-dough }
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine when cooked right through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Make them without sugar or salt, cook them through and cut strips; leave off syrup and honey. Bought ones are usually sweetened. Egg, milk and wheat are common allergens.

- id: barley-and-rye
  name: Barley and rye
  aliases: [barley, pearl barley, rye, 大麦, 黑麦]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These grains are fine unless you have coeliac disease.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Cook until very soft and mash the grains. Like wheat they contain gluten, so start with a little.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Serve them cooked very soft, in soups and stews.

- id: cornmeal
  name: Cornmeal and cornflour
  aliases: [cornmeal, polenta, grits, cornflour, cornstarch, 玉米面, 玉米糊, 玉米淀粉]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine once cooked.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cook until smooth and soft, without salt, and serve with a food that is rich in iron.

- id: rice-noodles
  name: Rice noodles
  aliases: [rice vermicelli, 米线, 河粉]
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Rice noodles are fine. Keep fresh ones chilled, and eat them on the day you buy them.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Long, slippery strands can be swallowed unchewed. Cook them very soft, snip them short and leave out the salty soup.

- id: dumplings
  name: Dumplings and filled buns
  aliases: [dumplings, wonton, jiaozi, gyoza, baozi, 饺子, 水饺, 馄饨, 包子, 小笼包]
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Dumplings are fine when the filling is cooked right through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Bought ones are too salty for a baby under one, so make them without salt or soy sauce. Cook them through, then cut up the skin and break up the filling, which can choke as a ball. Wheat is a common allergen.

- id: butter
  name: Butter and ghee
  aliases: [butter, unsalted butter, ghee, 黄油, 无盐黄油]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Butter made from pasteurised milk is fine.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Use a little unsalted butter in cooking or on toast. It comes from milk, a common allergen, so start small.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: A little butter is fine for a child with no milk allergy. Unsalted is best.

- id: cream
  name: Cream
  aliases: [double cream, single cream, heavy cream, sour cream, creme fraiche, 奶油, 淡奶油]
  forms: { raw: unpasteurised-milk }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pasteurised cream is fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A spoonful of pasteurised, unsweetened cream can go into food, but it is not a drink. Milk is a common allergen, and whipped cream is usually sweetened.

- id: salty-cheese
  name: Feta, halloumi and processed cheese
  aliases: [feta, feta cheese, halloumi, processed cheese, American cheese, cheese spread, string cheese, cheese stick, 奶酪棒, 芝士片]
  forms: { raw: unpasteurised-cheese }
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine when the label says pasteurised.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: These cheeses are too salty for a baby under one. Offer ricotta, or a little grated mild cheddar.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: They are salty, so offer a little, pasteurised, now and then. Crumble or shred them, as rubbery sticks and cubes can choke.

- id: sweet-puddings
  name: Sweetened yoghurt and puddings
  aliases: [flavoured yoghurt, flavored yogurt, fruit yoghurt, fruit yogurt, strawberry yoghurt, strawberry yogurt, frozen yogurt, fromage frais, custard, pudding, rice pudding, 布丁, 风味酸奶, 双皮奶, 芝麻糊, 黑芝麻糊]
  sources: [US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine when made with pasteurised milk and cooked egg.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Most have added sugar, which is best left out until age two. Stir mashed fruit into plain yoghurt instead.
    - stages: [24m+]
      verdict: caution
      reason: A small pot is fine now and then, with a meal.

- id: ice-lollies
  name: Ice lollies and sorbet
  aliases: [ice lolly, popsicle, ice pop, sorbet, 冰棍, 冰棒]
  sources: [US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine as a treat.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Bought ones are mostly sugar and water. Leave added sugar out until age two.
    - stages: [24m+]
      verdict: caution
      reason: One now and then is fine, eaten sitting down.

- id: jam
  name: Jam and marmalade
  aliases: [jam, marmalade, strawberry jam, grape jelly, fruit preserves, 果酱, 草莓酱, 蓝莓酱]
  sources: [US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Jam is fine, though it is mostly sugar.
    - stages: [6-8m, 9-11m, 12-23m]
      verdict: avoid
      reason: Jam is about half added sugar, which is best left out until age two. Spread mashed fruit instead.
    - stages: [24m+]
      verdict: caution
      reason: A thin scrape is fine now and then, with a meal.

- id: cooking-oil
  name: Cooking oil
  aliases: [oil, olive oil, extra virgin olive oil, vegetable oil, rapeseed oil, canola oil, sunflower oil, corn oil, coconut oil, avocado oil, 油, 食用油, 植物油, 橄榄油, 菜籽油, 玉米油, 葵花籽油, 山茶油, 亚麻籽油]
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Vegetable oils are fine for cooking and dressings.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: A teaspoon or so in a meal adds the energy that a small child needs.

- id: nut-and-sesame-oil
  name: Sesame, peanut and nut oils
  aliases: [sesame oil, peanut oil, groundnut oil, walnut oil, 香油, 麻油, 芝麻油, 花生油, 核桃油]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These oils are fine unless you are allergic to what they are pressed from.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Unrefined oils still carry sesame, peanut or nut allergens. Start with a few drops and no other new food.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: A little is fine for a child with no allergy to sesame, peanut or that nut.

- id: margarine
  name: Margarine
  aliases: [vegetable spread, 人造黄油]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Margarine is fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Use a thin scrape of a kind that is low in salt. Check the label for milk and soya, which are common allergens.

- id: vinegar
  name: Vinegar
  aliases: [rice vinegar, balsamic vinegar, cider vinegar, apple cider vinegar, wine vinegar, red wine vinegar, white wine vinegar, rice wine vinegar, 醋, 米醋, 陈醋]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Vinegar is fine in cooking and dressings.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A few drops in a dish are fine, but never as a drink. Dark and seasoned vinegars often hold salt and sugar.

- id: table-sauces
  name: Ketchup and other salty sauces and pastes
  aliases: [ketchup, tomato ketchup, brown sauce, barbecue sauce, BBQ sauce, mustard, hoisin sauce, teriyaki sauce, Worcestershire sauce, salad dressing, pesto, miso, Marmite, yeast extract, tomato sauce, pasta sauce, 番茄酱, 豆瓣酱, 甜面酱, 味噌, 腐乳, 豆腐乳]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine as seasoning. Most are salty, so a little is enough.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: They are too salty for a baby under one, and many are sugary too. Flavour food with herbs or plain tomato.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Keep to a small dab, as they are salty. Check the label for allergens such as soya, nuts and fish.

- id: msg
  name: MSG
  aliases: [monosodium glutamate, 味精]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: MSG is fine as a seasoning. Count it with your salt.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Like salt, it adds sodium that a baby's kidneys handle badly. Add none before the first birthday.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: It adds sodium, as salt does, so use very little or none.

- id: mayonnaise
  name: Mayonnaise from a jar
  aliases: [mayonnaise, mayo, salad cream, 蛋黄酱, 沙拉酱]
  forms: { raw: egg-raw-or-runny }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Mayonnaise from a jar is made with pasteurised egg and is fine. Home-made and restaurant kinds may hold raw egg, so leave those.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Mayonnaise from a jar is made with pasteurised egg and is fine.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Bought kinds are salty, and home-made ones hold raw egg. Use plain yoghurt instead.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: A thin spread from a jar is fine for a child with no egg allergy. Never use a kind made with raw egg.

- id: herbs
  name: Kitchen herbs
  aliases: [herbs, basil, parsley, coriander, cilantro, dill, mint, oregano, thyme, rosemary, chives, bay leaf, 香菜, 罗勒, 薄荷]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Washed herbs are fine in the amounts used in cooking. This does not cover teas, oils or remedies.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Washed and finely chopped herbs add flavour without salt. Take out woody stems and bay leaves. This does not cover teas, oils or remedies.

- id: mild-spices
  name: Mild ground spices
  aliases: [cinnamon, cumin, turmeric, paprika, black pepper, white pepper, 肉桂粉, 孜然, 胡椒, 胡椒粉, 黑胡椒, 姜黄]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Spices are fine in the amounts used in cooking. This does not cover supplements.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: A pinch of ground spice, mixed into food, adds flavour without salt. Check blends for salt, and take out whole spices.

- id: chilli
  name: Chilli and spicy food
  aliases: [chilli, chili, chilli pepper, chili pepper, hot pepper, jalapeno, cayenne, spicy food, curry, curry powder, 辣椒, 辣椒粉, 小米椒, 小米辣, 咖喱, 水煮鱼, 水煮牛肉, 水煮肉片]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Spicy food does not harm your baby, though it can worsen heartburn.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Heat hurts a small mouth, so keep to mild spices and take out your child's share before adding chilli or salt. Bought sauces and pastes are too salty under one.

- id: raising-agents
  name: Baking powder, baking soda and yeast
  aliases: [baking powder, baking soda, bicarbonate of soda, yeast, 泡打粉, 小苏打, 酵母]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine in baked food.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: They are fine in the small amounts that go into baked or steamed food, and never by themselves. Baking powder and soda add sodium, as salt does.

- id: onion
  name: Onion and leek, cooked
  aliases: [onion, leek, red onion, spring onion, green onion, scallion, shallot, 洋葱, 葱, 大葱, 小葱, 葱花]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Onions and leeks are fine. Rinse the soil from between the layers.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Chop finely and cook until soft. They add sweetness to a dish without sugar or salt.

- id: garlic
  name: Garlic
  aliases: [garlic clove, 蒜, 大蒜, 蒜蓉]
  forms: { whole: small-round-foods }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Garlic is fine. It may flavour your milk, which does a baby no harm.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Crush a little and cook it into a dish. Never leave a clove whole.

- id: ginger
  name: Ginger
  aliases: [fresh ginger, root ginger, ginger root, 姜, 生姜]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ginger is fine in food. Ask a pharmacist before taking it as a supplement.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Grate a little into a dish as it cooks, or take the slices out before serving.

- id: sweet-pepper
  name: Sweet pepper, cooked
  aliases: [sweet pepper, pepper, bell pepper, red pepper, green pepper, yellow pepper, capsicum, 甜椒, 彩椒, 青椒, 柿子椒]
  forms: { raw: hard-raw-vegetables, ground: mild-spices }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Sweet peppers are rich in vitamin C. Wash them first.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Remove the seeds, cook until soft and slip off the skin. Mash it or cut strips. Raw pepper is hard enough to choke a baby.

- id: courgette
  name: Courgette (zucchini)
  aliases: [courgette, zucchini, summer squash, 西葫芦]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Courgette is fine. Throw away any that tastes very bitter.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Steam until soft, then mash it or cut sticks. Taste it first, and throw away any that is very bitter.

- id: aubergine
  name: Aubergine (eggplant)
  aliases: [aubergine, eggplant, brinjal, 茄子]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cooked aubergine is fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cook until it collapses, take off the chewy skin, and mash or chop the flesh.

- id: cabbage
  name: Cabbage, cooked
  aliases: [cabbage, red cabbage, white cabbage, savoy cabbage, 卷心菜, 包菜, 圆白菜, 紫甘蓝]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cabbage is fine once washed, and gives you folate and fibre.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Cut out the core, cook the leaves until soft and chop them finely. Serve it freshly cooked.

- id: kale
  name: Kale and spring greens
  aliases: [kale, spring greens, collard greens, 羽衣甘蓝]
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These greens give you folate and calcium. Wash them well.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Strip out the stalks, cook the leaves until soft and mince them. Serve at once, as nitrate in leafy greens can turn to nitrite when they are stored.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Strip out the stalks, cook the leaves until soft and chop them small.

- id: brussels-sprouts
  name: Brussels sprouts
  aliases: [抱子甘蓝]
  forms: { raw: hard-raw-vegetables, whole: small-round-foods }
  sources: [UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Brussels sprouts are rich in folate. Wash them before cooking.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A whole sprout is round enough to choke. Cook until soft, then mash or quarter it.

- id: lettuce
  name: Lettuce and salad leaves
  aliases: [lettuce, salad leaves, green salad, romaine, iceberg lettuce, rocket, arugula, watercress, 生菜, 油麦菜, 芝麻菜]
  forms: { raw: lettuce }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Salad leaves are fine once well washed. Keep them chilled and eat them fresh.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A leaf can stick at the back of the throat. Wash it well and shred it finely, or cook and chop it for a baby.

- id: cucumber
  name: Cucumber
  aliases: [cucumber sticks, 黄瓜, 青瓜]
  forms: { raw: cucumber }
  sources: [Hong Kong health authorities, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cucumber is fine once washed.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: A baby can bite off a firm piece but cannot chew it. Peel it, then grate it or steam it soft.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Cut narrow sticks, never rounds or chunks, and stay close while your child eats.

- id: celery
  name: Celery
  aliases: [芹菜, 西芹]
  forms: { raw: hard-raw-vegetables }
  sources: [Hong Kong health authorities, American Academy of Pediatrics]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Celery is fine once the soil is washed off.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Raw celery is hard and stringy enough to choke. Pull off the strings, slice it finely and cook it until soft.

- id: beetroot
  name: Beetroot
  aliases: [beet, 甜菜根, 甜菜, 红菜头]
  forms: { raw: hard-raw-vegetables }
  sources: [Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Beetroot is a good source of folate. Scrub off the soil.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Beetroot is high in nitrate, so cook it fresh, mash a small amount and keep no leftovers. It can turn wee and poo pink for a day.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Cook it soft, then mash or grate it. Choose fresh rather than pickled. It can turn wee and poo pink for a day.

- id: root-vegetables
  name: Parsnip, swede and turnip, cooked
  aliases: [parsnip, swede, rutabaga, turnip, 欧防风, 芜菁]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These roots are fine once scrubbed or peeled.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Peel and cook until they squash easily, then mash them or cut sticks.

- id: radish
  name: Radish and daikon
  aliases: [radish, daikon, mooli, 萝卜, 白萝卜]
  forms: { raw: hard-raw-vegetables, whole: small-round-foods }
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Radishes are fine once scrubbed.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Raw radish is hard enough to choke. Cook it until soft, then mash it or cut thin sticks.

- id: asparagus
  name: Asparagus
  aliases: [芦笋]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Asparagus is rich in folate. Wash it before cooking.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Snap off the woody end and cook until soft. Chop it finely, or split the spear lengthwise.

- id: okra
  name: Okra
  aliases: [秋葵]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Okra is fine once washed and cooked.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Trim off the stalk, cook until very soft and chop finely.

- id: taro
  name: Taro
  aliases: [芋头, 芋艿]
  forms: { raw: raw-beans }
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Taro is fine when cooked right through. Raw, it stings the mouth.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Raw taro stings the mouth and throat, so cook it right through. It is dense and sticky, so mash it thin with water or milk.

- id: lotus-root
  name: Lotus root and water chestnut
  aliases: [lotus root, water chestnut, 藕, 莲藕, 荸荠, 马蹄]
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Peel and cook them, as plants grown in ponds can carry parasites when raw.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: They stay crunchy when cooked, so pieces can choke. Always cook them, and grate or mince them finely.

- id: bitter-melon
  name: Bitter melon
  aliases: [bitter gourd, 苦瓜]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: An ordinary cooked serving is fine. Little is known about its juice or extracts, so ask your doctor about those.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Remove all the seeds and their red coats, which can make a child ill. Cook a little of the flesh until soft and chop it finely.

- id: garlic-chives
  name: Chinese chives
  aliases: [garlic chives, 韭菜, 韭黄]
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Chinese chives are fine once washed and cooked.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: The long fibres are hard to chew. Cook them soft and mince them into other food.

- id: bean-sprouts-cooked
  name: Bean sprouts, cooked
  aliases: [bean sprouts, mung bean sprouts, 豆芽, 绿豆芽, 黄豆芽]
  forms: { raw: raw-sprouts }
  sources: [US CDC, Hong Kong health authorities]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Bean sprouts are fine only when cooked until steaming hot. Leave raw or barely warmed ones, as in salads and on noodle soup.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Bean sprouts are fine when cooked until steaming hot.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Cook them right through, as raw sprouts carry bacteria, and chop them finely.

- id: vegetables
  name: Vegetables, in general
  aliases: [vegetables, veg, veggies, mixed vegetables, 蔬菜, 菜泥]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Wash off all the soil, and cook sprouts and beans right through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Most vegetables suit from six months when cooked soft, without salt. Hard, round or stringy ones can choke, so look up each by name.

- id: green-potato
  name: Potato, raw, green or sprouted
  aliases: [green potato, sprouted potato, sprouting potato, 发芽土豆, 发芽的土豆]
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: avoid
      reason: Green and sprouted potatoes hold a toxin that cooking does not remove. Throw them away, and cook sound ones before eating.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Green and sprouted potatoes hold a toxin that cooking does not remove, and raw potato is hard enough to choke. Use sound ones, cooked soft.

- id: raw-beans
  name: Beans, bamboo shoots, cassava and taro, raw or undercooked
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding, 6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Until they are thoroughly cooked, these hold natural toxins that can cause vomiting or worse. Boil them until soft all through.

- id: nori
  name: Nori and other dried seaweed
  aliases: [nori, seaweed, laver, seaweed snacks, 紫菜, 海苔]
  sources: [Food Standards Australia New Zealand (general rule), NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Nori is fine in ordinary amounts. Brown kinds such as kelp are far higher in iodine, so keep those to once a week.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Sheets can stick to the roof of the mouth, and snack kinds are too salty under one. Crumble a little plain nori into moist food now and then.

- id: olives
  name: Olives
  aliases: [橄榄]
  forms: { whole: small-round-foods }
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Olives are fine, though salty.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Olives are cured in brine and too salty for a baby under one.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: They are salty, and round enough to choke. Rinse, stone and finely chop a few.

- id: fruit
  name: Fruit, in general
  aliases: [fruit, fresh fruit, 水果, 果泥]
  forms: { raw: fruit }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Fruit is fine once washed. Chill it within two hours of cutting.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Most fruit suits from six months when ripe and soft, with no pips or stones. Hard or small round kinds can choke, so look up each by name.

- id: papaya
  name: Papaya, ripe
  aliases: [papaya, 木瓜]
  forms: { dried: raisins-and-dried-fruit }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Fully ripe papaya is fine. Green or half-ripe papaya is usually advised against in pregnancy.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Ripe papaya is a good source of vitamin C.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Choose a soft, fully ripe one and remove the skin and every seed. Mash it or cut thin strips.

- id: lemon
  name: Lemon and lime
  aliases: [lemon, lime, lemon juice, lime juice, lemon zest, 柠檬, 青柠, 柠檬汁]
  forms: { raw: lemon }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Lemon and lime are fine. Wash the skin if you use it.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: A squeeze in food adds flavour without salt. Take out the pips, and do not give it to suck or drink, as acid wears teeth.

- id: grapefruit
  name: Grapefruit and pomelo
  aliases: [grapefruit, pomelo, 柚子, 西柚, 葡萄柚]
  forms: { raw: grapefruit }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: They are fine as food, but change how some medicines work, including some for blood pressure. Ask a pharmacist if you take any.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Remove the peel, pips and membranes, and break up the flesh. Ask a pharmacist first if your child takes a regular medicine.

- id: pineapple
  name: Pineapple
  aliases: [菠萝, 凤梨]
  forms: { raw: pineapple, dried: raisins-and-dried-fruit }
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pineapple is fine in ordinary amounts, and does not bring on labour.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Chunks are firm and fibrous enough to choke. Cut away the skin and core of a ripe one, then chop it finely or cut thin strips.

- id: plum
  name: Plum and apricot
  aliases: [plum, apricot, 李子, 杏, 杏子]
  forms: { raw: plum, whole: small-round-foods, dried: raisins-and-dried-fruit }
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Plums and apricots are fine once washed. Never eat the kernel inside the stone.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: The stone, and a small fruit left whole, can choke. Stone and peel very ripe fruit, then mash or quarter it; cook firm ones soft.

- id: prunes
  name: Prunes
  aliases: [西梅, 西梅干]
  forms: { whole: prunes }
  sources: [UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Prunes add fibre and help with constipation.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A whole prune is sticky enough to choke. Remove the stone, soften it and purée or finely chop it. A spoonful or two is plenty, as prunes loosen poo.

- id: dragon-fruit
  name: Dragon fruit
  aliases: [pitaya, 火龙果]
  forms: { raw: dragon-fruit }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Dragon fruit is fine. Wash it before cutting.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Peel ripe fruit and mash it or cut thin strips. The red kind can turn wee and poo pink for a day.

- id: fig
  name: Fig, fresh
  aliases: [fig, fresh fig, 无花果]
  forms: { raw: fig, dried: raisins-and-dried-fruit }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Figs are fine once washed.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Take the stalk off a soft, ripe fig, then mash the flesh or cut it small.

- id: persimmon
  name: Persimmon
  aliases: [sharon fruit, 柿子]
  forms: { raw: persimmon, dried: raisins-and-dried-fruit }
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Ripe persimmon is fine in ordinary amounts.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Firm pieces can choke. Offer a little fully ripe, soft flesh, without the skin or seeds.

- id: pomegranate
  name: Pomegranate
  aliases: [pomegranate seeds, 石榴]
  forms: { raw: pomegranate }
  sources: [UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Pomegranate is fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: The small, firm seeds can be breathed in. Crush them flat and stir them into soft food.

- id: coconut
  name: Coconut, and coconut milk in cooking
  aliases: [coconut, desiccated coconut, coconut milk, coconut cream, 椰子, 椰蓉, 椰浆, 椰奶]
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Coconut and coconut milk are fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Unsweetened coconut milk or finely ground coconut can go into food. Hard pieces can choke, and coconut milk must not replace your child's usual milk.

- id: tinned-fruit
  name: Tinned fruit
  aliases: [canned fruit, tinned peaches, canned peaches, fruit cocktail, 水果罐头, 黄桃罐头]
  sources: [US CDC (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Tinned fruit is fine. Kinds in juice have less sugar than those in syrup.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Choose fruit in juice or water, as syrup is added sugar. Drain it, and mash or finely chop the slippery pieces.

- id: small-round-foods
  name: Whole grapes and other small, round foods
  aliases: [melon balls, roasted chickpeas, frozen grapes]
  sources: [Hong Kong health authorities, UK Food Standards Agency]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Their shape is no risk to an adult. Look up the food itself for anything else.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Anything small, round and firm can seal a young child's airway. Until age five, quarter it lengthwise, squash it or chop it finely, and remove any stone.

- id: chestnuts
  name: Chestnuts
  aliases: [栗子, 板栗]
  forms: { whole: small-round-foods }
  sources: [Hong Kong health authorities (general rule), NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cooked chestnuts are fine unless you are allergic to them.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Never give them whole or in pieces under five. Cook them soft and mash them thin with water or milk, starting with a small taste.

- id: ground-seeds
  name: Ground or soaked seeds
  aliases: [chia, chia seeds, flax, flaxseed, linseed, hemp seeds, 奇亚籽, 亚麻籽]
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Seeds add fibre, and are fine in ordinary amounts.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Grind seeds, or soak chia until soft, and stir a teaspoon at most into moist food. Never give them dry, and start small in case of allergy.

- id: sesame-seeds
  name: Sesame seeds
  aliases: [黑芝麻, 白芝麻]
  forms: { ground: sesame-paste }
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Sesame is fine unless you are allergic to it.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Grind the seeds and stir them into moist food. Sesame is a common allergen, so start with a little and no other new food.

- id: hummus
  name: Hummus
  aliases: [houmous, humous, 鹰嘴豆泥]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Hummus is fine when fresh, kept chilled and in date, unless you are allergic to sesame.
    - stages: [6-8m, 9-11m]
      verdict: caution
      reason: Make it smooth and without salt, as bought kinds are salty. It contains sesame, a common allergen, so start with a little and no other new food.
    - stages: [12-23m, 24m+]
      verdict: suitable
      reason: Spread it thinly or use it as a dip, for a child with no sesame allergy. Choose a kind that is low in salt.

- id: soya-beans
  name: Soya beans
  aliases: [soybeans, 黄豆, 大豆, 黑豆]
  forms: { raw: raw-beans, whole: small-round-foods }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Soya beans are fine when soaked and boiled until soft.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Boil them until soft and mash them, as a whole bean can choke. Soya is a common allergen, so start with a little.

- id: quail-egg
  name: Quail egg
  aliases: [鹌鹑蛋]
  forms: { raw: egg-raw-or-runny, whole: small-round-foods }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Quail eggs are fine when the white and yolk are firm.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: A whole one is just the size to block the airway. Cook it firm, then mash or quarter it. Egg is a common allergen.

- id: fried-egg
  name: Fried egg
  aliases: [煎蛋, 煎鸡蛋, 荷包蛋]
  forms: { raw: egg-raw-or-runny }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: A fried egg often has a runny yolk, which can carry salmonella. Turn it and cook until firm.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Turn it and cook until the yolk is firm, without salt, then cut it small. Egg is a common allergen.

- id: meat
  name: Meat and mince, well cooked
  aliases: [meat, red meat, mince, minced meat, ground meat, meat puree, 肉, 肉泥, 肉末]
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Fresh meat is fine when cooked until no pink or blood remains. Liver and cured meats have their own entries.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Fresh meat is a good source of iron. Cook it right through without salt, remove the bones, and blend, mince or shred it.

- id: steak
  name: Steak and roast beef, well done
  aliases: [steak, beef steak, well-done steak, roast beef, 牛排, 全熟牛排]
  forms: { raw: raw-or-rare-meat }
  sources: [NHS (general rule), University of Illinois Extension (general rule)]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Steak and roast beef are often served pink. Have them only well done, with no pink or blood, because of toxoplasmosis.
    - stages: [breastfeeding]
      verdict: suitable
      reason: Steak and roast beef are fine, and safest when cooked through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Chunks of beef are too chewy and can choke. Cook it right through without salt, then mince or finely shred it.

- id: ribs
  name: Ribs and other meat on the bone
  aliases: [ribs, pork ribs, spare ribs, chicken wings, drumstick, chicken drumstick, lamb chop, 排骨, 鸡翅]
  forms: { raw: raw-or-rare-meat }
  sources: [Hong Kong health authorities (general rule), NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Cook it until there is no pink next to the bone.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Splinters and gristle can choke. Cook it through without salty or honeyed sauce, take the meat off the bone and shred it.

- id: salty-meats
  name: Jerky, meat floss and other salty cooked meats
  aliases: [jerky, beef jerky, meat floss, pork floss, char siu, roast duck, Peking duck, 肉松, 牛肉干, 肉干, 叉烧, 烤鸭, 红烧肉, 卤肉]
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Have roast and braised meats freshly cooked and steaming hot. Jerky is dried rather than cooked, so it may carry germs.
    - stages: [breastfeeding]
      verdict: suitable
      reason: These are fine now and then, though salty.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: They are too salty for a baby under one, and often sweetened with sugar or honey. Offer plain minced meat.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: They are salty and often sweet, so offer a little, finely chopped, and seldom. Leave out jerky, which is too tough to chew.

- id: fast-food
  name: Burgers, nuggets, pizza and other fast food
  aliases: [burger, fast food, hamburger, cheeseburger, beef burger, nuggets, chicken nuggets, fried chicken, fish fingers, fish sticks, fish and chips, pizza, youtiao, 汉堡, 炸鸡, 披萨, 比萨, 油条]
  forms: { raw: raw-or-rare-meat }
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are safe when cooked right through and served hot. They are salty, so keep them occasional.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Bought kinds are too salty for a baby under one. Make your own without salt, or offer plain meat or fish.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: They are salty, so keep them occasional. Cook them through and cut them small. Most hold wheat, and many milk, egg or fish.

- id: chips
  name: Chips and fries
  aliases: [chips, fries, French fries, hash browns, 薯条]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Chips are safe for you, though salty and fatty.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: Bought chips are too salty for a baby, and crisp ends can choke. Offer soft, unsalted potato wedges.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Offer a few soft, unsalted ones now and then.

- id: salty-ready-foods
  name: Instant noodles, tinned soup and baked beans
  aliases: [instant noodles, ramen, tinned soup, canned soup, baked beans, 方便面, 泡面]
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are safe when heated through, though salty.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: They are too salty for a baby under one, and some have added sugar. Offer plain noodles, or mashed unsalted beans.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Choose kinds with less salt and sugar, leave out seasoning sachets, and keep portions small.

- id: home-made-soup
  name: Soup and stock, home-made without salt
  aliases: [soup, home-made stock, unsalted stock, unsalted chicken stock, unsalted vegetable stock, home-made chicken stock, unsalted broth, bone broth, chicken soup, 汤, 鸡汤, 骨头汤, 排骨汤, 高汤]
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Soup is fine. Most of its goodness is in the meat and vegetables, so eat those too.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Make it without salt or stock cubes; bought soup is too salty under one. Broth fills a small stomach with little food, so serve it thick, with the meat and vegetables mashed in.

- id: oysters-cooked
  name: Oysters, cooked
  aliases: [oysters, 牡蛎, 蚝, 海蛎, 熟生蚝, 烤生蚝, 蒸生蚝]
  forms: { raw: raw-shellfish }
  sources: [NHS]
  verdicts:
    - stages: [pregnancy]
      verdict: caution
      reason: Oysters are fine only when cooked right through. They are often served raw or barely grilled, and those are to be avoided.
    - stages: [breastfeeding]
      verdict: caution
      reason: Have them cooked right through. Raw oysters are a frequent cause of food poisoning.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Never give them raw or lightly cooked. Cook them right through and mince them. Shellfish is a common allergen, so keep the first taste small.

- id: squid
  name: Squid and octopus, cooked
  aliases: [squid, calamari, octopus, cuttlefish, 鱿鱼, 章鱼, 墨鱼]
  forms: { raw: raw-shellfish }
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: They are low in mercury, and fine when cooked right through.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Rings and pieces are rubbery enough to choke, so cook them through and mince them very finely. They count as shellfish, a common allergen.

- id: sea-bass
  name: Sea bass, bream, hairtail and croaker
  aliases: [sea bass, bass, sea bream, bream, hairtail, croaker, 鲈鱼, 带鱼, 黄花鱼, 黄鱼]
  forms: { raw: raw-fish }
  sources: [NHS (general rule), US FDA (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Have them cooked through, and no more than two portions a week, as they can hold traces of mercury and other pollutants.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Cook it through, check every flake for bones, and take turns with cod or salmon. Fish is a common allergen, so keep the first taste small.

- id: salty-seafood
  name: Anchovies, dried shrimp and other salty seafood
  aliases: [anchovies, dried shrimp, crab sticks, imitation crab, surimi, smoked mackerel, kippers, 虾皮, 虾米, 蟹棒, 蟹肉棒]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Have them cooked until steaming hot, or from a tin. They are salty, so a little is enough.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: They are too salty for a baby under one, even ground as a seasoning. Use fresh fish or prawn.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: They are salty, so use a little, cooked and minced. Fish and shellfish are common allergens.

- id: stilton
  name: Stilton
  aliases: [stilton cheese]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Stilton counts as a hard cheese, so UK advice allows it, unlike soft blue cheeses.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Blue-veined cheese is salty and is not advised for young children. Offer a mild pasteurised cheese.

- id: home-made-formula
  name: Home-made formula
  aliases: [home-made infant formula, 自制配方奶]
  sources: [US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Do not make formula for your baby from a recipe. Ask your doctor or midwife if you cannot get infant formula.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: avoid
      reason: Home-made recipes lack nutrients that a baby needs, and can carry germs. Use breast milk or a bought infant formula.

- id: baby-food
  name: Baby food in jars and pouches
  aliases: [baby food, pouch, baby food pouch, fruit pouch, 辅食泥]
  sources: [NHS (general rule), US CDC (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are safe for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Choose ones with no added sugar or salt, and check the age and allergens on the label. Serve from a spoon, as sucking from a pouch harms teeth.

- id: breadsticks
  name: Breadsticks and oatcakes
  aliases: [breadsticks, oatcakes]
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These are fine for you.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Choose a kind with no added salt or seeds. Hard pieces can choke, so soften them for a baby and stay close. Wheat is a common allergen.

- id: family-dishes
  name: Home-cooked family dishes
  aliases: [shepherd's pie, cottage pie, fish pie, fish cakes, lasagne, lasagna, bolognese, spaghetti bolognese, macaroni cheese, mac and cheese, quiche, stew, casserole, risotto, fried rice, egg fried rice, 炒饭, 蛋炒饭, 番茄炒蛋, 西红柿炒鸡蛋]
  sources: [NHS (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: These are fine when any meat, fish and egg is cooked right through. Look up any ingredient that you are unsure of.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: Take out your child's share before adding salt, stock, soy sauce, honey or wine, then mash or chop it. Bought versions are too salty under one. Try each allergen in it by itself first.

- id: hotpot
  name: Hotpot and barbecue
  aliases: [hotpot, barbecue, BBQ, 火锅, 麻辣烫, 烧烤]
  sources: [NHS (general rule), Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: caution
      reason: Cook every piece right through, and keep separate chopsticks or tongs for raw meat.
    - stages: [6-8m, 9-11m]
      verdict: avoid
      reason: The broths and marinades are too salty for a baby. Cook a plain share separately.
    - stages: [12-23m, 24m+]
      verdict: caution
      reason: Cook a plain share right through, take it off any skewer and cut it small. Keep your child well away from the pot or grill.

- id: pea-pods
  name: Mangetout and sugar snap peas
  aliases: [mangetout, snow peas, snap peas, sugar snap peas, sugar snaps, 荷兰豆]
  forms: { raw: hard-raw-vegetables }
  sources: [NHS (general rule), UK Food Standards Agency (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: They are fine once washed.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: The pods are stringy and the peas can pop out whole. Pull off the strings, cook until soft and chop finely.

- id: celtuce
  name: Celtuce, cooked
  aliases: [celtuce, stem lettuce, 莴笋]
  forms: { raw: hard-raw-vegetables }
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Celtuce is fine once peeled and washed.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: suitable
      reason: Peel the stem thickly and cook it until soft, then mash it or cut thin sticks.

- id: small-stone-fruit
  name: Loquat, fresh jujube and other small fruit with stones
  aliases: [loquat, fresh jujube, bayberry, mangosteen, 枇杷, 冬枣, 鲜枣, 杨梅, 山竹]
  forms: { raw: small-stone-fruit, whole: small-round-foods }
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: These fruits are fine once washed.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: The fruit and its stones can both choke. Remove every stone, then chop the flesh finely, and cook crisp kinds soft for a baby.

- id: durian
  name: Durian
  aliases: [榴莲]
  forms: { raw: durian }
  sources: [Hong Kong health authorities (general rule)]
  verdicts:
    - stages: [pregnancy, breastfeeding]
      verdict: suitable
      reason: Durian is fine in ordinary amounts. It is very sweet, so go gently if you have diabetes.
    - stages: [6-8m, 9-11m, 12-23m, 24m+]
      verdict: caution
      reason: The flesh is thick and sticky. Remove the seed, and mash a little of it thin.
