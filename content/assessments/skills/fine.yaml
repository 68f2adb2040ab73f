# Fine motor skills, earliest first. A "yes" always means that the child does it.
# earliestStageMonths is the first stage that may ask a skill. measuredMonths are the ages by which
# 50%, 75% and 90% of children have it, and source credits the data (see ../README.md).
# The wording is model-written. No clinician has reviewed it.

- id: brief-grip-on-a-placed-object
  earliestStageMonths: 2
  measuredMonths: { p50: 0.5, p75: 1.8, p90: 3.1 }
  source: gsed;wst580@2
  label: Briefly holds something put in their hand
  question: Does your baby hold a light toy for a moment when you put it in their hand?
  check: >-
    Lay the handle of a light rattle across their palm and let go, keeping your hand near in case it
    falls. A second or two counts.
  game:
    title: Hold this for me
    steps: >-
      Place a soft ring or a rolled corner of flannel in your baby's palm. Thank them for holding
      it, catch it when it drops, and offer it to the other hand.

- id: brief-hand-opening
  earliestStageMonths: 2
  measuredMonths: { p50: 1.4, p75: 1.9, p90: 2.4 }
  source: cdc;nld;wst580@2
  label: Uncurls their fingers
  question: Do your baby's fists sometimes uncurl by themselves?
  check: Look when they are relaxed, such as during a feeding or a bath. A moment is enough.
  game:
    title: Open, little flower
    steps: >-
      Stroke the back of your baby's hand from wrist to knuckles, and wait for the fingers to
      loosen. Draw a slow circle on the palm, and never force the hand open.

- id: hand-brought-to-mouth
  earliestStageMonths: 2
  measuredMonths: { p90: 1.6 }
  source: cdc;gsed
  label: Gets a fist to their lips
  question: Can your baby get a fist up to their lips?
  check: >-
    Watch with their arms unwrapped and mittens off, especially before a feeding. It counts even
    after a few misses.
  game:
    title: Hands come home
    steps: >-
      Cradle your baby with their shoulders gently rounded and both arms in front. Support one elbow
      so that the hand is near their chin, and let them manage the last bit.

- id: grip-on-an-offered-finger
  earliestStageMonths: 2
  measuredMonths: { p90: 1.1 }
  source: gsed;wst580@1
  label: Grips your finger
  question: Does your baby close their hand round your finger?
  check: >-
    Press a clean finger gently into their palm, trying each hand. Their fingers curling round yours
    counts.
  game:
    title: How do you do?
    steps: >-
      Slip a finger into your baby's palm and give it the gentlest of handshakes while you say
      hello. Ease it out, and greet the other hand.

- id: thumb-or-finger-sucking
  earliestStageMonths: 4
  measuredMonths: { p50: 1.1, p75: 2.4, p90: 3.7 }
  source: gsed
  label: Sucks their thumb or fingers
  question: Does your baby suck their thumb or fingers (or did so before)?
  check: >-
    Watch at a quiet, wakeful time with no dummy in. Sucking on a thumb, fingers or a whole fist
    counts.
  game:
    title: Finding fingers
    steps: >-
      Lay your awake baby on their side on a mat, with your hand behind their back and their sleeves
      rolled up. Touch their fingers to their lips once, then let them explore. Turn them onto their
      back if they get sleepy.

- id: hands-meeting-at-midline
  earliestStageMonths: 4
  measuredMonths: { p50: 1.1, p75: 2.5, p90: 3.8 }
  source: gsed;wst580@3
  label: Brings their hands together
  question: Does your baby bring both hands together over their chest?
  check: >-
    Watch while they lie on their back with their arms free. The hands touching or clasping in the
    middle counts.
  game:
    title: Hand, meet hand
    steps: >-
      Cup your baby's shoulders and guide their hands together as you sing a slow rhyme. Rub the
      palms lightly against each other, then let go and see whether they meet again.

- id: swiping-at-toys
  earliestStageMonths: 4
  source: cdc;wst580@4
  label: Bats at toys
  question: Does your baby bat at a dangling toy, or reach for it?
  check: >-
    Hold a toy over their chest, within arm's reach, and wait. Batting towards it counts, whether or
    not they hit it.
  game:
    title: Bat the bunny
    steps: >-
      Hold a soft toy that jingles just where your baby's hand tends to wave. Keep it still so that
      a lucky hit makes it ring, then move it over to the other hand.

- id: sustained-hold-of-a-placed-toy
  earliestStageMonths: 4
  measuredMonths: { p50: 2.6, p75: 4, p90: 5.3 }
  source: cdc;gsed;wst580@3
  label: Keeps hold of a toy
  question: Can your baby keep a rattle in their grip while you count to ten?
  check: Place a light one in their palm, let go, and count slowly.
  game:
    title: Rattle for a verse
    steps: >-
      Put a slim, soft rattle in your baby's hand and sing a verse while they hold it. Look
      delighted when it makes a sound, and change hands for the next verse.

- id: holding-on-when-toy-is-tugged
  earliestStageMonths: 6
  measuredMonths: { p50: 2.9, p75: 4.2, p90: 5.6 }
  source: gsed
  label: Holds on when a toy is tugged
  question: Does your baby hang on to a toy when you pull it gently?
  check: >-
    Once they are gripping a ring or rattle, give it a light, slow tug. It counts if you feel them
    resist.
  game:
    title: Tiny tug of war
    steps: >-
      Let your baby grab one end of a clean flannel while they lie on a mat. Pull very softly, then
      let them win, with a cheer each time.

- id: fingers-playing-with-each-other
  earliestStageMonths: 6
  measuredMonths: { p50: 3.9, p75: 4.7, p90: 5.7 }
  source: nld;wst580@5
  label: Plays with their own fingers
  question: Does your baby play with their own fingers (or did so before moving on to toys)?
  check: >-
    Watch when they are lying content with nothing to hold. Feeling, pulling or twiddling their own
    fingers counts.
  game:
    title: Five little visitors
    steps: >-
      Wiggle each of your baby's fingers in turn and give it a name. Finish by putting that hand
      into their other one, and leave the two to get acquainted.

- id: grasping-a-toy-within-reach
  earliestStageMonths: 6
  measuredMonths: { p50: 4.5, p75: 5.6, p90: 6.8 }
  source: nld;gsed;wst580@5
  label: Takes hold of a nearby toy
  question: Can your baby take hold of a toy that is close by, without you putting it in their hand?
  check: >-
    Sit them on your lap and hold a light ring or rattle near their chest. Getting it with one hand
    or both counts.
  game:
    title: Catch the cloth
    steps: >-
      Dangle a small, bright cloth so that it brushes the back of their hand. Let them catch it and
      keep it a while. Put it away when you finish.

- id: one-handed-reach
  earliestStageMonths: 6
  measuredMonths: { p75: 6.1, p90: 7.2 }
  source: col
  label: Reaches with one arm
  question: Does your baby sometimes reach with just one arm?
  check: >-
    Offer a toy a little to one side, then to the other. One arm going out while the other rests
    counts.
  game:
    title: Left, then right
    steps: >-
      With your baby on your lap, offer a toy out to their left, and later out to their right. Give
      each arm the same number of turns.

- id: one-object-in-each-hand
  earliestStageMonths: 9
  measuredMonths: { p50: 6.2, p75: 7.2, p90: 8.3 }
  source: nld;col;wst580@7
  label: Holds a toy in each hand
  question: Can your baby hold two things at once, one in each hand?
  check: >-
    Give them one block, then offer another to the empty hand. Keeping both for a few seconds counts.
  game:
    title: One for this hand, one for that
    steps: >-
      Offer two slim toys, one after the other, bringing the second close to your baby's free hand.
      Hold up a pair of your own and wave them about together.

- id: hand-to-hand-transfer
  earliestStageMonths: 9
  measuredMonths: { p50: 6.3, p75: 7.6, p90: 9.1 }
  source: cdc;nld;gsed;col;wst580@7
  label: Swaps a toy between hands
  question: While playing, does your baby swap a toy between their hands?
  check: >-
    Give them a ring or a block and watch for a minute or two. It counts if the toy changes hands
    without help from their mouth or the floor.
  game:
    title: Pass the ring
    steps: >-
      Give your baby a large teething ring, which has room for two hands. Then offer another toy to
      the hand that is already full, and give them time to move the ring across.

- id: first-finger-feeding
  earliestStageMonths: 9
  measuredMonths: { p50: 6.6, p75: 8.3, p90: 10.2 }
  source: cdc;gsed
  label: Brings food to their own mouth
  question: Can your baby hold a piece of food and bring it to their mouth?
  check: >-
    With them sitting upright and you watching, offer a finger-sized stick of ripe banana or
    well-cooked vegetable. Sucking or gnawing on it counts.
  game:
    title: Soft sticks
    steps: >-
      Once your baby is on solids, lay two sticks of soft cooked vegetable on the tray and eat one
      yourself. Keep them upright, and stay beside them.

- id: raking-small-food-closer
  earliestStageMonths: 9
  measuredMonths: { p50: 6.8, p75: 8.5, p90: 10.4 }
  source: cdc;gsed;wst580@7
  label: Scoops up small bits of food
  question: >-
    Can your baby get hold of a small scrap of food, by scooping with the whole hand or more neatly?
  check: >-
    With them sitting upright and you watching, put a baby puff on the tray. Sweeping it into the
    palm counts, and so does a finger-and-thumb pinch.
  game:
    title: Tray treasure
    steps: >-
      Once your baby is on solids, scatter three or four soft, squashed morsels on the tray. Let
      them chase the pieces while they sit upright and you watch.

- id: block-held-in-the-fingertips
  earliestStageMonths: 9
  measuredMonths: { p50: 7.4, p75: 8.5, p90: 9.8 }
  source: col
  label: Holds a toy in their fingertips
  question: Can your baby hold a small toy in the ends of their fingers, away from the palm?
  check: >-
    Offer a block too big to swallow, and look at their hand from the side. A gap between block and
    palm counts.
  game:
    title: Take it from my fingers
    steps: >-
      Balance a block on your fingertips and offer it, so that it cannot be scooped up. Give each
      hand a turn.

- id: thumb-forefinger-pincer-grasp
  earliestStageMonths: 12
  measuredMonths: { p50: 8.9, p75: 10.3, p90: 11.7 }
  source: cdc;nld;gsed;col;wst580@9
  label: Pinches up something tiny
  question: Can your baby lift something as small as a pea with a finger-and-thumb pinch?
  check: >-
    With your baby sitting upright and you watching, put a squashed cooked pea or a baby puff on the
    tray. Using the pads or the tips of the thumb and first finger counts.
  game:
    title: One pea at a time
    steps: >-
      At a meal, hold out one squashed pea between your own finger and thumb, so that your baby has
      to pinch to take it. Then set a few on the tray, well apart, and stay while they eat.

- id: sipping-from-an-adult-held-cup
  earliestStageMonths: 12
  measuredMonths: { p50: 9.2, p75: 11.3, p90: 13.8 }
  source: cdc;gsed;wst580@11
  label: Sips from a cup held for them
  question: If you bring an open cup to your baby's lips, can they take a sip?
  check: >-
    Sit them upright and tip a little water gently to their lips. Dribbles are fine, and holding the
    cup themselves counts too.
  game:
    title: Cheers
    steps: >-
      At a meal, put a spoonful of water in a tiny cup. Sip from your own, say “Ahh”, then hold
      theirs to their lips and let them set the pace.

- id: dropping-items-into-narrow-opening
  earliestStageMonths: 12
  measuredMonths: { p50: 9.2, p75: 11.3, p90: 13.8 }
  source: gsed;wst580@12
  label: Drops things through a narrow opening
  question: >-
    Can your baby let go of a toy so that it drops through an opening about as wide as a cup?
  check: >-
    Use a beaker or tube, and something too big to swallow. Aiming and letting go counts, even after
    a miss.
  game:
    title: Down the chute
    steps: >-
      Hold a wide cardboard tube over a bowl and drop a rolled-up sock through. Hand your baby the
      sock and bring the opening close.

- id: poking-a-finger-into-holes
  earliestStageMonths: 12
  measuredMonths: { p50: 10.3, p75: 11.9, p90: 13.7 }
  source: col;wst580@9
  label: Pokes with one finger
  question: Does your baby poke one finger into holes or gaps?
  check: >-
    Offer a toy with wide holes, or the ring made by your finger and thumb. One finger working by
    itself counts. Keep sockets out of reach.
  game:
    title: Who is at home?
    steps: >-
      Make a loose fist and peep into the hole. When your baby pokes a finger in, give it a tiny
      squeeze and squeak.

- id: turning-board-book-pages
  earliestStageMonths: 15
  measuredMonths: { p50: 11.1, p75: 12.6, p90: 14.3 }
  source: col;wst580@15
  label: Turns board-book pages
  question: Does your baby turn the pages of a board book?
  check: >-
    Hold a book with thick pages open in front of them. Turning a page by themselves counts, even
    backwards or two at once.
  game:
    title: Who's on the next page?
    steps: >-
      Lift the edge of a page a little and peep behind it with a gasp. Let your baby push it over to
      see, and greet whatever is there.

- id: lifting-a-cup-by-its-handle
  earliestStageMonths: 15
  measuredMonths: { p50: 11.7, p75: 13.2, p90: 14.9 }
  source: col
  label: Lifts a cup by its handle
  question: Does your baby pick up a cup by its handle?
  check: >-
    Put down a light, empty cup with the handle towards them, or a small plastic jug if your cups
    have none. Lifting it by the handle counts, and they need not drink.
  game:
    title: Tea for two
    steps: >-
      Set out two empty plastic mugs and lift yours slowly by the handle for a noisy sip. Turn the
      other handle towards your baby, and clink cups when theirs comes up.

- id: fisted-crayon-marks
  earliestStageMonths: 15
  measuredMonths: { p50: 11.9, p75: 13.7, p90: 16 }
  source: gsed;col;wst580@12
  label: Makes marks with a crayon
  question: Does your baby hold a crayon and make a mark on paper?
  check: >-
    Tape down some paper and offer a chunky, non-toxic crayon, watching that it stays out of their
    mouth. Any dot or streak counts, and a fist grip is fine.
  game:
    title: Dot, dot, dot
    steps: >-
      Tape a big sheet to the floor and tap a chunky crayon on it, saying “dot” each time. Hand the
      crayon over, stay close, and point out every mark your baby makes.

- id: first-spoon-attempts
  earliestStageMonths: 15
  measuredMonths: { p50: 11.5, p75: 14.2, p90: 17.5 }
  source: cdc;gsed;wst580@18
  label: Has a go with a spoon
  question: At meals, does your child have a go at getting a spoon to their mouth?
  check: >-
    Give them a small spoon and something thick, such as yoghurt. It counts even if most of the food
    falls off.
  game:
    title: Load and launch
    steps: >-
      Load a spoon with thick porridge and rest it on the bowl for your child to pick up. Eat yours
      alongside, and leave the wiping until the end.

- id: established-finger-feeding
  earliestStageMonths: 15
  measuredMonths: { p50: 12.3, p75: 15.2, p90: 18.9 }
  source: cdc;gsed
  label: Eats finger food without help
  question: Can your child get through a snack of small, soft pieces by themselves?
  check: >-
    Seat them, stay with them, and put out soft pieces, with anything round cut into quarters.
    Eating several counts, by hand or with cutlery.
  game:
    title: Little picnic
    steps: >-
      Put a few soft pieces in each hollow of a muffin tin. Sit together and name each one as your
      child picks it out.

- id: two-block-tower
  earliestStageMonths: 15
  measuredMonths: { p50: 15, p75: 17, p90: 20.4 }
  source: cdc;nld;gsed;col
  label: Balances one block on another
  question: Can your child balance one block on top of another?
  check: >-
    Use blocks or small boxes on a firm surface, and show them first. It counts if the top one stays
    when they let go.
  game:
    title: One more on top
    steps: >-
      Start with big, light things, such as tissue boxes. Put one down, hand over the next, and let
      your child knock them over afterwards.

- id: posting-a-disc-through-slot
  earliestStageMonths: 18
  measuredMonths: { p50: 14.6, p75: 15.8, p90: 17.1 }
  source: col
  label: Posts a disc through a slot
  question: Can your child post a flat disc through a slot?
  check: >-
    Cut a slot in a box and offer large jar lids or card circles at least 5 cm across, never coins.
    Lining one up and pushing it through counts.
  game:
    title: Lid letterbox
    steps: >-
      Give your child a few large, smooth jar lids to post into a tub with a slot in its top. Rattle
      the tub and tip them out. When it gets easy, turn the slot to face another way.

- id: copying-a-crayon-stroke-any-direction
  earliestStageMonths: 18
  measuredMonths: { p50: 14.9, p75: 16.7, p90: 18.6 }
  source: col;wst580@18
  label: Copies a crayon stroke
  question: After watching you draw a line, does your child make a stroke of their own?
  check: >-
    Draw one quick line and hand over a chunky crayon. A deliberate stroke in any direction counts.
  game:
    title: Zoom goes the crayon
    steps: >-
      Sweep a crayon across a big sheet with a loud “zoom”, and lift it off. Take turns, and make
      the sound for each of your child's lines too.

- id: self-held-open-cup-some-spills
  earliestStageMonths: 18
  measuredMonths: { p50: 15.2, p75: 17.1, p90: 19.2 }
  source: cdc;gsed;col;nld
  label: Manages an open cup
  question: Can your child lift an open cup and take a drink by themselves?
  check: While they are seated, give them a small cup with a little water. A wet chin is fine.
  game:
    title: Little sips picnic
    steps: >-
      Sit on a towel with two tiny cups and pour a mouthful of water into each. Drink together, say
      “Aah” and set the cups down, then pour again.

- id: pulling-interlocking-bricks-apart
  earliestStageMonths: 21
  measuredMonths: { p50: 17.3, p75: 20.2, p90: 23.6 }
  source: col
  label: Pulls building bricks apart
  question: Can your child pull apart two large building bricks that are stuck together?
  check: >-
    Join two toddler-sized bricks and hand them over, or use two snugly nested plastic cups.
    Separating them with their hands counts.
  game:
    title: Pull and pop
    steps: >-
      Join big bricks loosely in pairs and show how they come apart with a “pop”. Let your child
      work through the pile, and press the pairs tighter next time.

- id: spoon-feeding-self
  earliestStageMonths: 21
  measuredMonths: { p50: 18, p75: 20.5, p90: 23.8 }
  source: cdc;nld;col
  label: Spoons up their own food
  question: Can your child scoop up food and get the spoonful into their mouth?
  check: >-
    Serve something thick, such as porridge or yoghurt, with a small spoon. Scooping and eating
    several mouthfuls counts, even with a mess.
  game:
    title: Two spoons, one bowl
    steps: >-
      Take a spoon each and steady a bowl of thick yoghurt between you. Scoop slowly so that your
      child can see how, then let them take every other turn, and then all of them.

- id: three-block-tower
  earliestStageMonths: 21
  measuredMonths: { p50: 17.8, p75: 21.6, p90: 25.9 }
  source: nld;gsed
  label: Builds a tower of three blocks
  question: Can your child build a tower three blocks high?
  check: >-
    Use blocks or small boxes that do not clip together, on a firm surface. It counts if the tower
    stands for a moment.
  game:
    title: Up, up, crash
    steps: >-
      Take turns adding a block, saying “Up” each time. After the third, your child gets to knock it
      down.

- id: crayon-held-in-fingers-early-grip
  earliestStageMonths: 24
  measuredMonths: { p50: 18.3, p75: 21.8, p90: 25.9 }
  source: col
  label: Holds a crayon in their fingers
  question: Does your child hold a crayon with their fingers and thumb, and not in a closed fist?
  check: >-
    Lay a crayon on some paper and see how they hold it to scribble. Any grip with the fingers
    counts, even an awkward one with the palm facing down.
  game:
    title: Raindrops on the wall
    steps: >-
      Tape paper to the wall at your child's chest height and draw a cloud. Offer a short, fat
      crayon, which is hard to hold in a fist, and stay beside them while they make it rain.

- id: one-hand-steadies-other-works
  earliestStageMonths: 24
  source: cdc
  label: Gives each hand its own job
  question: >-
    Do your child's two hands do different jobs at once, such as steadying a bowl and stirring?
  check: >-
    Give them a bowl and a spoon, or a banana with the peel started. One hand keeping it still for
    the other counts.
  game:
    title: Treasure tubs
    steps: >-
      Hide a toy in each of three light tubs and rest the lids on top. Hand them to your child one
      at a time, so that one hand has to hold while the other opens.

- id: steadying-paper-while-drawing
  earliestStageMonths: 27
  measuredMonths: { p50: 21.5, p75: 25, p90: 28.9 }
  source: col
  label: Holds the paper still while drawing
  question: Does your child hold the paper still with one hand while drawing with the other?
  check: >-
    Give them a crayon and a loose sheet on a smooth table. It counts if the spare hand comes down
    on the paper without a reminder.
  game:
    title: The runaway paper
    steps: >-
      Pretend that a small sheet of paper is trying to slide away, and ask your child's spare hand
      to catch it. Draw round that hand, and let them scribble beside it while it stays on guard.

- id: twisting-lids-or-knobs
  earliestStageMonths: 27
  measuredMonths: { p50: 19.8, p75: 25, p90: 30.6 }
  source: cdc;gsed
  label: Unscrews a loose lid
  question: Can your child get a loose screw top off by turning it?
  check: >-
    Offer a plastic jar with a wide lid screwed on lightly, and never a medicine or cleaning
    container. Turning the lid until it comes off counts.
  game:
    title: Let the lion out
    steps: >-
      Shut a toy animal in a clear plastic jar with only half a turn of the lid. Let your child
      twist it free, and add a little more turn each time it is caught again.

- id: six-block-tower
  earliestStageMonths: 27
  measuredMonths: { p50: 22.5, p75: 25.4, p90: 28.8 }
  source: nld;col;wst580@21
  label: Builds a tower of six blocks
  question: Can your child build a tower of six blocks?
  check: >-
    Use plain blocks or small matching boxes that do not lock together, on a firm surface. Six that
    stand for a moment count, and they can have a few tries.
  game:
    title: As tall as teddy
    steps: >-
      Sit a small teddy on the floor and build a tower up to its tummy, taking turns. Let your child
      carry on alone to its nose, and then knock the lot down.

- id: imitated-horizontal-line
  earliestStageMonths: 30
  measuredMonths: { p50: 26.4, p75: 29.2, p90: 32.3 }
  source: col
  label: Draws a line across after you
  question: After watching you, can your child draw a line going across the page?
  check: >-
    Draw one line from side to side, then hand over the crayon. A wobbly line counts if it runs
    mainly across.
  game:
    title: Drive the car home
    steps: >-
      Draw a car at one side of the paper and a house at the other. Make a road between them with
      one stroke, then draw another car for your child to take home.

- id: pressing-interlocking-bricks-together
  earliestStageMonths: 30
  measuredMonths: { p50: 26.5, p75: 29.6, p90: 33 }
  source: col
  label: Presses building bricks together
  question: Can your child press large building bricks together so that they hold?
  check: >-
    Offer a few toddler-sized bricks, or other toys that push together, such as large linking
    pieces. Joining several so that they stay fixed when lifted counts.
  game:
    title: A neck for the giraffe
    steps: >-
      Hold one big brick steady and say that this giraffe needs a longer neck. Let your child line
      up each new brick and push until it holds.

- id: turning-single-paper-pages
  earliestStageMonths: 30
  source: cdc;wst580@24
  label: Turns thin pages singly
  question: Can your child separate one thin paper page from the rest and turn it?
  check: >-
    Let them be the page turner for a picture book with thin pages. Mostly single pages count, with
    the odd double or crease.
  game:
    title: Ding, turn the page
    steps: >-
      Say “Ding” at the end of each page as the signal for your child to turn. Show them how to
      slide a finger under the corner, and practise on an old catalogue if you fear for the book.

- id: imitated-vertical-line
  earliestStageMonths: 33
  measuredMonths: { p50: 27.5, p75: 32.7 }
  source: col;gsed;wst580@27
  label: Draws a line down after you
  question: After watching you, can your child draw a line going down the page?
  check: >-
    Draw one line from top to bottom, then hand over the crayon. It counts if theirs is more upright
    than slanted, even with wobbles.
  game:
    title: Strings for balloons
    steps: >-
      Draw a row of balloons along the top of a page and pull a string straight down from the first.
      Ask your child to catch the others before they float off.

- id: copying-a-row-of-blocks
  earliestStageMonths: 33
  measuredMonths: { p50: 29, p75: 32.7, p90: 36.8 }
  source: col
  label: Copies a row of blocks
  question: Can your child line up blocks in a row to match one you have made?
  check: >-
    Push four blocks or small boxes together in a line, leave it there, and give them four more. A
    row with the blocks touching counts.
  game:
    title: Two caterpillars
    steps: >-
      Make a caterpillar of blocks and say that it would like a friend just the same. Let your child
      build one alongside, then push them gently off for a walk.

- id: threading-large-beads
  earliestStageMonths: 33
  measuredMonths: { p50: 28.7, p75: 33.6 }
  source: cdc;gsed;col;wst580@30
  label: Threads things onto a lace
  question: Can your child thread two or three chunky things onto a lace?
  check: >-
    Use chunky beads or rings cut from a kitchen-roll tube, and a short lace with a stiff end. Two
    or three count, and stay with them, putting the lace away afterwards.
  game:
    title: Dress the snake
    steps: >-
      Knot one end of a short lace and wrap tape round the other for a snake's nose. Sit with your
      child as it wriggles through cardboard rings, and pack it away when you finish.

- id: single-scissor-snips
  earliestStageMonths: 33
  measuredMonths: { p50: 30.6, p75: 33.6, p90: 36.8 }
  source: col
  label: Snips paper with scissors
  question: Can your child make single snips in paper with children's scissors?
  check: >-
    Sit beside them with round-ended children's scissors, and hold the paper taut with your fingers
    well clear. A couple of snips count, and if they have never held scissors, let them try for a
    few days first.
  game:
    title: Give the grass a trim
    steps: >-
      Cut narrow strips of stiff green paper that one snip will go through. Sit with your child
      while they chop them with round-ended scissors, thumb on top, then glue the bits down as a
      lawn.

- id: imitated-circle
  earliestStageMonths: 36
  measuredMonths: { p50: 29.9, p75: 34, p90: 38.7 }
  source: cdc;col;wst580@33
  label: Copies a round shape
  question: If you draw a ring, can your child make one like it?
  check: >-
    Draw a circle slowly, then hand over the crayon. One lopsided loop that closes, or nearly does,
    counts, but round-and-round scribble does not.
  game:
    title: Ponds for ducks
    steps: >-
      Draw a few small ducks and put a pond round one, saying “Round and stop”. Let your child give
      each of the others a pond of its own.

- id: eating-with-a-fork
  earliestStageMonths: 36
  source: cdc
  label: Spears food with a fork
  question: Can your child spear a piece of food with a fork?
  check: >-
    Serve soft pieces with a blunt children's fork while they sit at the table. If your family does
    not use forks, picking up pieces with training chopsticks or neatly with a spoon counts.
  game:
    title: Banana fishing
    steps: >-
      Scatter banana slices on a plate for a pond. Sit with your child as they catch each fish with
      a children's fork or training chopsticks, and eat the catch.

- id: three-block-bridge
  earliestStageMonths: 42
  measuredMonths: { p50: 35.2, p75: 38.1 }
  source: col;gsed;wst580@30
  label: Builds a bridge of three blocks
  question: Can your child copy a bridge made of three blocks?
  check: >-
    Stand two blocks a little apart, lay a third across the gap, and leave yours in view. It counts
    if theirs stands with a space underneath.
  game:
    title: Bridges over the river
    steps: >-
      Lay a strip of blue paper on the table and build a three-block bridge across it. Ask your
      child to build the next one, and slide a paper boat under both.

- id: cutting-across-paper
  earliestStageMonths: 42
  measuredMonths: { p50: 36.8, p75: 40.1, p90: 43.6 }
  source: col;wst580@42
  label: Cuts across a piece of paper
  question: Can your child cut a piece of paper in two with children's scissors?
  check: >-
    Sit with them, and offer round-ended scissors and paper about as wide as your hand. Cutting from
    one edge to the other without tearing counts, however crooked.
  game:
    title: Tickets, please
    steps: >-
      Give your child strips of thin card to cut into tickets for a pretend train, with round-ended
      scissors and you beside them. Make the strips wider as they go, so that each ticket takes more
      cuts.

- id: imitated-cross
  earliestStageMonths: 42
  measuredMonths: { p50: 38.7, p75: 41.5, p90: 44.5 }
  source: col;wst580@36
  label: Draws a cross after you
  question: After watching you, can your child draw a cross like a plus sign?
  check: >-
    Draw one line down and one across it, then hand over the crayon. Two lines that cross somewhere
    near their middles count.
  game:
    title: Windows for the street
    steps: >-
      Draw some houses with big, empty windows, and fill one in while you say “Down, and across”.
      Let your child put the bars in all the rest.

- id: finger-and-thumb-pencil-grip
  earliestStageMonths: 42
  measuredMonths: { p50: 37.4, p75: 43.1 }
  source: cdc;col
  label: Has a grown-up pencil grip
  question: When drawing, does your child grip near the point with their fingertips, much as you do?
  check: >-
    Watch them draw without correcting their hold. The thumb with two or three fingers near the
    point counts, in either hand.
  game:
    title: Cotton-bud spots
    steps: >-
      Draw a big ladybird and put a little washable paint on a saucer. Sit with your child while
      they pinch a cotton bud near its tip and dab on the spots.

- id: fastening-buttons
  earliestStageMonths: 48
  measuredMonths: { p50: 39.3, p75: 43.5 }
  source: cdc;col;gsed;wst580@36
  label: Does up a button
  question: Can your child push a button through its hole to do it up?
  check: >-
    Offer a cardigan or shirt with large, firmly sewn buttons, worn or laid flat. One or two pushed
    right through count, even into the wrong holes.
  game:
    title: Teddy feels the cold
    steps: >-
      Put one of your child's cardigans on a big teddy. Push the first button halfway for them to
      pull through, then leave them more of the job with each one.

- id: cutting-along-a-straight-line
  earliestStageMonths: 48
  measuredMonths: { p50: 41.4, p75: 44.8 }
  source: col
  label: Cuts along a straight line
  question: Can your child cut along a straight line with children's scissors?
  check: >-
    Draw a thick line about 10 cm long and sit with them while they use round-ended scissors.
    Staying within about a finger's width of the line counts.
  game:
    title: Stay on the road
    steps: >-
      Draw wide, straight roads on stiff paper with a sticker at the end of each. Sit with your
      child as they drive round-ended scissors to the sticker, and draw narrower roads next time.

- id: supervised-pouring-or-serving
  earliestStageMonths: 48
  source: cdc;wst580@30
  label: Pours from a small jug
  question: Can your child fill a cup from a small jug?
  check: >-
    Use cold water, and stay with them. Getting most of it in counts, and so does spooning cool food
    from a dish onto their plate.
  game:
    title: The water café
    steps: >-
      Set a small jug and some plastic cups on a tray, with a line marked on each cup. Order drinks
      for yourself and the toys, and let your child pour to the line and mop any spills.

- id: undoing-buttons
  earliestStageMonths: 48
  source: cdc;wst580@33
  label: Undoes a button
  question: Can your child work a button back out of its hole?
  check: >-
    Offer a coat or pyjama top with large, firmly sewn buttons. One is enough, but pulling the cloth
    until it pops does not count.
  game:
    title: The buttoned parcel
    steps: >-
      Button a toy inside an old shirt and deliver it as a parcel. Let your child undo it to see who
      has come, showing them how to tip each button on its edge.

- id: writing-letters-from-own-name
  earliestStageMonths: 60
  source: cdc
  label: Begins to sign their name
  question: When your child signs a drawing, can you make out two letters?
  check: >-
    Backwards or uneven letters count. In a script without letters, a simple character or part of
    one from their name counts.
  game:
    title: Names in the sand
    steps: >-
      Spread a thin layer of sand or dry rice on a tray and write the start of your child's name
      with a finger. Let them trace it, shake it away and try alone, then sign a picture with a
      crayon.
