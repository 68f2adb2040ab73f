# Cognitive skills, earliest first. A "yes" always means that the child does it.
# earliestStageMonths is the first stage that may ask a skill. measuredMonths are the ages by which
# 50%, 75% and 90% of children have it, and source credits the data (see ../README.md).
# The wording is model-written. No clinician has reviewed it.

- id: side-to-side-tracking-with-head-turn
  earliestStageMonths: 2
  measuredMonths: { p50: 1.2, p75: 1.7, p90: 2.3 }
  source: nld
  label: Turns their head to follow a toy
  question: Does your baby turn their head to follow a toy a little way to each side?
  check: >-
    With your baby on their back, hold a silent toy above their chest and move it slowly left, then
    right. It counts if their head turns along with their eyes both ways.
  game:
    title: Fish in the pond
    steps: >-
      Make a toy swim slowly across your baby's view, about a forearm's length from their face. Let
      it rest at each side before swimming back, and give their less favourite side extra visits.

- id: gaze-following-a-moving-person
  earliestStageMonths: 2
  measuredMonths: { p90: 1.7 }
  source: cdc;gsed;wst580@1
  label: Follows you with their eyes
  question: If you move slowly to one side, do your baby's eyes go with you?
  check: >-
    Catch their eye first, and move without speaking. Eyes or head following for part of the way
    counts.
  game:
    title: The swaying tree
    steps: >-
      Kneel at your baby's feet while they lie on a mat. Sway slowly to one side and then the other,
      smiling each time their eyes catch up with you.

- id: several-second-look-at-a-toy
  earliestStageMonths: 2
  measuredMonths: { p90: 1.4 }
  source: cdc;gsed;wst580@2
  label: Gazes at a toy
  question: If you hold a toy still in front of your baby, does it hold their gaze?
  check: >-
    Hold a bold toy still, about 25 cm from their face. It counts if they keep looking while you
    count slowly to three.
  game:
    title: Toy of the day
    steps: >-
      Show your baby one bright object and let them look for as long as they like. Turn it slowly
      when their interest fades, and put it away when they turn their head.

- id: steady-eye-fixation
  earliestStageMonths: 2
  measuredMonths: { p90: 0.6 }
  source: nld
  label: Fixes their eyes on something
  question: Do your baby's eyes settle on something in front of them, even briefly?
  check: >-
    When they are awake and calm, hold your face still about 25 cm from theirs. It counts if their
    eyes stop wandering and rest on you for a moment.
  game:
    title: Face in the light
    steps: >-
      Sit so that soft daylight falls on your face and not in your baby's eyes. Hold them close,
      keep still until their gaze finds you, and then say a quiet hello.

- id: gaze-at-high-contrast-pattern
  earliestStageMonths: 2
  source: wst580@1
  label: Looks at a bold pattern
  question: Does your baby look at a bold black-and-white pattern?
  check: >-
    Draw thick black stripes on white paper and hold it about 25 cm from their face. A clear look at
    it counts, even a short one.
  game:
    title: First gallery
    steps: >-
      Draw a target, some stripes and a simple face on three white cards. Show them one at a time
      while your baby is alert, and see which gets the longest look.

- id: watching-own-hands
  earliestStageMonths: 4
  measuredMonths: { p50: 2.3, p75: 2.7, p90: 3.2 }
  source: cdc;nld
  label: Studies their own hands
  question: Does your baby hold up a hand and study it (or did so before moving on to toys)?
  check: >-
    Watch while they lie on their back with bare hands and no toys. A few seconds of gazing at their
    fingers counts.
  game:
    title: Look what I found
    steps: >-
      Lay your awake baby on their side on a mat, staying with them, so that both hands fall in
      front of their face. Stroke and kiss each hand, then let go and give them time to look.

- id: mouth-opening-at-sight-of-feed
  earliestStageMonths: 4
  source: cdc
  label: Knows by sight that milk is coming
  question: Does your baby get ready to suck as soon as they see that milk is coming?
  check: >-
    At a usual feeding, pause for a moment before anything touches their face. Parted lips or eager
    sucking movements count.
  game:
    title: Here comes milk
    steps: >-
      Begin each feeding with the same few words and a moment for your baby to see what is coming. Feed
      them straight afterwards, and skip the pause if they are already upset.

- id: tracking-through-a-half-circle
  earliestStageMonths: 6
  measuredMonths: { p50: 3.6, p75: 5, p90: 6.5 }
  source: gsed;wst580@3
  label: Follows a toy from one side to the other
  question: Does your baby follow a toy with their eyes all the way from one side to the other?
  check: >-
    With your baby on their back, move a silent toy in a slow arch from beside one shoulder to
    beside the other. It counts if they stay with it for the whole trip.
  game:
    title: Sunrise, sunset
    steps: >-
      Raise a bright ball from the floor on one side of your baby, carry it overhead and let it set
      on the other. Go slowly enough for their eyes to keep up, then send it back.

- id: exploring-objects-by-mouth
  earliestStageMonths: 6
  measuredMonths: { p50: 3.8, p75: 5.2, p90: 6.6 }
  source: cdc;gsed
  label: Tastes and chews toys
  question: Handed a toy, does your baby lick or chew it (or did so before)?
  check: >-
    Hand them a clean teether or a toy too big to fit through a toilet-roll tube. Bringing it to
    their mouth to lick or chew counts.
  game:
    title: Smooth, bumpy, soft
    steps: >-
      Offer a smooth teether, a ridged one and a clean damp flannel, one after another. Stay with
      your baby while they mouth each, and tell them how it feels.

- id: reach-for-a-wanted-toy
  earliestStageMonths: 6
  measuredMonths: { p50: 3.8, p75: 5.2, p90: 6.7 }
  source: cdc;gsed
  label: Stretches out for something interesting
  question: When something catches your baby's eye, do they stretch an arm out for it?
  check: >-
    Hold a favourite toy in front of them, about an arm's length away, and wait. Trying counts, even
    if they miss.
  game:
    title: Nearly there
    steps: >-
      Hold a bright toy just beyond their fingertips and keep it still. As soon as they stretch
      towards it, bring it to their hand so that trying pays off.

- id: closed-lips-to-refuse-food
  earliestStageMonths: 6
  source: cdc
  label: Shows when they have had enough
  question: Once your baby is full, do they keep their mouth shut when you offer more?
  check: >-
    Near the end of a meal, offer a little more and wait. If they have not started solids, closing
    their mouth to the breast or bottle counts.
  game:
    title: More, or all done?
    steps: >-
      Pause the spoon or bottle just in front of your baby and ask “More?” before going on. If their
      lips stay shut, say “All done” and stop, so that they learn their signal works.

- id: search-for-a-dropped-object
  earliestStageMonths: 9
  measuredMonths: { p50: 5.4, p75: 6.3, p90: 7.3 }
  source: cdc;gsed;col;wst580@6
  label: Looks to see where a toy fell
  question: When a toy falls, does your baby look to see where it went?
  check: >-
    While they watch from your lap, let a soft toy fall quietly over the edge of the table. Leaning
    or looking down after it counts.
  game:
    title: Uh-oh, where did it go?
    steps: >-
      Drop a spoon onto a tray on the floor so that it clatters, and peer down for it together. Once
      your baby has the idea, try a rolled sock, which lands without a clue.

- id: interest-in-book-pictures
  earliestStageMonths: 9
  measuredMonths: { p50: 5.5, p75: 6.4, p90: 7.5 }
  source: col
  label: Looks at pictures in a book
  question: Does your baby look with interest at the pictures in a book?
  check: >-
    Open a board book with big, clear pictures in front of them. Gazing at or patting a picture
    counts, even if the book gets chewed next.
  game:
    title: One picture, one noise
    steps: >-
      Settle your baby on your lap and open a sturdy book. Tap one picture on each page and give it
      a name and a noise, staying longer wherever they do.

- id: tapping-a-toy-on-a-surface
  earliestStageMonths: 9
  measuredMonths: { p50: 5.4, p75: 6.9, p90: 8.6 }
  source: gsed
  label: Bangs a toy on a surface
  question: Does your baby tap or bang a toy on a table, tray or floor?
  check: >-
    Give them a block or a plastic cup while they sit at a hard surface. A few knocks made on
    purpose count.
  game:
    title: Kitchen drums
    steps: >-
      Turn over a plastic bowl and a cardboard box, and tap each with a stacking cup. Hand the cup
      to your baby and answer their bangs with a pat of your own.

- id: shifting-position-to-get-a-toy
  earliestStageMonths: 9
  measuredMonths: { p50: 5.7, p75: 7.3, p90: 9 }
  source: gsed;wst580@7
  label: Moves to get a toy out of reach
  question: Does your baby move their body to get a toy that is just out of reach?
  check: >-
    On the floor, put a favourite toy a little beyond their fingertips. Leaning, stretching, rolling
    or swivelling for it all count, and they need not crawl.
  game:
    title: Nearly there
    steps: >-
      Set a toy just past your baby's hand and tap it invitingly. Let them work for it, nudging it
      closer before they get cross, and give them time to enjoy the prize.

- id: knocking-two-objects-together
  earliestStageMonths: 9
  measuredMonths: { p50: 7.4, p75: 9, p90: 10.8 }
  source: cdc;gsed;col;wst580@9
  label: Knocks one toy against another
  question: With a toy in each hand, does your baby knock one against the other?
  check: >-
    Give them two blocks or plastic cups, and show them once. A few knocks made on purpose count.
  game:
    title: Kitchen cymbals
    steps: >-
      Take two plastic cups each. Tap yours together in time to a song, then stop and look at theirs.

- id: object-placed-into-a-container
  earliestStageMonths: 12
  measuredMonths: { p50: 8.2, p75: 9.6, p90: 11.2 }
  source: cdc;gsed;col;wst580@11
  label: Drops a toy into a bowl
  question: Will your baby drop a toy into a bowl or box on purpose?
  check: >-
    Drop a large block into a bowl, then give them one and tap the bowl. It counts if they release
    it inside.
  game:
    title: Clang in the pan
    steps: >-
      Drop a large block into a cold saucepan and enjoy the noise together. Give your baby a block
      and hold the pan right under their hand, moving it further off as they get the idea.

- id: deliberate-ringing-of-a-bell
  earliestStageMonths: 12
  measuredMonths: { p50: 7.6, p75: 9.7, p90: 12.4 }
  source: col;wst580@8
  label: Rings a bell or shaker on purpose
  question: Does your baby shake a bell or rattle on purpose to hear its sound?
  check: >-
    Ring a baby-safe bell or shake a rattle once, then put it down in front of them. It counts if
    they pick it up and make it sound again and again, clearly listening.
  game:
    title: Shake and hush
    steps: >-
      Take a rattle each and shake yours, then stop suddenly with a surprised face. Wait for your
      baby to start the music again, and join in as soon as they do.

- id: emptying-objects-from-a-cup
  earliestStageMonths: 12
  measuredMonths: { p50: 8.7, p75: 10, p90: 11.6 }
  source: col;wst580@9
  label: Takes things out of a cup
  question: Does your baby take things out of a cup or small tub?
  check: >-
    Put two or three large blocks in a wide plastic cup while they watch. Reaching in and lifting
    them out counts.
  game:
    title: Unpack the shopping
    steps: >-
      Fill a shallow tub with rolled socks and big blocks, and take one out with a flourish. Let
      your baby unpack the rest while you name each thing.

- id: search-for-a-covered-toy
  earliestStageMonths: 12
  measuredMonths: { p50: 8.8, p75: 10.4, p90: 12.3 }
  source: cdc;gsed;col;wst580@10
  label: Finds a toy you have covered
  question: If you cover a toy while your baby watches, do they try to uncover it?
  check: Use a tea towel, and cover the toy completely. Pulling at the cloth to get the toy counts.
  game:
    title: Rabbit's ears
    steps: >-
      Hide a soft toy under a cloth with its ears or feet showing, and ask where it went. Each time
      your baby finds it, cover a little more, until none of it shows.

- id: active-exploring-of-surroundings
  earliestStageMonths: 12
  measuredMonths: { p75: 11.5, p90: 13.4 }
  source: nld
  label: Sets off to explore
  question: Does your baby set off to investigate things around the room?
  check: >-
    Put them down in a safe room and watch. Rolling, shuffling, crawling or walking to something and
    examining it all count.
  game:
    title: A cupboard of their own
    steps: >-
      Fill a low box with safe household things, such as tubs and a wooden spoon. Put it a little
      way off, stay near, and change one thing each day.

- id: repeated-filling-and-emptying
  earliestStageMonths: 12
  measuredMonths: { p50: 10.5, p75: 12.3, p90: 14.3 }
  source: nld;gsed
  label: Fills a tub and empties it again
  question: Does your baby play at putting several things into a tub and getting them out again?
  check: >-
    Give them a tub and a few things too big to swallow, and show them once. Three or so going in,
    one after another, counts.
  game:
    title: In, in, in, out
    steps: >-
      Take turns dropping lids or blocks into a saucepan, saying “In” at each clang. Then let your
      baby tip them all out.

- id: simple-toy-play-rolling-a-car
  earliestStageMonths: 15
  measuredMonths: { p50: 12.4, p75: 13.7, p90: 15.1 }
  source: cdc;col
  label: Rolls a wheeled toy along
  question: Given a toy with wheels, does your baby roll it along?
  check: >-
    Put a chunky toy with wheels on the floor and watch. Rolling it along counts, as does pushing a
    box like a car, but only banging or mouthing it does not.
  game:
    title: Through the tunnel
    steps: >-
      Make a tunnel with your legs or a box, and drive a chunky car through with a “brrm”. Park it
      by your baby's hand and wait for them to send it back.

- id: everyday-objects-used-as-intended
  earliestStageMonths: 15
  source: cdc
  label: Knows what everyday things are for
  question: >-
    Does your baby show that they know what something is for, such as by putting a hairbrush to
    their head?
  check: >-
    Hand them a soft hairbrush or an empty cup without showing what to do. A brush to the head or a
    cup to the lips counts, however clumsy.
  game:
    title: The getting-ready basket
    steps: >-
      Fill a basket with a soft brush, a hat, a flannel and a cup. Take one out and use it on
      yourself, then offer it to your baby for their turn.

- id: imitating-housework
  earliestStageMonths: 18
  measuredMonths: { p50: 15.1, p75: 16.8, p90: 17.3 }
  source: cdc;nld;col
  label: Imitates housework
  question: After seeing you wipe a table or stir a pot, does your child do the same?
  check: >-
    Leave a clean cloth or small brush nearby while you clean. Any try at the same action counts.
  game:
    title: Two cloths
    steps: >-
      Dampen two cloths with plain water and give one to your child. Wipe a low table side by side,
      singing as you go, with cleaning products shut away.

- id: squeezing-a-toy-for-its-sound
  earliestStageMonths: 18
  measuredMonths: { p50: 14.7, p75: 16.9, p90: 19.4 }
  source: col
  label: Squeezes a toy to make it squeak
  question: Does your child squeeze or press a toy on purpose to make it sound?
  check: >-
    Squeak a soft toy and hand it over, or scrunch an empty plastic bottle with no cap. It counts if
    they squeeze to get the noise again.
  game:
    title: Wake the duck
    steps: >-
      Pretend a squeaky toy is asleep, then wake it with a slow, obvious squeeze. Lay it down again
      and let your child do the waking, with both hands if they like.

- id: one-shape-into-its-hole
  earliestStageMonths: 18
  measuredMonths: { p50: 15.2, p75: 16.9, p90: 18.8 }
  source: col;wst580@18
  label: Fits one shape into its hole
  question: Can your child fit one shape into its matching hole?
  check: >-
    Offer the round piece of a shape sorter or puzzle, or a large jar lid and a box with a hole cut
    to fit. Getting it in without your hand guiding counts.
  game:
    title: The round door
    steps: >-
      Cut one round hole in a shoebox lid, just wider than a ball too big to swallow. Let your child
      push the ball through and lift the lid to find it. Add a square hole and a block when that is
      easy.

- id: filling-a-cup-with-many-blocks
  earliestStageMonths: 18
  measuredMonths: { p50: 15.3, p75: 17.2, p90: 19.2 }
  source: col
  label: Fills a tub with many blocks
  question: Does your child keep putting blocks into a container until a whole pile is in?
  check: >-
    Set out eight or nine large blocks or rolled socks and a tub, and ask them to put them all in.
    It counts if they finish before tipping any out.
  game:
    title: Feed the hungry tub
    steps: >-
      Draw a face on a tub and make a munching noise for each block that goes in. Have it ask for
      more until the floor is clear, then let your child tip everything out.

- id: tipping-a-jar-to-empty-it
  earliestStageMonths: 18
  measuredMonths: { p50: 14, p75: 17.5, p90: 21.9 }
  source: gsed
  label: Tips a container to empty it
  question: >-
    If their hand will not fit inside a container, does your child tip it to get something out?
  check: >-
    While they watch, drop a baby puff into a clear plastic bottle, and stay with them. Turning it
    over on purpose counts.
  game:
    title: Pour it out
    steps: >-
      In the bath, with you beside them, fill a plastic bottle and tip it out saying “Upside down”.
      Refill it and hand it over.

- id: pretend-care-of-a-doll
  earliestStageMonths: 21
  measuredMonths: { p50: 17.2, p75: 20.5, p90: 24.5 }
  source: nld;col;wst580@21
  label: Looks after a doll or teddy
  question: Does your child pretend to look after a doll or teddy?
  check: >-
    Leave one out with a spoon, a cup and a cloth. Feeding it, rocking it or putting it to bed
    counts.
  game:
    title: Teddy's bedtime
    steps: >-
      Before your child's own bedtime, put teddy to bed together. Wash its face, offer a drink, and
      ask your child to tuck it in.

- id: listening-to-a-short-story
  earliestStageMonths: 24
  measuredMonths: { p50: 20.3, p75: 23.1, p90: 26.2 }
  source: col
  label: Listens to a short story
  question: Does your child stay and listen through a short picture-book story?
  check: >-
    Read a book with a line or two on each page at a calm time of day. It counts if they follow most
    of it, even while fidgeting.
  game:
    title: A story about you
    steps: >-
      Snuggle up and tell a one-minute story in which your child is the hero, using photos or a
      picture book. Give them a noise to make at the same point each time, and add a little more
      each day.

- id: three-shape-puzzle
  earliestStageMonths: 24
  measuredMonths: { p50: 20.9, p75: 23.3, p90: 25.9 }
  source: col;wst580@27
  label: Does a three-shape puzzle
  question: >-
    Can your child fit three different shapes, such as a circle, square and triangle, into their
    places?
  check: >-
    Use an inset puzzle or sorter, or cut three palm-sized shapes out of thick card and keep the
    frame. All three in without help counts, and trial and error is fine.
  game:
    title: Shapes go home
    steps: >-
      Start with the puzzle complete, and lift out only the circle for your child to take home. Then
      take out two shapes, and then three, tracing each edge with a finger.

- id: operating-knobs-switches-or-buttons
  earliestStageMonths: 24
  source: cdc
  label: Presses or turns things to make them work
  question: Does your child press or turn parts of things to make something happen?
  check: >-
    Offer a pop-up toy, or lift them up to turn on the light. Trying counts. Keep them away from
    sockets, cookers and loose batteries.
  game:
    title: Keeper of the lights
    steps: >-
      Hold your child up to the light switch as you enter a room, with dry hands, and let them press
      it. Say “on” and “off”, and look up together to see what changed.

- id: two-toys-combined-in-play
  earliestStageMonths: 24
  source: cdc
  label: Combines toys in play
  question: >-
    Does your child make one toy go with another, such as giving an animal a ride in a truck?
  check: >-
    Put out a few things that could go together and watch without suggesting anything. One sensible
    pairing counts.
  game:
    title: All aboard
    steps: >-
      Set an empty box beside some toy animals and announce that the bus is leaving. Put one
      passenger in, then let your child load the others and drive off.

- id: two-piece-picture-assembly
  earliestStageMonths: 27
  measuredMonths: { p50: 23.6, p75: 25.7, p90: 28 }
  source: col
  label: Joins two halves of a picture
  question: Can your child put two halves of a picture together?
  check: >-
    Cut a big, simple picture from a cereal box in two and lay the halves a little apart. It counts
    if they line them up into the whole picture, with a small gap allowed.
  game:
    title: Mend the cat
    steps: >-
      Show your child a card picture of an animal, cut in half, and slide the pieces apart with an
      “Oh no”. Let them push it back together. Next time, turn one half round first.

- id: two-step-instruction
  earliestStageMonths: 27
  measuredMonths: { p50: 21.5, p75: 26.1, p90: 31.2 }
  source: cdc;gsed;col
  label: Does two things asked together
  question: >-
    If you ask for two things in one go, such as “Find your hat and give it to Grandpa”, does your
    child do both?
  check: >-
    Ask once, without pointing, at a moment when they are willing. Both parts done without a
    reminder counts.
  game:
    title: Special delivery
    steps: >-
      Give your child errands with two parts, such as fetching a spoon and putting it on teddy's
      chair. Point at first, and later use only words.

- id: matching-identical-pictures
  earliestStageMonths: 30
  measuredMonths: { p50: 26, p75: 29, p90: 32.3 }
  source: col
  label: Matches pictures that are the same
  question: Can your child find the picture that is the same as one you show them?
  check: >-
    Lay out three different cards or packet fronts, and hand them the twin of one. Finding the match
    on most tries counts.
  game:
    title: Find my twin
    steps: >-
      Cut matching pictures from two of the same leaflet and spread one set on the floor. Hand your
      child the others one at a time, to lay on top of their twins.

- id: one-object-standing-for-another
  earliestStageMonths: 30
  measuredMonths: { p50: 26.7, p75: 29.4, p90: 32.3 }
  source: cdc;col
  label: Pretends one thing is another
  question: Does your child pretend that one thing is something else, such as a block being a phone?
  check: >-
    Watch them play with plain things such as blocks, boxes and tubes. It counts if the idea is
    their own.
  game:
    title: What else could it be?
    steps: >-
      Hold a cardboard tube to your eye as a telescope, then toot it as a trumpet. Pass it over and
      play along with whatever your child turns it into.

- id: simple-workaround-for-a-problem
  earliestStageMonths: 30
  source: cdc
  label: Finds a way round a small problem
  question: >-
    Does your child find their own way round a snag, such as using a bag when there is too much to
    carry?
  check: >-
    Think of a recent time when something was stuck, too high or too much to carry. Any plan of
    their own counts, and stay beside them if it involves climbing.
  game:
    title: Too many to carry
    steps: >-
      Ask your child to move a heap of soft toys across the room in one trip, with a basket lying
      nearby. Wonder aloud what might help, and wait before you hint.

- id: recognising-one-colour
  earliestStageMonths: 30
  source: cdc;wst580@21
  label: Picks out one colour
  question: >-
    If you ask for “the yellow one”, or another colour they like, can your child pick it out?
  check: >-
    Set out three things that differ only in colour. It counts if they are right again after you
    shuffle them, and they need not say the word.
  game:
    title: Red day
    steps: >-
      Choose one colour and go round the home collecting things of that colour in a basket. Name the
      colour as each goes in, and stay with the same one all week.

- id: picking-objects-by-their-use
  earliestStageMonths: 33
  measuredMonths: { p50: 26.6, p75: 31.4 }
  source: gsed;col
  label: Picks things by what they are for
  question: Can your child pick out a thing when you say only what it is used for?
  check: >-
    Lay out a cup, a shoe and a brush, and ask which one we drink from or wear on our feet. Mostly
    right choices count.
  game:
    title: Teddy's troubles
    steps: >-
      Put a few everyday things on a tray and say that teddy is thirsty, or has cold feet. Let your
      child choose what will help, and then use it on teddy.

- id: copying-a-two-part-action
  earliestStageMonths: 33
  measuredMonths: { p50: 28.9, p75: 32.4, p90: 36.4 }
  source: col
  label: Copies two actions in a row
  question: Can your child copy two actions in a row after watching you?
  check: >-
    Put a block in a cup and then put a lid on top, or clap and then pat your head, without saying
    the steps. Doing both in the same order counts.
  game:
    title: Our secret knock
    steps: >-
      Make up a two-part signal to open a blanket den, such as a knock and then a clap. Show it
      slowly, let your child try, and change the signal tomorrow.

- id: giving-exactly-one-item
  earliestStageMonths: 36
  measuredMonths: { p50: 30.2, p75: 34.2, p90: 38.7 }
  source: col;wst580@30
  label: Gives exactly one
  question: When you ask for just one thing from a pile, does your child give you exactly one?
  check: >-
    Put down five blocks, ask for one, and keep your hand out for a few seconds afterwards. It
    counts if they stop at one.
  game:
    title: One each
    steps: >-
      Sit three toys at a picnic and give your child a bowl of blocks for cakes. Ask them to give
      each guest just one, and have any guest who gets two hand one back.

- id: heeding-a-warning-about-heat
  earliestStageMonths: 36
  source: cdc
  label: Keeps away when told something is hot
  question: If you say “Careful, hot!”, does your child hold back?
  check: >-
    Answer from everyday life, such as a warning about the oven or your tea, and never test with
    anything really hot. Stopping or drawing back counts, though they still need you to keep hot
    things out of reach.
  game:
    title: Hot, hands back!
    steps: >-
      Cook with a toy pan or a cold, empty one, and now and then call out that it is hot. Both pull
      your hands back and blow until it has “cooled”. Use the same word for real hot things.

- id: multi-step-pretend-sequence
  earliestStageMonths: 36
  measuredMonths: { p50: 31.1, p75: 36.1, p90: 42 }
  source: col
  label: Acts out a pretend story in steps
  question: >-
    Does your child's pretend play have several steps, such as cooking a meal, serving it and
    washing up?
  check: >-
    Watch them play with dolls, cars or kitchen things without directing. About three linked steps
    of their own count.
  game:
    title: Teddy's bedtime
    steps: >-
      Say that teddy is tired, and ask what has to happen before bed. Let your child lead the bath,
      the teeth and the story, asking only “What next?” when they stop.

- id: telling-heavier-from-lighter
  earliestStageMonths: 42
  measuredMonths: { p50: 34.2, p75: 38.3, p90: 43 }
  source: col
  label: Tells heavy from light
  question: Can your child tell you which of two things is heavier?
  check: >-
    Give them two matching closed tubs, one empty and one full of rice, to hold one in each hand. It
    counts if they pick the heavy one again after you swap hands.
  game:
    title: Human scales
    steps: >-
      As you unpack shopping, give your child a light packet in one hand and a potato in the other.
      Let them tip like a seesaw towards the heavy side, then try another pair.

- id: grouping-by-size
  earliestStageMonths: 42
  measuredMonths: { p50: 35.8, p75: 40.2, p90: 45 }
  source: col
  label: Sorts things by size
  question: Can your child sort things into a big group and a small group?
  check: >-
    Mix three large spoons with three teaspoons, and start a pile of each. It counts if they sort
    the rest correctly.
  game:
    title: Giant's socks, mouse's socks
    steps: >-
      Tip out some adult and child socks, with a big box for the giant and a small one for the
      mouse. Let your child deliver each sock, and have the mouse squeak if one is too large.

- id: naming-several-colours
  earliestStageMonths: 48
  source: cdc;wst580@42
  label: Knows three colour words
  question: Asked what colour something is, can your child answer rightly for three colours?
  check: >-
    Point to plainly coloured crayons or clothes and ask what colour each is. Three right names
    count, in any language.
  game:
    title: Rainbow shop
    steps: >-
      Set out toys of different colours and let your child be the customer. They buy each one by
      saying its colour, and you say it with them whenever they are stuck.

- id: predicting-a-familiar-storys-next-part
  earliestStageMonths: 48
  source: cdc
  label: Knows how a favourite story goes on
  question: If you stop partway through a favourite story, can your child say how it goes on?
  check: >-
    Stop before turning a page in a favourite book, or partway through a tale you often tell. The
    right idea in their own words counts.
  game:
    title: The muddled storyteller
    steps: >-
      Tell a favourite story, but send it the wrong way, so that the wolf goes shopping. Let your
      child stop you and explain what really comes next.

- id: three-part-person-drawing
  earliestStageMonths: 48
  source: cdc
  label: Draws someone you can make out
  question: >-
    When your child draws someone, can you make out three things, such as a head, eyes and legs?
  check: >-
    Ask for a picture of someone, with nothing to copy and no hints. Count each pair, such as the
    eyes, as one thing.
  game:
    title: What have I forgotten?
    steps: >-
      Draw a round head and ask what this poor person needs to see, or to walk. Let your child add
      each part, checking in a mirror for more ideas.

- id: rote-count-to-ten
  earliestStageMonths: 60
  source: cdc
  label: Says the numbers up to ten
  question: Can your child say the numbers from one up to ten in order?
  check: >-
    Ask them to count as high as they can, in any one language. All ten numbers in order count, and
    they need not be counting objects.
  game:
    title: Ten to hide
    steps: >-
      Play hide-and-seek with the seeker counting aloud to ten. Count together at first, then go
      quiet on the last few numbers so that your child finishes alone.

- id: naming-numerals-up-to-five
  earliestStageMonths: 60
  source: cdc;wst580@54
  label: Reads a couple of numerals
  question: Shown the figures 1, 2, 3, 4 and 5 jumbled up, can your child read two of them?
  check: Write them large, in the script your child usually sees.
  game:
    title: Number car park
    steps: >-
      Draw five parking spaces and number them. Call out where each toy car should park, then let
      your child be the attendant who reads the numbers to you.

- id: everyday-time-words
  earliestStageMonths: 60
  source: cdc;wst580@54
  label: Says when things happen
  question: Does your child say when things happen, as in “last night” or “after lunch”?
  check: >-
    Listen when you talk about plans or things you have done. A couple of different time words
    count, even if “yesterday” sometimes means last week.
  game:
    title: Three-day washing line
    steps: >-
      Peg up three drawings, for yesterday, today and tomorrow. Each morning, move them along
      together, talk about each day, and draw a new tomorrow.

- id: five-to-ten-minute-attention-span
  earliestStageMonths: 60
  source: cdc
  label: Stays absorbed in one thing
  question: Can a puzzle, drawing or story keep your child absorbed for five minutes or longer?
  check: Glance at the clock when they start. Leave out television, phones and tablets.
  game:
    title: Two-song builders
    steps: >-
      Clear the table of everything but one building toy, and work side by side for the length of
      two quiet songs. Admire the result, and add a third song another day.

- id: naming-a-few-letters
  earliestStageMonths: 60
  source: cdc
  label: Recognises a few letters
  question: Does your child recognise about three written letters or characters?
  check: >-
    Write some large letters, including those in their name, and count it if they give the name or
    sound of about three. Characters from your home language's writing count just the same.
  game:
    title: My letter is everywhere
    steps: >-
      Pick the first letter or character of your child's name and hunt for it on packets and signs.
      When they spot it easily, add one from the name of someone they love.
