# Social skills, earliest first. A "yes" always means that the child does it.
# earliestStageMonths is the first stage that may ask a skill. measuredMonths are the ages by which
# 50%, 75% and 90% of children have it, and source credits the data (see ../README.md).
# The wording is model-written. No clinician has reviewed it.

- id: soothed-by-voice-or-holding
  earliestStageMonths: 2
  measuredMonths: { p75: 0.6, p90: 1.9 }
  source: cdc;gsed
  label: Is soothed by you
  question: When your baby fusses, does your voice or a cuddle usually help?
  check: >-
    Think of ordinary fussing, and leave out hunger and the long evening cries that many babies
    have. Settling even for a little while counts.
  game:
    title: Our own lullaby
    steps: >-
      Choose one short song and hum it with your baby against your chest at calm times. Use the same
      song and the same slow sway when they fuss. If the crying gets too much, lay them safely in
      the cot and take a few minutes.

- id: responsive-smile
  earliestStageMonths: 2
  measuredMonths: { p50: 1, p75: 1.2, p90: 1.6 }
  source: cdc;nld;gsed
  label: Smiles back
  question: Can you get a smile from your baby with just your face and voice?
  check: >-
    Bring your face close, smile and chat without tickling, and allow them time. A smile in answer
    counts, even if it does not come every time.
  game:
    title: Smile and wait
    steps: >-
      When your baby is rested, lean in with a wide smile and a soft hello. Hold it while you count
      slowly to ten, since their answer takes time to arrive.

- id: gaze-at-a-face
  earliestStageMonths: 2
  measuredMonths: { p90: 0.5 }
  source: cdc;gsed;wst580@1
  label: Gazes at your face
  question: Held close, does your baby gaze up at you?
  check: >-
    Hold them at feeding distance when they are awake and calm. A few seconds of gazing at you
    counts.
  game:
    title: Slow faces
    steps: >-
      Cradle your baby and wait until they look at you. Slowly raise your eyebrows or make a round
      mouth, hold it, and give them a rest when they look away.

- id: spontaneous-smile
  earliestStageMonths: 2
  source: gsed;wst580@2
  label: Smiles
  question: Does your baby sometimes smile while awake?
  check: >-
    Watch during quiet, contented spells, such as after a feeding. Any smile counts, whether or not it
    is meant for someone.
  game:
    title: Collecting smiles
    steps: >-
      Spend a few unhurried minutes on something your baby likes, such as a warm cuddle or a stroke
      of the cheek. Whenever a smile flickers, smile back and tell them you saw it.

- id: pleasure-at-caregivers-approach
  earliestStageMonths: 2
  measuredMonths: { p50: 1.2, p75: 2.6, p90: 3.9 }
  source: cdc;gsed
  label: Brightens as you come near
  question: As you come near, does your baby's face or body brighten?
  check: >-
    Come into view while they are awake and calm, and wait before you speak. Widening eyes, a smile
    or a burst of kicking counts.
  game:
    title: Here I come
    steps: >-
      Step back a pace, then come slowly towards your baby saying “Here I come”. End with your face
      close and a gentle touch, and do it again while they enjoy it.

- id: bids-for-attention
  earliestStageMonths: 4
  measuredMonths: { p50: 1.2, p75: 2.6, p90: 3.9 }
  source: cdc;gsed
  label: Calls you back to play
  question: If you go quiet and look away, does your baby try to bring you back?
  check: >-
    Try it for a few seconds in the middle of playing. A sound, a wriggle or a stare counts, and do
    turn back as soon as they try.
  game:
    title: You called?
    steps: >-
      Sing to your baby, then stop and wait with a friendly face. Start again the instant they kick,
      coo or catch your eye, so that they discover they can call you.

- id: interest-in-a-face-to-face-game
  earliestStageMonths: 4
  measuredMonths: { p50: 1.5, p75: 2.8, p90: 4.1 }
  source: gsed
  label: Enjoys a face-to-face game
  question: Does your baby show interest when you play a face-to-face game with them?
  check: >-
    Try a gentle game, such as leaning in to touch noses. Watching closely, smiling or wriggling for
    more counts.
  game:
    title: The bumblebee
    steps: >-
      Circle a finger slowly in front of your baby with a soft buzz, and land it on their tummy.
      Keep your face in view, and send the bee again only while they are still looking.

- id: recognition-of-familiar-people
  earliestStageMonths: 4
  measuredMonths: { p50: 2, p75: 3.3, p90: 4.7 }
  source: cdc;gsed;wst580@4
  label: Shows that they know you
  question: Can you tell that your baby recognises the people who look after them?
  check: >-
    Watch when one of you comes back into the room. Settling, smiling or wriggling more than they
    would for a visitor counts.
  game:
    title: Who is this?
    steps: >-
      Carry your baby to each person at home in turn. Say the name, let that person greet them in
      their own way, and leave time for a good look.

- id: smile-to-start-interaction
  earliestStageMonths: 4
  source: cdc;wst580@3
  label: Smiles at you first
  question: Does your baby smile at you first, before you have smiled or spoken?
  check: Come into view with a calm, quiet face and wait a few seconds. A smile aimed at you counts.
  game:
    title: You go first
    steps: >-
      At a diaper change, meet your baby's eyes and hold back your usual chatter for a moment. When
      they offer a smile, light up and make a happy fuss.

- id: interest-in-mirror-image
  earliestStageMonths: 6
  source: cdc;wst580@4
  label: Is drawn to their reflection
  question: Does your baby's own reflection hold their interest?
  check: >-
    Hold them in front of a fixed or unbreakable mirror. Staring, smiling or reaching counts, and
    they need not know who it is.
  game:
    title: Who's that baby?
    steps: >-
      Stand at a mirror with your baby and wave to the pair you see there. Step out of view, then
      come back with a hello, and let them pat the reflection.

- id: reaching-toward-familiar-people
  earliestStageMonths: 9
  measuredMonths: { p50: 5.2, p75: 6.7, p90: 8.3 }
  source: gsed
  label: Reaches for people they know
  question: Does your baby reach out towards people they know well?
  check: >-
    While someone else holds them, come close and smile. Leaning or stretching an arm towards you
    counts.
  game:
    title: Pass the cuddle
    steps: >-
      Sit close to someone your baby loves, who opens their arms and waits. Hand your baby across
      when they lean or reach, then open your own arms for the trip back.

- id: wariness-of-strangers
  earliestStageMonths: 9
  measuredMonths: { p50: 5.5, p75: 7.1, p90: 8.8 }
  source: cdc;gsed;wst580@7
  label: Acts differently with strangers
  question: Does your baby act differently with strangers than with people they know?
  check: >-
    Think of the last time someone new came close. Staring, going quiet, clinging or turning to you
    all count, and they need not cry.
  game:
    title: Hello from my lap
    steps: >-
      When a visitor comes, keep your baby on your lap and chat warmly with them first. Let the
      visitor offer a toy from a little way off, and leave it to your baby to come round.

- id: range-of-facial-expressions
  earliestStageMonths: 9
  source: cdc
  label: Shows feelings on their face
  question: Can you read several different feelings from your baby's face?
  check: >-
    Watch through an ordinary day of meals, play and tiredness. Three or so expressions that you can
    tell apart count.
  game:
    title: Faces to match
    steps: >-
      Sit face to face and copy whatever expression your baby makes, giving it a name. Then pull a
      toy from behind your back with a look of great surprise, and see what their face does.

- id: reaction-to-caregiver-leaving
  earliestStageMonths: 9
  source: cdc
  label: Notices you going
  question: If you walk out of sight, does your baby show that they have noticed?
  check: >-
    With your baby somewhere safe, walk out of sight for a few seconds. Looking after you, reaching,
    calling or crying all count.
  game:
    title: Back in a moment
    steps: >-
      Tell your baby that you will be back, and step behind the door while you keep talking. Return
      after a few seconds with a warm hello, and sooner if they are upset.

- id: enjoyment-of-peekaboo
  earliestStageMonths: 9
  source: cdc;wst580@6
  label: Enjoys peekaboo
  question: When you hide your face and pop out again, is your baby delighted?
  check: Try it several times over. A grin or a giggle when you reappear counts.
  game:
    title: Tea-towel peekaboo
    steps: >-
      Hold a tea towel in front of your own face and drop it with a gentle “Boo”. Once your baby
      expects you, peep round the side for a change.

- id: taking-part-in-a-play-routine
  earliestStageMonths: 12
  measuredMonths: { p50: 9, p75: 10.6, p90: 12.5 }
  source: col
  label: Does their part in a familiar game
  question: >-
    Does your baby do their own part in a game you often play, such as pulling the cloth away in
    peekaboo?
  check: >-
    Start a favourite hiding or tickling game and stop at the usual high point. Any action of theirs
    that carries the game on counts.
  game:
    title: Row, row, and wait
    steps: >-
      Sit your baby on your lap, hold hands and rock to a rowing song. Stop in the middle and wait
      for them to tug or rock before you row on.

- id: joining-in-clapping-games
  earliestStageMonths: 12
  measuredMonths: { p50: 9.8, p75: 11.3, p90: 13.1 }
  source: cdc;col;wst580@9
  label: Joins in a clapping game
  question: If you sing and clap, do your baby's hands join in?
  check: >-
    Sing and clap without moving their hands for them. Clapping or patting your hands counts, even
    without a sound.
  game:
    title: Clap on my hands
    steps: >-
      Hold your palms out for your baby to pat as you sing a clapping rhyme. Then clap slowly
      yourself, and leave a gap at the end of each line for them.

- id: signalling-wants-without-crying
  earliestStageMonths: 12
  measuredMonths: { p50: 9.9, p75: 11.5, p90: 13.3 }
  source: col
  label: Shows what they want without crying
  question: Does your baby have a way, other than crying, to show you what they want?
  check: >-
    Pause in the middle of a snack or game and wait. Reaching, tugging you, making a sound or
    looking from you to the thing counts.
  game:
    title: More?
    steps: >-
      Bounce or sing for a few seconds, then stop and look expectant. At any sound or movement, say
      “More!” and begin again.

- id: copying-simple-adult-actions
  earliestStageMonths: 12
  measuredMonths: { p50: 10.8, p75: 12.1, p90: 13.7 }
  source: col
  label: Copies a simple action
  question: If you do something simple, such as patting the table, does your baby copy you?
  check: Face them, do it a few times and wait. A rough copy counts.
  game:
    title: Copy me, copy you
    steps: >-
      First copy whatever your baby does, until they notice. Then add one easy action of your own,
      and wait to see if it comes back.

- id: give-and-take-with-a-toy
  earliestStageMonths: 12
  measuredMonths: { p50: 10.8, p75: 12.1, p90: 13.6 }
  source: nld
  label: Hands a toy back and forth
  question: Will your baby hand you a toy and take it back again, as a game?
  check: >-
    Hold out your palm, thank them, and return the toy at once. Letting go of it into your hand
    counts.
  game:
    title: Thank you, here you are
    steps: >-
      Offer a block, then hold out your hand for it. Thank them warmly and give it straight back, so
      that they learn it always returns.

- id: showing-a-liked-object
  earliestStageMonths: 15
  measuredMonths: { p50: 11.9, p75: 13.2, p90: 14.6 }
  source: cdc;col
  label: Holds things up for you to see
  question: Does your baby hold up or bring things just to show you?
  check: >-
    Sit nearby while they explore some toys. It counts if they hold one out and look at your face,
    even if they will not let go.
  game:
    title: Look at this!
    steps: >-
      Take turns dipping into a box of safe odds and ends. Hold up your find with a delighted
      “Look”, and give theirs your full attention whenever they lift it.

- id: imitating-other-children
  earliestStageMonths: 15
  source: cdc
  label: Does what another child does
  question: After watching another child, does your baby try the same thing?
  check: >-
    Watch them near a brother, sister or playmate, or at a park. Banging, splashing or emptying a
    box because the other child did counts.
  game:
    title: Two of everything
    steps: >-
      Sit your baby near another child and give them matching tubs and spoons. Point out what the
      other child is doing, and stay close while they watch and try.

- id: excited-clapping
  earliestStageMonths: 15
  source: cdc
  label: Applauds something fun
  question: When something delights your baby, do they applaud?
  check: Watch when a tower falls or a favourite person arrives. A clap without being asked counts.
  game:
    title: Hooray for the crash
    steps: >-
      Build a small tower of soft blocks for your baby to knock down, and clap and cheer when it
      falls. After a few rounds, hold your own applause for a moment and look at them.

- id: cuddling-a-soft-toy
  earliestStageMonths: 15
  source: cdc
  label: Cuddles a soft toy
  question: Given a teddy or other soft toy, does your baby cuddle it?
  check: >-
    Hand one over at a quiet time. Holding it close, patting it or resting their head on it counts,
    and so does a favourite cloth.
  game:
    title: Teddy needs a cuddle
    steps: >-
      Hold a teddy to your chest, rock it and say “Aah”. Pass it to your baby, then put your arms
      round them both.

- id: affection-toward-caregiver
  earliestStageMonths: 15
  source: cdc
  label: Comes to you for a cuddle
  question: Does your baby snuggle up to you of their own accord?
  check: >-
    Think of greetings and quiet times. Leaning in, a head on your shoulder or an open-mouthed kiss
    counts.
  game:
    title: Open arms
    steps: >-
      Sit on the floor a short way off and open your arms wide. When your baby comes or leans in,
      give a gentle squeeze, and let go as soon as they want.

- id: starting-a-game-with-someone
  earliestStageMonths: 18
  measuredMonths: { p50: 14.3, p75: 17.1, p90: 20.3 }
  source: col
  label: Starts a game with you
  question: Does your child start games with you, without being invited?
  check: >-
    Sit on the floor and wait, with nothing in your hands. Bringing you a ball, hiding for peekaboo
    or running off to be chased all count.
  game:
    title: You choose
    steps: >-
      Leave the things for two favourite games within your child's reach, and sit down nearby. Treat
      any look or offered toy as an invitation, and join in at once.

- id: pointing-to-share-interest
  earliestStageMonths: 18
  source: cdc
  label: Points things out to you
  question: When your child spots something exciting, do they point so that you will see it too?
  check: >-
    Notice on a walk when a dog, a bus or a plane appears. Pointing to share it counts, but pointing
    only to ask for something does not.
  game:
    title: Spotters
    steps: >-
      On a slow walk, point to one exciting thing, say “Look” and turn to your child. Then go quiet,
      and follow any point of theirs with real interest.

- id: exploring-with-check-back-glances
  earliestStageMonths: 18
  source: cdc
  label: Glances back while exploring
  question: While off exploring, does your child glance back at you now and then?
  check: >-
    Sit still in a safe, enclosed place and let them wander in your sight. Glancing back or
    returning to you now and then counts.
  game:
    title: Home base
    steps: >-
      Settle on a blanket and put a few interesting things some steps away. Smile or wave each time
      your child looks round, and welcome them whenever they come back.

- id: sharing-a-few-book-pages
  earliestStageMonths: 18
  source: cdc
  label: Shares a picture book
  question: Will your child settle with you over a picture book, even briefly?
  check: >-
    Offer a sturdy picture book at a calm time. Two or three pages together count, in any order.
  game:
    title: Three-page cuddle
    steps: >-
      Let your child choose between two books and climb onto your lap. Forget the text and talk
      about whatever they touch, stopping before they want to leave.

- id: cooperating-with-dressing
  earliestStageMonths: 18
  source: cdc;wst580@12
  label: Joins in with getting dressed
  question: If you hold a sleeve or shoe ready, does your child do their part?
  check: Wait a moment before you guide them. Any move to get into it counts.
  game:
    title: Where's that hand?
    steps: >-
      Open a sleeve, peer down it and wonder where your child's hand can be. Wait for them to push
      it through, and greet it with a kiss.

- id: washing-own-hands-roughly
  earliestStageMonths: 21
  measuredMonths: { p50: 16.3, p75: 20.6, p90: 25.6 }
  source: gsed
  label: Has a go at washing their hands
  question: Does your child rub their own hands together in water to wash them?
  check: >-
    Check that the water is only lukewarm, and stay with them at the sink or a bowl. A rough rub
    counts, with you seeing to the tap and soap.
  game:
    title: Wash the spot away
    steps: >-
      Dab a spot of washable paint on each of your hands and your child's. Rub side by side in a
      shallow bowl until the spots have gone, then empty the bowl straight away.

- id: wanting-to-do-things-independently
  earliestStageMonths: 21
  measuredMonths: { p50: 16.7, p75: 21, p90: 26.2 }
  source: gsed
  label: Wants to do things alone
  question: Does your child show that they want to do things by themselves?
  check: >-
    Watch at meals and when dressing. Taking the spoon, pushing your hand away or saying “me”
    counts, whether or not they manage the job.
  game:
    title: You do the last bit
    steps: >-
      Start a job and leave the ending to your child, such as the final tug on a sock. Allow a few
      extra minutes, and tell them “You did it” when they finish.

- id: putting-wants-into-clear-words
  earliestStageMonths: 24
  measuredMonths: { p50: 18.8, p75: 23.7, p90: 29.1 }
  source: gsed
  label: Says what they want
  question: Does your child tell you what they want in words you can understand?
  check: >-
    At snack time or play time, wait a moment before guessing. A clear word or two such as “water”
    or “go out” counts, in any language.
  game:
    title: The snack waiter
    steps: >-
      Arrive with a towel over your arm and offer two things by name. Wait for the order and serve
      it at once. If your child only points, say the word for them and serve it anyway.

- id: noticing-anothers-distress
  earliestStageMonths: 24
  source: cdc
  label: Shows concern at tears
  question: If someone nearby cries, does your child stop and take notice?
  check: >-
    Think of a time when another child cried or you bumped yourself. Stopping to look or seeming
    concerned counts, and they need not offer comfort.
  game:
    title: Teddy's bump
    steps: >-
      Let a teddy take a small tumble, and say that it feels sad. Look at its face together, rub the
      sore place, and show how it cheers up.

- id: checking-caregivers-face-when-unsure
  earliestStageMonths: 24
  source: cdc
  label: Glances at you when unsure
  question: Unsure about something, does your child glance at you before deciding what to do?
  check: >-
    Notice what happens with an unfamiliar visitor, toy or noise, without setting out to scare them.
    One quick look counts.
  game:
    title: What's under the cloth?
    steps: >-
      Hide something harmless but new, such as a wet sponge, and uncover it slowly. When your child
      looks at you, smile, nod and touch it first.

- id: cooperating-with-tooth-brushing
  earliestStageMonths: 27
  measuredMonths: { p50: 22.8, p75: 26, p90: 29.6 }
  source: col
  label: Cooperates with tooth brushing
  question: Does your child usually go along with having their teeth brushed?
  check: >-
    Think over the past week, with you doing the brushing. Opening up and staying for most of it
    counts, even with some grumbling.
  game:
    title: Lion teeth, mouse teeth
    steps: >-
      Ask for a wide lion's roar to brush the back teeth, and a mouse's “eee” for the front. Let
      your child brush a toy's teeth first, and keep them sitting or standing still with the brush.

- id: trying-to-help-with-chores
  earliestStageMonths: 27
  measuredMonths: { p50: 21, p75: 26.3, p90: 32.2 }
  source: gsed
  label: Tries to help with jobs
  question: When you are doing a job at home, does your child try to help?
  check: >-
    Think of shopping, laundry and spills. Carrying, wiping or fetching counts, even if it slows you
    down.
  game:
    title: My assistant
    steps: >-
      Give your child one real part of your job, such as putting socks in the machine. Thank them,
      and leave their work as it is.

- id: play-alongside-other-children
  earliestStageMonths: 30
  source: cdc
  label: Is happy playing among children
  question: Is your child content to play side by side with another child?
  check: >-
    Watch at a sandpit, a playgroup or a family visit. Playing close by, with an occasional look,
    swap or shared moment, counts.
  game:
    title: Side-by-side diggers
    steps: >-
      Set your child and one other at the same sandpit or tray, each with their own scoop and tub.
      Mention what each is making, and leave the sharing to happen or not.

- id: seeking-an-audience-for-achievements
  earliestStageMonths: 30
  source: cdc
  label: Calls you to watch
  question: Does your child call you to watch what they can do?
  check: >-
    Notice at the playground or when they finish building something. Any words that ask you to watch
    count.
  game:
    title: Ta-da!
    steps: >-
      Say “Watch me”, do a simple trick such as a twirl, and finish with “Ta-da”. Then sit down as
      the audience, and describe exactly what you saw your child do.

- id: following-a-tidy-up-routine
  earliestStageMonths: 30
  source: cdc
  label: Knows what to do at tidy-up time
  question: At your usual signal for tidying, does your child know what to do?
  check: >-
    Give the signal and begin yourself. Putting a few things away counts, and so does their part in
    another daily habit.
  game:
    title: Toys go to bed
    steps: >-
      Sing the same short song at every tidy-up, and give your child one kind of toy to put to bed.
      Say goodnight to each as it goes into the box.

- id: putting-on-some-clothing
  earliestStageMonths: 30
  measuredMonths: { p50: 25.3, p75: 30 }
  source: cdc;gsed;col
  label: Gets into a piece of clothing
  question: Can your child get into one piece of clothing with no help?
  check: >-
    Lay out shorts or a cardigan, and allow plenty of time. Back to front counts, and you can do any
    fastenings.
  game:
    title: Trains in the tunnels
    steps: >-
      Sit your child on the floor with loose shorts laid out in front of them. Each foot is a train
      that needs its own tunnel, and then they stand and pull up with a “Toot”.

- id: washing-and-drying-hands-well
  earliestStageMonths: 33
  measuredMonths: { p50: 25.5, p75: 31, p90: 37.8 }
  source: col;gsed
  label: Washes and dries their hands
  question: Can your child manage hand-washing from tap to towel, with little help?
  check: >-
    Set the water to lukewarm and stay by them on a steady step. Soaping, rinsing and drying count,
    and reminders are fine.
  game:
    title: Bubble gloves
    steps: >-
      Lather up together until you are both wearing white gloves, on the fronts, the backs and
      between the fingers. Rinse them off, and let your child hunt down every drip with the towel.

- id: settling-soon-after-drop-off
  earliestStageMonths: 36
  source: cdc
  label: Settles soon after you leave
  question: Left with a carer they know, is your child soon playing happily?
  check: >-
    Ask the nursery, relative or friend what happens after you go. Tears at the door are fine if
    they are over in ten minutes or so.
  game:
    title: A kiss for your pocket
    steps: >-
      Act out a toy parent saying goodbye, going off and coming back. Make up a short parting of
      your own, such as a kiss to keep in a pocket, and use it at every real goodbye.

- id: joining-other-childrens-play
  earliestStageMonths: 36
  source: cdc
  label: Joins in a game
  question: When children nearby are playing, does your child go over to take part?
  check: >-
    Watch somewhere familiar, and allow time to warm up. Joining a chase or adding to the same
    sandcastle counts, even without words.
  game:
    title: Can rabbit play?
    steps: >-
      Set two toys playing, and have a third watch, bring a block and ask to help. Let your child
      speak for the newcomer, then try the same thing at the park with you nearby.

- id: stating-likes-and-dislikes
  earliestStageMonths: 36
  measuredMonths: { p50: 28.5, p75: 36 }
  source: gsed
  label: Says what they like and dislike
  question: Does your child tell you in words whether they like something?
  check: >-
    Chat about foods, games or clothes. Remarks such as “I like grapes” and “Don't like that song”
    count.
  game:
    title: Yum or yuck
    steps: >-
      Take turns naming foods, real or ridiculous, such as strawberries or sock soup. Each says “I
      like it” or “I don't like it”, and you notice aloud when you differ.

- id: behaviour-adjusted-to-the-setting
  earliestStageMonths: 42
  measuredMonths: { p50: 29.7, p75: 38.5 }
  source: cdc;gsed
  label: Knows quiet places from noisy ones
  question: Does your child act differently in a quiet place than at the park?
  check: >-
    Think of recent visits to a waiting room or someone else's home. A clear effort counts, even if
    it needs a reminder and does not last.
  game:
    title: Where are we now?
    steps: >-
      Call out “Playground” and stomp about together, then “Library” and tiptoe and whisper. Let
      your child call the places, and play a quick round before a real visit.

- id: putting-on-a-top
  earliestStageMonths: 42
  measuredMonths: { p50: 34.9, p75: 39.4, p90: 44.4 }
  source: col;wst580@42
  label: Puts on a top
  question: Can your child put on a T-shirt or jumper by themselves?
  check: >-
    Hand them a loose top and keep your hands out of it. Head and both arms through counts, even
    back to front.
  game:
    title: Tortoise comes out
    steps: >-
      Lay a roomy T-shirt face down and let your child burrow in from the bottom. Call for the
      tortoise's head to come out of its shell, and then for one front leg and the other.

- id: naming-a-friend
  earliestStageMonths: 42
  measuredMonths: { p50: 35.4, p75: 41.5 }
  source: col
  label: Names a friend
  question: Can your child tell you the name of a friend?
  check: >-
    Ask who they like to play with, without suggesting anyone. The name of a real child counts,
    including a cousin or a neighbour.
  game:
    title: A picture for a friend
    steps: >-
      Talk about the children your child has played with lately, using their names. Let them choose
      one to draw a picture for, write the name on it, and deliver it together.

- id: role-play-as-a-character
  earliestStageMonths: 48
  source: cdc
  label: Takes on a part in play
  question: Does your child take on a part in their games, such as a shopkeeper or a tiger?
  check: >-
    Watch during free play. Taking on the part with a voice or actions counts, and no costume is
    needed.
  game:
    title: The vet will see you now
    steps: >-
      Bring your child a soft toy with a sore paw, and address them as the vet. Ask what you should
      do and follow their advice, then swap parts.

- id: asking-for-a-playmate
  earliestStageMonths: 48
  source: cdc
  label: Asks for a playmate
  question: At home, does your child ask to see a friend?
  check: >-
    Think back over the past few weeks. Asking for a friend or cousin, or to go where the children
    are, counts.
  game:
    title: Who shall we invite?
    steps: >-
      Plan a small treat together, such as a den or a picnic, and ask who would enjoy it too. Help
      your child record or say the invitation.

- id: comforting-someone-upset
  earliestStageMonths: 48
  source: cdc
  label: Tries to cheer someone up
  question: When someone is in tears, does your child try to make it better?
  check: >-
    Think of a recent time when a child or an adult was upset. A hug, a kind word, a fetched toy or
    going for help all count.
  game:
    title: The feel-better box
    steps: >-
      Fill a box together with a tissue, a small blanket and a funny picture. Bring along a toy that
      has had a bad day, and let your child ask what is wrong and choose what might help.

- id: avoiding-obvious-danger
  earliestStageMonths: 48
  source: cdc
  label: Holds back from a clear risk
  question: Faced with a clear risk, such as a big drop, does your child hold back?
  check: >-
    Answer from what you have already seen, and never set up a risk to find out. Usually stopping or
    asking for help counts, though they still need you near roads, water and heights.
  game:
    title: Safety coach for teddy
    steps: >-
      Have a teddy announce its plans, some sensible and some not, such as leaping off the top of
      the slide. Your child calls “Go” or “Stop”, and tells teddy a safer way.

- id: enjoying-a-helper-role
  earliestStageMonths: 48
  source: cdc
  label: Is proud to be given a job
  question: Is your child pleased to be given a job of their own to do?
  check: >-
    Ask them to hand out the spoons or carry something for you. Offering, or looking proud
    afterwards, counts, even if not every time.
  game:
    title: Job of the day
    steps: >-
      Draw three small jobs on cards and let your child pick one. At dinner, tell everyone what they
      did.

- id: rules-and-turns-in-games
  earliestStageMonths: 60
  source: cdc;wst580@48
  label: Plays a game by its rules
  question: In a simple game with friends, can your child keep to how it is played?
  check: >-
    Watch a board game or playground game. Mostly waiting for their go counts, even if losing is
    still hard.
  game:
    title: Roll and race
    steps: >-
      Draw a track of twenty squares and take turns rolling a dice to move a toy along it. Agree two
      rules first, and invite another child once yours knows the game. Keep the dice away from
      babies and toddlers.

- id: performing-for-family
  earliestStageMonths: 60
  source: cdc
  label: Puts on a show
  question: Does your child like to put on a little show for the family?
  check: >-
    Think of times at home with people they know well. A short song or a made-up show counts, even
    for an audience of one.
  game:
    title: Living-room show
    steps: >-
      Mark out a stage with a rug and line up the toys to watch. Do a short, silly act yourself,
      then offer the stage, with a duet or a puppet if your child feels shy.

- id: simple-household-chores
  earliestStageMonths: 60
  source: cdc
  label: Finishes a small job
  question: Can your child see a small job through, such as laying out the spoons?
  check: Ask for one small, safe job and leave them to it. Finishing counts, even after a reminder.
  game:
    title: The job jar
    steps: >-
      Draw three safe jobs on slips of paper, such as watering a plant or setting out spoons. Each
      pull one from a jar and work while a song plays, then thank each other.
