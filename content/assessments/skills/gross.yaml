# Gross motor skills, earliest first. A "yes" always means that the child does it.
# earliestStageMonths is the first stage that may ask a skill. measuredMonths are the ages by which
# 50%, 75% and 90% of children have it, and source credits the data (see ../README.md).
# The wording is model-written. No clinician has reviewed it.

- id: lively-kicking-when-content
  earliestStageMonths: 2
  measuredMonths: { p75: 0.7, p90: 2 }
  source: gsed
  label: Kicks happily
  question: Does your baby kick their legs when they are awake and content?
  check: >-
    Lay them on their back on a mat, in just a diaper if the room is warm. A burst of lively kicks
    counts.
  game:
    title: Crinkle kicks
    steps: >-
      Hold a paper bag against the soles of your baby's feet as they lie on their back. Each kick
      makes it crackle, so answer with a “Kick, kick”. Take the bag away when you finish.

- id: firm-shoulders-when-lifted-under-arms
  earliestStageMonths: 2
  measuredMonths: { p50: 1.5, p75: 1.9, p90: 2.3 }
  source: nld
  label: Feels firm at the shoulders when lifted
  question: When you lift your baby with your hands under their arms, do their shoulders feel firm?
  check: >-
    Notice during an ordinary lift, low over a bed, with your hands round their chest and your
    fingers behind their head. It counts if they hold themselves together and do not seem to slide
    through your hands.
  game:
    title: Ready, and up
    steps: >-
      Before each lift, say “Ready” and roll your baby slightly onto one side, then bring them up
      slowly with their head supported. The pause lets them get their muscles ready. Change sides
      each time.

- id: brief-head-lift-on-tummy
  earliestStageMonths: 2
  source: cdc;nld;wst580@2
  label: Lifts their chin in tummy time
  question: In tummy time, can your baby lift their chin off the mat?
  check: >-
    Lay them on a firm mat while they are awake, and stay with them. Any lift counts, however brief.
  game:
    title: Chest to chest
    steps: >-
      Lean well back with your baby lying tummy down on your chest, and talk so that they try to
      look up. Keep it to a minute or two, and only when you are both wide awake.

- id: movement-of-all-four-limbs
  earliestStageMonths: 2
  source: cdc;gsed
  label: Moves all four limbs
  question: When your baby wriggles, do all four limbs join in?
  check: Watch for a few minutes while they lie unwrapped on their back. Jerky movements count.
  game:
    title: Wriggle time
    steps: >-
      Unwrap your baby on a mat and stroke each arm and leg in turn, naming it. Pedal their legs
      gently through one short song, then let go and watch their own dance.

- id: momentary-upright-head-when-supported
  earliestStageMonths: 2
  source: wst580@1
  label: Holds their head up for a moment
  question: When you hold your baby upright, do they hold their head up for a moment?
  check: >-
    Hold them against your shoulder with a hand ready just behind their head. A second or two
    counts, wobbles included.
  game:
    title: Over-the-shoulder tour
    steps: >-
      Carry your baby upright at your shoulder and stop where there is something to see. Keep your
      hand close behind their head as they lift it, and let them rest when it droops.

- id: head-raised-halfway-on-tummy
  earliestStageMonths: 4
  measuredMonths: { p50: 1.9, p75: 2.6, p90: 3.4 }
  source: nld;wst580@3
  label: Lifts their head halfway on their tummy
  question: On their tummy, does your baby lift their head at least halfway to upright?
  check: >-
    Lie in front of them during tummy time on a firm mat. It counts if their face is well clear of
    the mat for a few seconds, looking at the floor ahead.
  game:
    title: Nose to nose
    steps: >-
      Lie on the floor facing your baby, with a small rolled towel under their chest if it helps.
      Sing as you slowly raise your own head, and roll them over for a rest when they tire.

- id: head-turn-sideways-on-tummy
  earliestStageMonths: 4
  measuredMonths: { p50: 1.9, p75: 3.3, p90: 4.6 }
  source: gsed
  label: Turns their head on their tummy
  question: On their tummy, can your baby turn their head from one side to the other?
  check: >-
    Lay them on a firm mat while awake, stay with them, and move to their other side. Any turn of
    their own counts, even with a rest halfway.
  game:
    title: Which side am I on?
    steps: >-
      In tummy time, lie down by one cheek and chat. Move slowly round to the other cheek, talking
      as you go. Stay with them throughout.

- id: steady-head-when-held-upright
  earliestStageMonths: 4
  measuredMonths: { p50: 2.6, p75: 4, p90: 5.3 }
  source: cdc;gsed;wst580@3
  label: Keeps their head from wobbling
  question: Carried upright, can your baby keep their head from wobbling?
  check: >-
    Hold them upright against you with a hand ready behind their neck. It counts if their head stays
    up without flopping as you stand or walk slowly.
  game:
    title: The slow waltz
    steps: >-
      Hold your baby upright and sway slowly to a song, with a hand near the back of their head.
      Pause to let them find their balance, and keep every move smooth.

- id: forearm-prop-on-tummy
  earliestStageMonths: 4
  source: cdc
  label: Lifts their chest in tummy time
  question: In tummy time, does your baby lean on their arms so that their chest lifts?
  check: Put them on a firm mat and stay beside them. Bent or straight arms both count.
  game:
    title: Little sphinx
    steps: >-
      Tuck your baby's elbows under their shoulders and stand a baby-safe mirror in front. Rest a
      hand lightly on their bottom to steady them while they admire the view.

- id: sitting-with-support
  earliestStageMonths: 6
  measuredMonths: { p50: 3.1, p75: 4.5, p90: 5.9 }
  source: gsed
  label: Sits with support
  question: Can your baby sit upright, with your support if they need it?
  check: >-
    Sit them on your lap and hold them round the waist or lower ribs. Keeping their head and upper
    back up counts.
  game:
    title: The leg armchair
    steps: >-
      Sit on the floor with your baby between your legs, their back against you. Hold a toy at their
      chest height, and move your supporting hand lower as they grow steadier.

- id: weight-through-legs-when-held
  earliestStageMonths: 6
  measuredMonths: { p50: 3.3, p75: 4.7, p90: 6.1 }
  source: gsed;wst580@4
  label: Takes weight on their legs when held
  question: When you hold your baby upright, do they push down and take some weight on their legs?
  check: >-
    Hold them firmly round the chest with their feet on your lap or the floor. Pushing or bouncing
    for a few seconds counts.
  game:
    title: Lap springs
    steps: >-
      Hold your baby round the chest, facing you, with their feet on your thighs. Say “Boing”
      whenever they push, and sit them down as soon as their legs fold.

- id: head-fully-up-looking-around-prone
  earliestStageMonths: 6
  measuredMonths: { p50: 3.9, p75: 5, p90: 6.1 }
  source: nld;gsed;wst580@4
  label: Looks around from their tummy
  question: On their tummy, does your baby hold their head right up and look around?
  check: >-
    During tummy time, move a toy slowly in front of them. It counts if they face straight ahead and
    turn to watch without their head dropping.
  game:
    title: The lighthouse
    steps: >-
      While your baby is on their tummy, shuffle slowly round in front of them, calling from each
      new spot. Wait until their gaze reaches you, then beam back.

- id: tummy-to-back-roll
  earliestStageMonths: 6
  source: cdc
  label: Turns over from their front
  question: Laid on their front, can your baby turn over to face upwards?
  check: >-
    Lay them tummy down on the floor with room on both sides. It counts if you have seen them roll
    over by themselves more than once.
  game:
    title: Follow it over
    steps: >-
      With your baby on their tummy on a mat, move a toy up and back past one shoulder. As they turn
      to watch, help their hip over gently, and help a little less each time.

- id: handling-toys-while-sitting
  earliestStageMonths: 9
  measuredMonths: { p50: 6.9, p75: 7.3, p90: 7.7 }
  source: col;wst580@8
  label: Plays with toys while sitting
  question: Can your baby sit on the floor and use their hands to play with a toy?
  check: >-
    Sit them on a mat with you close behind, and offer a toy. Handling it without leaning on their
    hands or toppling counts.
  game:
    title: Basket between the knees
    steps: >-
      Put a low basket of toys between your baby's legs as they sit on the floor. Stay behind them
      to catch any topple while they lift things out and look them over.

- id: trunk-twist-while-sitting
  earliestStageMonths: 9
  measuredMonths: { p50: 6.9, p75: 7.5, p90: 8.3 }
  source: col
  label: Twists round while sitting
  question: While sitting, can your baby twist round to reach a toy at their side?
  check: >-
    Put a toy beside their hip, a little behind them, and keep a hand ready. Turning their shoulders
    to get it without falling counts.
  game:
    title: Toys round the clock
    steps: >-
      Sit your baby on a mat with one toy in front and one beside each hip. Tap a side toy to invite
      a turn, steadying their hips if needed, then try the other way.

- id: unsupported-sitting
  earliestStageMonths: 9
  measuredMonths: { p50: 6.7, p75: 7.6, p90: 8.7 }
  source: cdc;who;nld;gsed;col;wst580@7
  label: Sits alone
  question: Can your baby stay sitting on the floor by themselves, with their hands free?
  check: >-
    Sit them on a mat and let go, keeping your hands close. Staying upright for ten seconds or more
    counts.
  game:
    title: Sit for a song
    steps: >-
      Sit facing your baby on a soft floor and hold their hips while you sing. Loosen your hold for
      one line, then for two, with your hands always ready.

- id: back-to-tummy-roll
  earliestStageMonths: 9
  measuredMonths: { p50: 6.4, p75: 7.6, p90: 9 }
  source: nld;col;wst580@6
  label: Rolls from back to tummy
  question: Can your baby roll from their back onto their tummy?
  check: >-
    Lay them on the floor with a toy off to one side. Getting all the way over by themselves counts,
    in either direction.
  game:
    title: Roly-poly reach
    steps: >-
      Show your baby a toy and lay it down beyond one shoulder. If they get stuck on their side,
      ease the top leg across and let them finish the roll.

- id: standing-while-holding-on
  earliestStageMonths: 9
  measuredMonths: { p50: 7.3, p75: 8.7, p90: 10.2 }
  source: who;gsed;wst580@8
  label: Stands holding on
  question: Can your baby stay on their feet while holding on to furniture, or with no hold at all?
  check: >-
    Stand them at a sofa or something else that cannot tip, and keep your hands close. A few seconds
    counts, and you may help them up.
  game:
    title: Sofa table
    steps: >-
      Once your baby sits steadily, stand them barefoot at a low sofa with a toy on the seat. Hold
      their hips, and ease your hold as they take their weight.

- id: pull-to-stand
  earliestStageMonths: 12
  measuredMonths: { p50: 9.4, p75: 10.9, p90: 12.4 }
  source: cdc;nld;gsed;col
  label: Hauls themselves onto their feet
  question: Can your baby get onto their feet by themselves, using furniture if they need it?
  check: >-
    Sit them by a sofa or other furniture that cannot tip, with a toy on top, and stay close.
    Getting onto their feet without your help counts.
  game:
    title: What's on the sofa?
    steps: >-
      Take a seat cushion off the sofa to lower it, and let your baby see you put a toy there. Kneel
      behind them as they haul themselves up, and help them bend to come down.

- id: cruising-along-furniture
  earliestStageMonths: 12
  measuredMonths: { p50: 9.2, p75: 11.2, p90: 13.3 }
  source: cdc;who;nld;gsed;col
  label: Steps sideways along furniture
  question: Does your baby step sideways along a sofa or low table (or did so before walking alone)?
  check: >-
    While they stand at steady furniture, put a toy a little further along it, and stay close. Two
    or three steps count.
  game:
    title: The travelling toy
    steps: >-
      With your baby standing at the sofa, put a toy one step to the side. When they get it, move
      another a step further. Go both ways, and stay right behind them.

- id: steps-with-both-hands-held
  earliestStageMonths: 12
  measuredMonths: { p50: 9.7, p75: 11.3, p90: 13.2 }
  source: gsed;col;wst580@9
  label: Takes steps with both hands held
  question: Does your baby take steps, with you holding their hands if they need it?
  check: >-
    Hold their hands at about their shoulder height, without pulling upwards. A few steps on their
    own legs count, as does walking with less help.
  game:
    title: Walk to a cuddle
    steps: >-
      Kneel facing your barefoot baby and offer both hands, held low. Shuffle back a little and wait
      for their feet to follow, finishing each short trip with a hug.

- id: supported-stoop-for-a-toy
  earliestStageMonths: 12
  measuredMonths: { p50: 9.3, p75: 11.5, p90: 14 }
  source: gsed;wst580@11
  label: Bends for a toy while holding on
  question: Can your baby bend for a toy and stand up again, holding on if they need to?
  check: >-
    As they stand at the sofa, put a toy by their feet. Picking it up and rising again counts, with
    or without a hand on the sofa.
  game:
    title: Down for the duck
    steps: >-
      While your baby stands holding the sofa, set a toy on a box at their knee height. When they
      can fetch it easily, use a lower box, and then the floor.

- id: controlled-lowering-from-standing
  earliestStageMonths: 12
  measuredMonths: { p50: 10.7, p75: 12.3, p90: 14.2 }
  source: gsed;col
  label: Sits down gently from standing
  question: Can your baby get from standing down to the floor without just falling?
  check: >-
    While they stand, put a toy on the floor beside them. Bending their knees to come down counts,
    holding on or not.
  game:
    title: Down we go
    steps: >-
      While your baby stands at the sofa, put a firm cushion behind them. Sing “Down we go” and
      guide their hips to it. Use a thinner cushion as they get the idea.

- id: standing-unaided
  earliestStageMonths: 15
  measuredMonths: { p50: 11.2, p75: 12.9, p90: 13.8 }
  source: who;gsed;col;wst580@12
  label: Stands alone
  question: Can your baby stand without holding on to anything?
  check: >-
    Stand them on a clear floor and ease your hands away, staying close. Balancing for about ten
    seconds counts.
  game:
    title: Both hands busy
    steps: >-
      While your baby stands holding the sofa, offer a light ball big enough to need two hands.
      Count aloud as they balance, and kneel close enough to catch them.

- id: rising-from-floor-without-support
  earliestStageMonths: 15
  measuredMonths: { p50: 12.5, p75: 14.3, p90: 16.4 }
  source: gsed;col
  label: Stands up from the floor
  question: Can your baby get from the floor to standing without pulling up on anything?
  check: >-
    Sit them in the middle of the room and hold a toy up high. Pushing off the floor with their
    hands counts.
  game:
    title: Up from my knee
    steps: >-
      Sit your baby on your leg as you sit on the floor, with their feet flat, and hold a toy up in
      front. Once they rise easily from there, start from a firm cushion, and then from the floor.

- id: first-independent-steps
  earliestStageMonths: 15
  measuredMonths: { p50: 12.6, p75: 14.5, p90: 16.2 }
  source: cdc;who;nld;gsed;col
  label: Takes first steps alone
  question: Can your baby walk two or three steps, or more, with nothing to hold?
  check: >-
    Kneel a short way off on a clear floor and hold out your arms. It counts even if it ends in a
    tumble.
  game:
    title: Across the gap
    steps: >-
      Kneel facing another adult or the sofa, close enough for your baby to touch both. Invite them
      across, and widen the gap by a hand's width when they are ready.

- id: throwing-a-ball-while-standing
  earliestStageMonths: 15
  measuredMonths: { p50: 13.8, p75: 15.1, p90: 18.8 }
  source: nld;gsed;col;wst580@18
  label: Throws a ball while standing
  question: Can your child throw a small ball while standing up?
  check: >-
    Give them a soft ball or rolled-up socks. Any throw counts, in any direction, if they stay on
    their feet.
  game:
    title: Sock toss
    steps: >-
      Stand together by a laundry basket and throw rolled-up socks at it. Cheer the misses too, then
      tip them out and start again.

- id: climbing-on-and-off-furniture
  earliestStageMonths: 18
  measuredMonths: { p50: 12.6, p75: 15.5, p90: 19.3 }
  source: cdc;gsed
  label: Gets onto the sofa and down again
  question: Can your child manage the sofa by themselves, up and back down?
  check: >-
    Stay within reach, and use steady furniture well away from windows. Getting both up and down by
    themselves counts.
  game:
    title: Cushion mountain
    steps: >-
      Put a sofa cushion on the floor with a teddy on top, and let your child climb up to it. Teach
      the way down with “Tummy first, then feet”, and move on to the sofa with you beside them.

- id: independent-walking
  earliestStageMonths: 18
  measuredMonths: { p50: 14, p75: 15.6, p90: 19.4 }
  source: cdc;nld;gsed;col;wst580@15
  label: Walks alone
  question: Can your child cross a room on their own two feet?
  check: >-
    Call them from the far side of a clear floor, with nothing to hold. Wide steps, raised arms and
    an occasional bump all count.
  game:
    title: Room-to-room post
    steps: >-
      Hand your child a light parcel to carry to a person or teddy a few steps away. Send them back
      with a reply, and make the route longer over the week.

- id: backward-steps-with-support
  earliestStageMonths: 18
  measuredMonths: { p50: 14.1, p75: 17.6, p90: 22.1 }
  source: gsed
  label: Steps backwards with support
  question: Can your child take a few steps backwards, holding your hands if they need to?
  check: >-
    Face them, hold their hands and move slowly towards them. Two or three backward steps of their
    own count.
  game:
    title: To and fro dance
    steps: >-
      Hold hands face to face and dance three steps your way, then three steps theirs. Sing
      “Forwards we go, and back, back, back”, keeping to their pace.

- id: walking-upstairs-help-allowed
  earliestStageMonths: 18
  measuredMonths: { p50: 16.2, p75: 18, p90: 20.1 }
  source: cdc;col;wst580@21
  label: Goes up steps on their feet
  question: Can your child go up steps on their feet, with your hand or a rail if needed?
  check: >-
    Stay just below them on the stairs, or use steps at a park or doorway. Going up on their feet
    counts, with both feet on each step, but crawling up does not.
  game:
    title: Teddy on the third step
    steps: >-
      Sit a teddy three steps up and climb to it together, holding hands and saying “Up” each time.
      Carry the teddy yourself, and close the stair gate afterwards.

- id: walking-downstairs-with-support
  earliestStageMonths: 21
  measuredMonths: { p50: 16.8, p75: 18.9, p90: 21.3 }
  source: col
  label: Walks down steps with support
  question: Can your child go down steps on their feet, with your hand or a rail if needed?
  check: >-
    Stand just below them on the last few stairs, or on low steps at a park. Stepping down on their
    feet counts, with both feet on each step.
  game:
    title: The last step
    steps: >-
      Carry your child down to the bottom step and hold their hands for one big step to the floor.
      Add a step when that feels easy, always staying below them.

- id: coordinated-running
  earliestStageMonths: 21
  measuredMonths: { p50: 17.2, p75: 20.4, p90: 24 }
  source: cdc;gsed;col
  label: Runs steadily
  question: Can your child run a short way without falling?
  check: >-
    On grass or a clear floor, invite them to chase you. A real run, quicker and bouncier than a
    fast walk, counts if they usually stay on their feet.
  game:
    title: Ready, steady, hug
    steps: >-
      Crouch a few metres away on level grass, far from traffic, with your arms wide. Call “Ready,
      steady, go” and catch your child in a hug, then move a little further off.

- id: backward-steps-unaided
  earliestStageMonths: 21
  measuredMonths: { p50: 17.1, p75: 20.7, p90: 24.8 }
  source: col;gsed
  label: Walks backwards
  question: Can your child take a few steps backwards without holding on?
  check: >-
    Clear the floor behind them and show them how, or watch as they pull a toy along. Two or more
    steps count.
  game:
    title: Reversing lorry
    steps: >-
      Hold pretend steering wheels and back slowly across a clear floor, going “Beep, beep”. Park
      against the sofa, drive forwards, and reverse again.

- id: ball-kick
  earliestStageMonths: 21
  measuredMonths: { p50: 18, p75: 21.1, p90: 24.7 }
  source: cdc;gsed;col
  label: Boots a ball along
  question: Can your child send a ball along with a swing of their foot?
  check: >-
    Put a big, light ball in front of their feet and show them a kick. Swinging a leg at it counts,
    but just walking into it does not.
  game:
    title: Topple the bottles
    steps: >-
      Stand some empty plastic bottles a step beyond a light ball. Let your child kick the ball into
      them, holding your hand for the first few goes.

- id: one-foot-balance-with-hand-held
  earliestStageMonths: 21
  measuredMonths: { p50: 19, p75: 21.4, p90: 24.1 }
  source: col
  label: Stands on one foot with a hand held
  question: Can your child stand on one foot for a moment, holding your hand if they need to?
  check: >-
    Hold one hand and lift your own foot for them to copy, or watch as they step into trousers. A
    second or two on either leg counts.
  game:
    title: Toe to the tambourine
    steps: >-
      Hold your child's hand and hold a plastic lid just above the floor with your other hand. Ask
      them to tap it with a foot, then raise it a little and change feet.

- id: walking-on-uneven-ground
  earliestStageMonths: 24
  measuredMonths: { p50: 18.3, p75: 23.1, p90: 28.5 }
  source: gsed
  label: Walks on bumpy ground
  question: Can your child walk over bumpy ground, such as grass or sand, without usually falling?
  check: >-
    Walk beside them on a lawn or a rough path, without holding hands where that is safe. Slowing
    down or wobbling is fine.
  game:
    title: The lumpy path
    steps: >-
      Spread a blanket over a few flat cushions on a carpet, away from hard corners. Cross it hand
      in hand, then let your child try with you alongside.

- id: running-up-to-kick-a-ball
  earliestStageMonths: 27
  measuredMonths: { p50: 20, p75: 25.1, p90: 30.8 }
  source: gsed
  label: Runs up and kicks a ball
  question: Can your child run up to a ball and kick it?
  check: >-
    Set a big, still ball several steps away on level grass. It counts if they run in and kick
    without falling, even if they slow down first.
  game:
    title: Kick and chase
    steps: >-
      On open grass away from roads, kick a ball a short way and trot after it together. Let your
      child get there first and send it on again.

- id: sideways-steps-unaided
  earliestStageMonths: 27
  measuredMonths: { p50: 21.9, p75: 25.5, p90: 29.7 }
  source: col
  label: Steps sideways
  question: Can your child take a few steps sideways without holding on?
  check: >-
    Face them and step to the side for them to copy. Two or more steps count if their body keeps
    facing you.
  game:
    title: Crabs on the beach
    steps: >-
      Stand face to face with your hands up as claws. Scuttle sideways to a towel “rock pool” and
      back, chanting “Step, together”.

- id: two-footed-jump
  earliestStageMonths: 30
  measuredMonths: { p50: 22.8, p75: 28.3, p90: 35.4 }
  source: cdc;gsed;wst580@24
  label: Jumps with two feet
  question: Can your child jump so that both feet are in the air at once?
  check: >-
    Show them on a level, non-slip floor, without holding their hands. The smallest gap under both
    feet counts.
  game:
    title: Frogs
    steps: >-
      Crouch together, count to three and spring up with a croak. Hold both hands at first, then
      one, then none.

- id: upstairs-unaided-two-feet-per-step
  earliestStageMonths: 33
  measuredMonths: { p50: 28.2, p75: 31.1, p90: 34.2 }
  source: col;wst580@27
  label: Walks up steps without holding on
  question: Can your child walk up a few steps without holding a hand, a rail or the wall?
  check: >-
    Use the lowest three stairs or wide steps at a park, and stay right behind them. Putting both
    feet on each step is fine.
  game:
    title: Step up to the stage
    steps: >-
      Use one low, non-slip step as a stage for your child to step onto with free hands and take a
      bow. Move on to two or three steps, with you right behind, and keep to the rail on full
      flights.

- id: jump-down-from-lowest-step
  earliestStageMonths: 33
  measuredMonths: { p50: 28.2, p75: 31.1, p90: 34.3 }
  source: col
  label: Jumps down from a low step
  question: Can your child jump down from the bottom step without help?
  check: >-
    Use a step no higher than about 15 cm with clear, soft ground below, and stand ready to catch.
    Jumping off and landing on their feet counts, but stepping down does not.
  game:
    title: Frog off the log
    steps: >-
      Hold both your child's hands as they bend their knees and jump from one low step onto a mat
      that will not slip. Go to one hand, then none, and make it a rule that this game needs a
      grown-up.

- id: small-forward-jump
  earliestStageMonths: 33
  measuredMonths: { p50: 27.9, p75: 31.2, p90: 34.9 }
  source: col;wst580@33
  label: Jumps forwards
  question: Can your child jump a little way forwards with both feet?
  check: >-
    Put a strip of tape at their toes and show them a jump. Landing beyond where they started
    counts, even by a hand's width.
  game:
    title: Lily pads
    steps: >-
      Chalk a line of circles on level ground, almost touching. Bend, swing your arms and jump from
      one to the next together, and draw them further apart another day.

- id: downstairs-unaided-two-feet-per-step
  earliestStageMonths: 33
  measuredMonths: { p50: 29.2, p75: 32.3, p90: 35.8 }
  source: col;wst580@27
  label: Walks down steps without holding on
  question: Can your child walk down a few steps without holding a hand, a rail or the wall?
  check: >-
    Use only the last three stairs or shallow steps at a park, and stand just below, facing them.
    Putting both feet on each step is fine.
  game:
    title: Quiet as a cat
    steps: >-
      Stand below your child and ask them to come down one low step so softly that you cannot hear
      it. Offer a fingertip, then just a ready hand, and keep to the rail on full flights.

- id: two-second-one-foot-balance
  earliestStageMonths: 36
  measuredMonths: { p50: 31.6, p75: 35.1 }
  source: col;gsed;wst580@30
  label: Stands on one foot for two seconds
  question: Can your child stand on one foot for two seconds without holding on?
  check: >-
    Show them how on a clear floor, and count slowly. The best of a few tries on either leg counts.
  game:
    title: Flamingo pond
    steps: >-
      Wade about the room together until you call “Flamingo”, then each lift a foot. Lend a finger
      for balance at first, and see whether you can both reach two.

- id: rising-from-kneeling-without-hands
  earliestStageMonths: 36
  measuredMonths: { p50: 28.4, p75: 35.9 }
  source: gsed
  label: Stands from kneeling with no hands
  question: Can your child get up from kneeling without using their hands?
  check: >-
    Have them kneel tall on a carpet, holding a soft toy in both hands. Standing up without pushing
    on the floor or furniture counts.
  game:
    title: Arise, brave knight
    steps: >-
      Kneel together, each hugging a cushion as a shield. Show how to plant one foot in front and
      push up to stand, and take turns giving the royal command.

- id: kicking-a-rolling-ball
  earliestStageMonths: 36
  measuredMonths: { p50: 28.6, p75: 36.3 }
  source: gsed
  label: Kicks a rolling ball
  question: Can your child kick a ball while it is rolling?
  check: >-
    Roll a big ball slowly towards their feet from a few steps away. Kicking it before it stops, on
    a couple of tries, counts.
  game:
    title: Send it back
    steps: >-
      Roll a beach ball gently to your child and call “Now” as it arrives. Cheer any touch, and
      leave out the call once they have the timing.

- id: jump-over-a-flat-obstacle
  earliestStageMonths: 42
  measuredMonths: { p50: 30.1, p75: 39.3 }
  source: gsed
  label: Jumps over something flat
  question: Can your child jump with both feet over something flat on the floor?
  check: >-
    Tape down a strip of paper about as wide as your hand, so that it cannot slip. Clearing it with
    both feet together counts.
  game:
    title: Mind the stream
    steps: >-
      Chalk a narrow stream on level ground and jump it together without getting your feet “wet”.
      After each crossing, say that it has rained and draw it a little wider.

- id: copying-body-poses
  earliestStageMonths: 42
  measuredMonths: { p50: 37.4, p75: 41, p90: 44.9 }
  source: col
  label: Copies your poses
  question: Can your child copy a pose that you make with your body?
  check: >-
    Without describing them, try three poses, such as arms out wide, hands on hips, and one arm up
    with one down. Matching two counts, and a mirror image is fine.
  game:
    title: The living mirror
    steps: >-
      Stand face to face and move slowly into a shape for your child to match. Hold it for a count
      of three, then swap so that you are the mirror.

- id: quick-stop-from-a-run
  earliestStageMonths: 42
  measuredMonths: { p50: 38.5, p75: 42.7 }
  source: col
  label: Stops quickly from a run
  question: Can your child stop quickly from a run without falling over?
  check: >-
    On level grass, have them run and then call “Stop”. Pulling up within a couple of steps and
    staying on their feet counts.
  game:
    title: Red light, green light
    steps: >-
      In a safe open space, call “Green” to run and “Red” to freeze. Start at a jog and build up,
      then let your child call the colours. Near real roads, keep holding hands.

- id: upstairs-with-alternating-feet
  earliestStageMonths: 48
  measuredMonths: { p50: 40.2, p75: 44.2 }
  source: col;wst580@42
  label: Climbs stairs with one foot on each step
  question: Does your child walk up stairs with just one foot on each step, as you do?
  check: >-
    Follow close behind on stairs at home or at a park, with the rail within their reach. Several
    steps in a row with alternating feet count.
  game:
    title: Red foot, blue foot
    steps: >-
      Put a different coloured sticker on each of your child's shoes. Chant the colours in turn as
      each foot takes a new step, with their hand on the rail and you right behind.

- id: catching-a-large-ball
  earliestStageMonths: 48
  source: cdc
  label: Catches a gentle throw
  question: If you gently toss a big ball five times, does your child catch three?
  check: >-
    Use a light, football-sized ball, from about two big steps away. Hugging it to their chest is
    fine.
  game:
    title: Basket arms
    steps: >-
      Ask your child to make a basket with their arms, and drop a soft ball into it from close by.
      After every three catches, take a small step back.

- id: one-foot-hopping
  earliestStageMonths: 60
  source: cdc;wst580@60
  label: Hops
  question: Standing on one leg, can your child hop twice in a row?
  check: Show them how on a level, non-slip surface. Either leg counts, with nothing to hold.
  game:
    title: Hop to the shop
    steps: >-
      Chalk three squares in a row with a pretend shop at the end. Hold your child's hand as they
      hop there, and come back on the other foot. Let go when they are ready.
