# Language skills, earliest first. A "yes" always means that the child does it.
# earliestStageMonths is the first stage that may ask a skill. measuredMonths are the ages by which
# 50%, 75% and 90% of children have it, and source credits the data (see ../README.md).
# The wording is model-written. No clinician has reviewed it.

- id: attention-to-a-speaking-voice
  earliestStageMonths: 2
  measuredMonths: { p75: 0.5 }
  source: nld;gsed
  label: Listens to a voice
  question: Does your baby seem to listen when you speak to them?
  check: >-
    In a quiet room, start talking gently while your baby is awake and calm. Going still, widening
    their eyes or pausing in their sucking all count.
  game:
    title: The morning news
    steps: >-
      Hold your baby close and tell them the plan for the day in a slow, sing-song voice. Stop for a
      few seconds, then start again and watch them tune back in.

- id: wriggle-or-noise-when-talked-to
  earliestStageMonths: 2
  measuredMonths: { p75: 0.7, p90: 2.1 }
  source: gsed;wst580@2
  label: Wriggles or makes a noise when spoken to
  question: Does your baby wriggle or make a little noise when you talk to them?
  check: >-
    Lean over your baby and chat for half a minute without touching them. A kick, a wave of the
    arms, a moving mouth or a grunt counts.
  game:
    title: Hello, toes
    steps: >-
      During a diaper change, say a bright hello to your baby's toes, then their knees, then their
      tummy. Wait after each one, and greet any wriggle as if it were an answer.

- id: vocal-reply-to-speech
  earliestStageMonths: 2
  measuredMonths: { p75: 1.6, p90: 2 }
  source: cdc;nld
  label: Makes a sound in answer to your voice
  question: When you talk to your baby, do they sometimes answer with a sound?
  check: >-
    Face your baby, say a few words and stay quiet for about ten seconds, trying several times. Any
    small voice sound other than crying counts.
  game:
    title: The tiny interview
    steps: >-
      Rest your baby on your raised knees with their head supported, and ask how they slept. Wait
      with raised eyebrows. Whatever sound comes, reply with great interest and ask your next
      question.

- id: startle-at-loud-noise
  earliestStageMonths: 2
  measuredMonths: { p50: 0.6, p75: 2, p90: 3.3 }
  source: cdc;gsed;wst580@1
  label: Startles at a sudden noise
  question: Does your baby jump, blink or go still at a sudden loud noise?
  check: >-
    Watch when a door bangs or a dog barks, or clap once from a couple of metres away, out of their
    sight. Never make a loud noise close to their ears.
  game:
    title: Sounds of home
    steps: >-
      Carry your baby to gentle sounds, such as a running tap or a rustling paper bag. Let each one
      start and stop, and say what it was. There is no need to make them jump.

- id: crying-to-signal-needs
  earliestStageMonths: 2
  measuredMonths: { p90: 0.8 }
  source: gsed
  label: Cries to say they need something
  question: Does your baby cry or fuss to let you know they are hungry, tired or uncomfortable?
  check: >-
    Think over the last day or two, without making them wait to find out. Any cry or grumble that
    brings you to them counts.
  game:
    title: I hear you
    steps: >-
      When your baby fusses, answer with your voice as you go to them. Say your guess aloud, such as
      “You sound hungry”, and then help. They learn that calling out works.

- id: vocalising-at-toys-or-people
  earliestStageMonths: 4
  measuredMonths: { p50: 2, p75: 3.3, p90: 4.7 }
  source: gsed;wst580@5
  label: “Talks” to people or toys
  question: Does your baby make sounds at a person or a toy they are looking at?
  check: >-
    Sit quietly in front of your baby, or prop a toy where they can see it. It counts if they look
    and “talk” to it with any sound besides crying.
  game:
    title: Teddy comes to call
    steps: >-
      Walk a soft toy into view and have it say hello. Hold it still until your baby makes a sound,
      then let it do a happy little dance.

- id: cooing-vowel-sounds
  earliestStageMonths: 4
  measuredMonths: { p50: 2.1, p75: 3.4, p90: 4.7 }
  source: cdc;gsed;wst580@2
  label: Coos
  question: >-
    When content, does your baby coo with long, soft vowel sounds (or did so before they began to
    babble)?
  check: >-
    Listen after a feeding or when they have just woken. Any drawn-out, musical sound that is not a
    cry counts.
  game:
    title: Long and slow
    steps: >-
      Hold your baby face to face and sing one long vowel, with your mouth easy to see. Wait, and
      sing back whatever sound they make.

- id: head-turn-toward-a-voice
  earliestStageMonths: 4
  measuredMonths: { p50: 2, p75: 3.4, p90: 4.7 }
  source: cdc;gsed
  label: Turns to find who is talking
  question: If you speak from one side, does your baby turn to find you?
  check: >-
    In a quiet room, talk from just outside their view, first on one side and then on the other. A
    slow turn counts.
  game:
    title: Over here
    steps: >-
      While your baby lies on a mat, call softly from their left and smile when they find you. Then
      move round to their right and call again.

- id: full-laugh
  earliestStageMonths: 4
  measuredMonths: { p50: 2.4, p75: 3.8, p90: 5.1 }
  source: cdc;gsed;wst580@3
  label: Laughs out loud
  question: Have you heard your baby laugh out loud?
  check: >-
    Try a gentle tickle, a funny noise or a bounce when they are fed and rested. A laugh you could
    hear across the room counts.
  game:
    title: The slow tickle
    steps: >-
      Walk your fingers slowly up from their toes, pause with your eyebrows raised, then tickle
      their tummy lightly. Stop when they look away.

- id: chuckle-when-amused
  earliestStageMonths: 4
  source: cdc
  label: Chuckles when amused
  question: If you do something funny, does your baby give a little “heh” of amusement?
  check: >-
    Try a silly face, a pretend sneeze or a kiss on the tummy when they are rested. Anything from a
    gurgle to a belly laugh counts.
  game:
    title: The great big sneeze
    steps: >-
      Face your baby and build up slowly with “Ah, ah, ah”, then finish with a tiny, soft “choo”.
      Repeat it just the same way while they are enjoying it, and stop when they look away.

- id: locating-an-out-of-sight-sound
  earliestStageMonths: 6
  measuredMonths: { p50: 4.7, p75: 5.4, p90: 6.3 }
  source: nld;wst580@4
  label: Turns to find a sound
  question: Does your baby turn to find a sound made where they cannot see it?
  check: >-
    With your baby on someone's lap, rustle paper an arm's length to one side and a little behind
    them, then try the other side. Turning their head towards the sound counts.
  game:
    title: Where's that rattle?
    steps: >-
      While your baby lies on a mat, shake a rattle gently off to one side, out of view. When they
      turn, show it and let them hold it. Then try from the other side.

- id: back-and-forth-sound-exchange
  earliestStageMonths: 6
  source: cdc
  label: Trades sounds with you
  question: If you copy your baby's sound and wait, do they answer with another?
  check: >-
    Try when they are calm and facing you. It counts if they answer, listen to you and answer again,
    whatever the sounds are.
  game:
    title: Your line, my line
    steps: >-
      Sit face to face and say one long “aah”, then close your mouth and look expectant. Copy
      whatever your baby offers, and see how many turns you can keep going.

- id: raspberry-sounds
  earliestStageMonths: 6
  source: cdc
  label: Splutters for fun
  question: >-
    Does your baby make a wet, buzzing splutter for fun (or did so before moving on to babble)?
  check: Listen during play and meals, or buzz your own lips to give them the idea.
  game:
    title: Motorboat lips
    steps: >-
      Let your baby watch you buzz your lips like a little engine. Do it on the back of their hand
      so that they feel it, then pause for their try.

- id: high-pitched-squeals
  earliestStageMonths: 6
  source: cdc;wst580@4
  label: Shrieks with delight
  question: Does your baby try out a high, happy shriek (or did so before moving on to babble)?
  check: >-
    Listen during lively play or at bath time. Any excited high note counts, but crying does not.
  game:
    title: Up goes the voice
    steps: >-
      Slide your voice from low to high with a “wheee” as you slowly lift your baby to face level.
      Lower them with a low note, then wait and answer any squeak with one of your own.

- id: raised-arms-to-request-lifting
  earliestStageMonths: 9
  measuredMonths: { p50: 5.4, p75: 6.9, p90: 8.6 }
  source: cdc;gsed
  label: Reaches up for a lift
  question: When your baby wants to be carried, do they stretch up towards you?
  check: >-
    Come up to your baby in the cot or on the floor and pause before you touch them. Raising their
    arms towards you counts, even if you held yours out first.
  game:
    title: Up?
    steps: >-
      Each time you go to lift your baby, hold out your hands, ask “Up?” and count silently to
      three. Scoop them up at the smallest lift of an arm, and lift them anyway if none comes.

- id: repeated-syllable-babble
  earliestStageMonths: 9
  measuredMonths: { p50: 6, p75: 7.2, p90: 8.6 }
  source: cdc;nld;gsed;wst580@7
  label: Babbles in strings of syllables
  question: >-
    Does your baby repeat a syllable over and over, such as “dadada” (or did so before moving on to
    words)?
  check: >-
    Listen over a day, especially when they have just woken. Any syllable repeated in a row counts,
    and it need not mean anything.
  game:
    title: The ba-ba song
    steps: >-
      Sing a tune your baby knows using only “ba”, with your lips where they can see them. Stop
      halfway and wait. Another day, sing it with “ma” or “da”.

- id: response-to-own-name
  earliestStageMonths: 9
  measuredMonths: { p75: 7.6, p90: 10.6 }
  source: cdc;col;wst580@6
  label: Responds to their name
  question: If you say your baby's name while they are busy, do they turn to you?
  check: >-
    Say it once in your usual voice from where they cannot see you, and try at a few different
    times. Turning or looking up on most tries counts, and so does a pet name.
  game:
    title: Name and smile
    steps: >-
      From close by, say their name once and wait. When they look, reward them with a big smile or a
      tickle. Over the days, call from a little further off.

- id: two-different-consonant-sounds
  earliestStageMonths: 9
  measuredMonths: { p50: 6.7, p75: 8.2, p90: 10 }
  source: col
  label: Makes two consonant sounds
  question: >-
    Can you hear at least two different consonants in your baby's sounds, such as “b” and “d”?
  check: Listen over a day or two and note what you hear. Any two count, in babble or in words.
  game:
    title: Sound of the day
    steps: >-
      Pick one sound, such as “mmm” or “guh”, and use it in play all day with your lips in full
      view. Be delighted by whatever comes back.

- id: speech-like-rise-and-fall-in-babble
  earliestStageMonths: 9
  measuredMonths: { p50: 7.8, p75: 8.9, p90: 10.2 }
  source: col
  label: Babbles with the tune of talking
  question: Does your baby's voice go up and down as if they were telling you something?
  check: >-
    Listen while they play or watch you. Sounds with the tune of a question or a remark count, with
    or without real words.
  game:
    title: Tell me more
    steps: >-
      When your baby babbles, answer as if it were news: “Really? And then what?” Make your voice
      rise and fall, and leave a gap for their reply.

- id: goodbye-wave
  earliestStageMonths: 12
  measuredMonths: { p50: 9.6, p75: 10.8, p90: 12.1 }
  source: cdc;nld;col;wst580@9
  label: Waves goodbye
  question: Does your baby wave when someone says goodbye?
  check: >-
    Have someone wave and say goodbye as they leave. A flapping arm or an opening and closing hand
    counts, as does your family's own goodbye gesture.
  game:
    title: Bye-bye, duck
    steps: >-
      Wave and say “Bye-bye” to each toy as you put it in its box. Pause before the toy goes, so
      that your baby can wave too, and bring it back for a hello if they do.

- id: pause-on-hearing-no
  earliestStageMonths: 12
  measuredMonths: { p50: 9.1, p75: 11.4, p90: 14.2 }
  source: cdc;gsed;col;wst580@11
  label: Hesitates at “no”
  question: If you say “no” as your baby goes for something, do they hesitate?
  check: >-
    Answer from everyday life, with your family's own word in an ordinary voice. A glance at you or
    a hand held still counts, even if they then carry on.
  game:
    title: Stop and go
    steps: >-
      Dance with your baby in your arms, say “Stop!” and freeze, then say “Go!” and dance again.
      They learn that a word can change what happens.

- id: pointing-to-request
  earliestStageMonths: 12
  measuredMonths: { p50: 9.5, p75: 11.7, p90: 14.2 }
  source: cdc;gsed
  label: Points at what they want
  question: When your baby wants something out of reach, do they point at it?
  check: >-
    Put a favourite toy or snack where they can see it but not get it, and wait. A finger aimed at
    it counts, with or without a sound or word.
  game:
    title: This one or that one?
    steps: >-
      Hold up two things, well apart and out of reach. Point to each as you name it, then hand over
      whichever they look, lean or point towards.

- id: look-toward-a-named-object
  earliestStageMonths: 15
  measuredMonths: { p50: 10.7, p75: 12.8, p90: 15.4 }
  source: cdc;col
  label: Finds a thing from its name
  question: >-
    If you ask “Where's your ball?”, or about something else they know, do your baby's eyes go to it?
  check: >-
    Have the thing in view, and keep your own eyes and hands still. Looking at it, pointing or going
    to it counts.
  game:
    title: Where's the light?
    steps: >-
      Carry your baby round a room and ask where a favourite thing is. Give them time to look, then
      go and touch it together. Visit the same three things each day.

- id: four-different-babble-syllables
  earliestStageMonths: 15
  measuredMonths: { p50: 11.1, p75: 12.8, p90: 14.9 }
  source: col
  label: Uses four different syllables
  question: >-
    Can you hear at least four different syllables, such as “ba”, “da”, “mee” and “go”, in your
    baby's babble or words?
  check: >-
    Jot down the sounds you hear over a day. Each different pairing of a consonant and a vowel
    counts, in babble or in words.
  game:
    title: A sound for every toy
    steps: >-
      Give four toys a sound each, such as “ba” for a ball and “moo” for a cow. Hold each beside
      your mouth as you say it, then pass it over and wait.

- id: one-or-two-first-word-attempts
  earliestStageMonths: 15
  measuredMonths: { p50: 12.5, p75: 14.3, p90: 16.4 }
  source: cdc;nld;col;wst580@11
  label: Says a first word
  question: Does your baby have a word of their own for something?
  check: >-
    Listen for a sound they use again and again for the same thing, such as “nana” for banana. It
    need not be clear, and any language counts. Leave out their names for parents.
  game:
    title: One more bubble
    steps: >-
      Blow a few bubbles away from your baby's face, saying “pop” as each one bursts. Hold the wand
      ready and wait. Blow again for any try at a word, and keep the mixture out of reach.

- id: request-followed-with-gesture-help
  earliestStageMonths: 15
  source: cdc;wst580@12
  label: Does what you ask and show
  question: If you ask for something simple and show it with your hand, does your baby do it?
  check: >-
    Pat the floor and ask them to sit, or beckon and say “Come here”. It counts even if not every
    time, and if they need no gesture at all.
  game:
    title: In the basket, please
    steps: >-
      Give your baby a sock, point to the washing basket and ask them to put it in. Cheer when it
      lands, and hand them the next one.

- id: three-words-beyond-parent-names
  earliestStageMonths: 18
  measuredMonths: { p50: 13.9, p75: 16, p90: 18.3 }
  source: cdc;nld;wst580@15
  label: Has three words
  question: Leaving out their names for parents, can you count three words that your child uses?
  check: >-
    List the words they use by themselves, adding together all your home languages. Part-words count
    if they always mean the same thing.
  game:
    title: The surprise bag
    steps: >-
      Put three things your child loves in a cloth bag. Let them pull one out, and wait a moment
      before you name it. Keep the same three for a few days.

- id: repeating-a-heard-word
  earliestStageMonths: 18
  measuredMonths: { p50: 14.2, p75: 16.6, p90: 19.4 }
  source: col
  label: Copies a word
  question: Does your child sometimes copy a word they have just heard?
  check: Say a short, fun word such as “up” or “duck” during play, and pause. A rough copy counts.
  game:
    title: Tube talk
    steps: >-
      Say one short word softly through a kitchen-roll tube, pointing it away from your child's ear.
      Hand the tube over for their turn, and echo whatever comes out.

- id: one-step-request-without-gesture
  earliestStageMonths: 18
  measuredMonths: { p50: 14.6, p75: 17.1, p90: 20.2 }
  source: cdc;gsed;col
  label: Does what you ask from words alone
  question: If you ask for something simple with your hands still, does your child do it?
  check: >-
    Ask for one thing, such as “Bring your shoes”. It counts if they do it without a point or a
    glance to guide them.
  game:
    title: Teddy needs a hug
    steps: >-
      Give one playful instruction at a time, such as “Hug teddy” or “Pat teddy”. Wait a few
      seconds, and show the action only if your child needs it. Then try the same words again.

- id: animal-or-sound-effect-words
  earliestStageMonths: 18
  measuredMonths: { p50: 14.1, p75: 17.6, p90: 22 }
  source: gsed
  label: Makes animal or vehicle sounds
  question: >-
    Does your child use a sound such as “woof” or “brrm” for a thing (or did so before learning its
    name)?
  check: >-
    Play with toy animals or cars, or look at pictures of them. One sound that they match to the
    right thing counts, in any language.
  game:
    title: Who's in the barn?
    steps: >-
      Hide a toy animal under a box, knock on the roof and make its noise. Lift the box to see who
      it was. After a few rounds, knock and let your child supply the sound.

- id: pointing-to-a-named-picture
  earliestStageMonths: 21
  measuredMonths: { p50: 17.8, p75: 20.2, p90: 22.9 }
  source: cdc;col
  label: Finds a picture you name
  question: On a page with several pictures, can your child find the one you name?
  check: >-
    Open a book at a page with a few familiar things and ask for one by name. Pointing to or patting
    the right one counts.
  game:
    title: Tickle the cat
    steps: >-
      Look at a picture book and ask your child to find the cat, or whatever is on the page, and
      tickle it. If they are unsure, tickle it yourself and say its name again.

- id: word-paired-with-a-gesture
  earliestStageMonths: 24
  measuredMonths: { p50: 18.6, p75: 21.7, p90: 25.2 }
  source: col
  label: Uses a word and a gesture together
  question: Does your child say a word and make a gesture at the same time?
  check: >-
    Watch for pointing while saying “dog”, or waving while saying “bye”. Any word with any gesture
    counts.
  game:
    title: Point and pick
    steps: >-
      Hold up two snacks or toys, well apart, and name each. When your child points, point with them
      and say the word, then hand it over. Welcome any try at doing both.

- id: naming-one-familiar-object
  earliestStageMonths: 24
  measuredMonths: { p50: 18.3, p75: 21.9, p90: 26 }
  source: gsed;col
  label: Names a familiar object
  question: Can your child name at least one everyday thing when you show it to them?
  check: >-
    Hold up a ball, a shoe or a cup and ask what it is, without saying its name first. One word you
    can recognise counts, in any language.
  game:
    title: What's in the sock?
    steps: >-
      Push a spoon or a toy car into a big sock and wonder aloud what it can be. Let your child pull
      it out, and leave a pause before you name it.

- id: picking-out-named-clothing
  earliestStageMonths: 24
  measuredMonths: { p50: 20.8, p75: 23.3, p90: 26 }
  source: col
  label: Picks out clothes you name
  question: Does your child point to or pick up pieces of clothing when you name them?
  check: >-
    Lay out a few of their things, such as a shoe, a hat and a top, and ask for each without
    pointing. It counts if they mostly choose the right one.
  game:
    title: Dress the grown-up
    steps: >-
      Put a hat, a sock and a shoe on the floor and ask your child to pass you one. Try it on in the
      wrong place, laugh together, and ask for the next.

- id: naming-pictured-things
  earliestStageMonths: 24
  measuredMonths: { p50: 19.6, p75: 23.4, p90: 27.6 }
  source: cdc;gsed;col
  label: Says the word for a picture
  question: Looking at pictures together, does your child say the word for something they see?
  check: >-
    Choose clear pictures of familiar things, and do not say the word first. One or two right words
    count, even if unclear.
  game:
    title: You finish it
    steps: >-
      With a favourite book, begin “Look, it's a…” and wait. If no word comes, say it cheerfully
      yourself and turn the page.

- id: pointing-to-two-body-parts
  earliestStageMonths: 24
  measuredMonths: { p50: 18.6, p75: 23.5, p90: 28.9 }
  source: cdc;gsed;wst580@15
  label: Knows two parts of the body
  question: Can your child show you two parts of the body, such as their nose and their tummy?
  check: >-
    Ask where each is, without touching your own. Showing it on themselves, on you or on a doll
    counts.
  game:
    title: Bubbles on your knee
    steps: >-
      At bath time, staying within reach, name a body part and dab foam on it. Then name one and let
      your child do the dabbing, keeping foam away from their eyes.

- id: wider-gestures-such-as-nodding
  earliestStageMonths: 24
  source: cdc
  label: Nods, shrugs or signs
  question: >-
    Does your child tell you things with a movement such as a nod, a shrug or a finger to the lips?
  check: >-
    Watch over a day for a movement that carries a message. Gestures from your own culture count.
    Leave out waves and points.
  game:
    title: Shh, teddy's asleep
    steps: >-
      Tuck a teddy in, put a finger to your lips and blow it a kiss goodnight. Wake it with a big
      stretch, then start again and leave the gestures to your child.

- id: first-person-pronouns
  earliestStageMonths: 24
  measuredMonths: { p50: 21.6, p75: 24.2, p90: 27 }
  source: cdc;nld
  label: Says “me” or “mine”
  question: When talking about themselves, does your child say “me”, “mine” or “I”?
  check: >-
    Listen when they claim a toy or want a turn. Any one counts, in any home language, even in “me
    do it”.
  game:
    title: Mine and yours
    steps: >-
      Sort the washing into two piles. Hold up each thing and ask whose it is, saying “Mine!” with
      gusto for your own.

- id: two-word-combination
  earliestStageMonths: 24
  measuredMonths: { p50: 19.9, p75: 24.8, p90: 30.3 }
  source: cdc;nld;gsed;col
  label: Joins two words
  question: >-
    Does your child join words into little phrases of their own, such as “big dog” or “shoes off”?
  check: >-
    Listen over a few days. Any home language counts, and so does a mix. Repeating you, or a set
    phrase such as “all gone”, does not.
  game:
    title: Add one word
    steps: >-
      Whenever your child says one word, say it back with one more: “Car.” “Red car!” Do not ask
      them to repeat it. Hearing it often is what helps.

- id: spoken-yes-or-no-answer
  earliestStageMonths: 27
  measuredMonths: { p50: 22.5, p75: 25.7, p90: 29.3 }
  source: col;wst580@21
  label: Answers “yes” or “no” in words
  question: Does your child answer a question by saying “yes” or “no”?
  check: >-
    Ask something they care about, such as whether they want a banana. A spoken answer that fits
    what they mean counts, in any language, but a nod alone does not.
  game:
    title: Is this my hat?
    steps: >-
      Put a sock on your head and ask whether it is your hat. Give a big, laughing “No” together,
      and try other things until the real hat earns a “Yes”.

- id: picking-out-pictured-actions
  earliestStageMonths: 27
  measuredMonths: { p50: 23.2, p75: 26.6, p90: 30.3 }
  source: col
  label: Finds an action in a picture
  question: >-
    Can your child point to the right picture when you ask who is eating, sleeping or running?
  check: >-
    Find a page or some photos with people doing different things, and ask about two or three
    actions. It counts if they mostly pick the right person.
  game:
    title: Find it, then do it
    steps: >-
      Ask your child to find someone sleeping or jumping in a book. When you have found them
      together, act it out, snores and all.

- id: naming-five-pictures
  earliestStageMonths: 27
  measuredMonths: { p50: 24.4, p75: 27.4, p90: 30.8 }
  source: col
  label: Names five pictures
  question: Can your child name at least five different things in pictures?
  check: >-
    Point to familiar things in a book and ask what each is, without saying the word first. Five
    names you can recognise count, in any mix of languages.
  game:
    title: Picture post
    steps: >-
      Cut pictures of everyday things from packets and make a slot in a box. Your child names each
      picture and posts it. If they are stuck, name it for them and let it go in anyway.

- id: own-first-name-on-request
  earliestStageMonths: 30
  measuredMonths: { p50: 23, p75: 28.5, p90: 35.8 }
  source: cdc;gsed;wst580@30
  label: Tells you their name
  question: If someone asks “What are you called?”, can your child answer?
  check: >-
    Ask at a relaxed moment, or have a toy ask. The name or nickname your family uses counts, even
    if it is not quite clear.
  game:
    title: The forgetful puppet
    steps: >-
      Have a sock puppet ask your name, and answer it clearly. Then it asks your child, guessing a
      silly name such as “Banana” so that they can put it right.

- id: vocabulary-near-fifty-words
  earliestStageMonths: 30
  source: cdc
  label: Has fifty words or so
  question: If you listed every word your child says, would the list reach fifty or so?
  check: >-
    Over a few days, list their words in groups such as people, food, animals and actions. Add
    together all your home languages, and include words that only the family understands.
  game:
    title: Five words for the walk
    steps: >-
      Before going out, choose five things you are sure to meet, such as a gate, a leaf and a bus.
      Stop at each, and use its name a few times as you chat. Hunt for the same five tomorrow.

- id: phrase-containing-a-verb
  earliestStageMonths: 30
  source: cdc
  label: Makes phrases with a doing word
  question: Do your child's phrases include a doing word, as in “Daddy go” or “eat apple”?
  check: >-
    Listen during play. It counts if they make the phrase themselves and are not just repeating you.
  game:
    title: Teddy jump, teddy sleep
    steps: >-
      Make a teddy do things while you say “Teddy jump” or “Teddy eat”. Then hold it still and let
      your child give the orders. If they say one word, say it back as two.

- id: three-word-sentences
  earliestStageMonths: 30
  measuredMonths: { p50: 26, p75: 30.5, p90: 35.7 }
  source: gsed;col;wst580@21
  label: Uses three-word sentences
  question: Does your child make sentences of three words or more, such as “me want milk”?
  check: >-
    Write down a few of the longest things they say in a day. Muddled grammar and mixed languages
    count, but lines recited from a song do not.
  game:
    title: Add a carriage
    steps: >-
      Push toy cars or a train about together and listen to what your child says. Say it back with
      one more word, so that “big car” becomes “big car goes”. Leave a gap in case they want to try
      it.

- id: speech-mostly-clear-to-others
  earliestStageMonths: 30
  measuredMonths: { p50: 24.8, p75: 30.6, p90: 40 }
  source: cdc;gsed;wst580@36
  label: Is understood outside the family
  question: Can someone who does not know your child well follow most of what they say?
  check: >-
    Think of a neighbour or shopkeeper who speaks the same language. It counts if you seldom need to
    explain, even though some sounds are still wrong.
  game:
    title: Say it back clearly
    steps: >-
      Play shops, with your child asking for each thing. If a word is unclear, use it clearly in
      your reply, without asking them to say it again.

- id: second-and-third-person-pronouns
  earliestStageMonths: 33
  measuredMonths: { p50: 27.6, p75: 32.6, p90: 39.5 }
  source: gsed;col
  label: Uses words like “you”, “he” or “she”
  question: Does your child use words for other people such as “you”, “he”, “she” or “they”?
  check: >-
    Listen as they talk to you and about others, and do not mind mix-ups between “he” and “she”. If
    your language often leaves these words out, count the way adults would say it.
  game:
    title: One for you
    steps: >-
      Share out pretend food among yourselves and two dolls, saying “You have one, and she has one”.
      Then let your child serve, and ask who gets the next piece.

- id: position-words-in-speech
  earliestStageMonths: 33
  measuredMonths: { p50: 26.5, p75: 32.8 }
  source: gsed;wst580@33
  label: Says words like “in”, “on” and “under”
  question: Does your child use words for where things are, such as “in”, “on” or “under”?
  check: >-
    Put a toy in a box, then on it, then under it, and ask each time where it is. Using a couple of
    position words in any language counts, but “there” alone does not.
  game:
    title: Tell me where to look
    steps: >-
      Let your child watch someone hide a teddy on or under a chair. Search in all the wrong places,
      naming each one, until they tell you where it is.

- id: naming-a-pictured-action
  earliestStageMonths: 36
  measuredMonths: { p50: 30.3, p75: 34.1, p90: 38.3 }
  source: cdc;col
  label: Tells you what someone in a picture is doing
  question: Can your child say what someone in a picture is doing?
  check: >-
    Point to a person or animal in a book and ask what they are doing. One action word that fits,
    such as “eating” or “swim”, counts.
  game:
    title: Busy family photos
    steps: >-
      Look through photos of your family cooking, splashing or sleeping. Take turns saying what each
      person is doing, then pose for a new photo of an action your child chooses.

- id: two-turn-conversation
  earliestStageMonths: 36
  source: cdc
  label: Chats for two turns each
  question: In a chat with you, does your child reply twice or more on the same subject?
  check: Ask about what they are playing, answer what they say, and wait. Brief replies count.
  game:
    title: Banana phone
    steps: >-
      Ring your child on a banana and ask what they are up to. Tell them a bit of your own news,
      then wait for their reply before you ring off.

- id: describing-words-in-speech
  earliestStageMonths: 36
  measuredMonths: { p50: 28.7, p75: 36.5 }
  source: gsed
  label: Uses describing words
  question: Does your child use describing words, such as “big”, “hot” or “dirty”?
  check: >-
    Listen at meals and in the bath, or hand them something and ask what it is like. A couple of
    different describing words used by themselves count.
  game:
    title: Soft, cold, bumpy
    steps: >-
      Put a sponge, a cool spoon and an orange in a pillowcase. Take turns reaching in and saying
      how something feels, offering two words to choose from if your child is stuck.

- id: explaining-what-an-object-is-for
  earliestStageMonths: 42
  measuredMonths: { p50: 32.7, p75: 37.7 }
  source: cdc;gsed;col
  label: Says what things are for
  question: Can your child tell you what everyday things are for?
  check: >-
    Ask what we do with a cup, a bed or a coat. Short spoken answers such as “drink” count, but only
    acting it out does not.
  game:
    title: The visitor from the moon
    steps: >-
      Pretend you have just landed and have never seen a spoon or a towel. Try combing your hair
      with the spoon, and ask your child to explain what it is really for.

- id: answering-what-and-where-questions
  earliestStageMonths: 42
  measuredMonths: { p50: 35.8, p75: 39.7, p90: 43.9 }
  source: col
  label: Answers everyday questions in words
  question: If you ask something like “Where is your coat?”, does your child answer in words?
  check: Try a few “what” and “where” questions over a picture book. Short answers that fit count.
  game:
    title: Window reporter
    steps: >-
      Stand together at a closed window, shut your eyes and ask what your child can see. Ask where
      it is, then open your eyes and find it from their words.

- id: asking-why
  earliestStageMonths: 42
  measuredMonths: { p50: 31.5, p75: 42.5 }
  source: gsed
  label: Asks “why?”
  question: Does your child ask you why things happen?
  check: >-
    Think back over the past week. A plain “Why?” counts, as does the same question in any home
    language.
  game:
    title: I wonder why
    steps: >-
      Put an ice cube in a dish, out of mouths, and wonder aloud why it is shrinking. Guess
      together, then leave something odd to be found, such as a boot on the table, and wait for the
      question.

- id: four-word-sentences
  earliestStageMonths: 48
  measuredMonths: { p50: 40.7, p75: 44.8 }
  source: cdc;col
  label: Speaks in longer sentences
  question: Do your child's sentences often run to four words or longer?
  check: >-
    Listen while they tell you about a game or something they want. Sentences such as “I want the
    red one” count, even with slips in grammar.
  game:
    title: The growing sentence
    steps: >-
      Start with something short, such as “The cat sat”. Take turns adding where, when or with whom,
      saying the whole thing each time until it is too silly to go on.

- id: recounting-an-event-from-today
  earliestStageMonths: 48
  measuredMonths: { p50: 38.4 }
  source: cdc;gsed
  label: Tells you something from their day
  question: If you ask what they did today, can your child tell you something real?
  check: >-
    At a quiet moment, ask what they did at nursery or on an outing. One real event in their own
    words counts, such as “I went on the slide”.
  game:
    title: The best bit
    steps: >-
      At the evening meal, pass round a wooden spoon as a microphone. Whoever holds it tells the
      best bit of their day. Go first, so that your child hears how it is done.

- id: two-event-story
  earliestStageMonths: 60
  source: cdc
  label: Tells a short story
  question: Can your child tell you a story in which one thing leads to another?
  check: >-
    Ask for a story, their own or an old favourite. Two linked happenings are enough, such as a dog
    getting lost and then being found.
  game:
    title: Three things in a bag
    steps: >-
      Pull a toy from a bag and begin a story about it. Your child pulls out the next thing and says
      what happened then. Use the last one to make an ending together.

- id: answering-questions-about-a-story
  earliestStageMonths: 60
  source: cdc
  label: Shows that they followed a story
  question: When a story ends, can your child tell you who was in it or what they did?
  check: Share a short story, then ask two or three things about it. Mostly fitting answers count.
  game:
    title: Teddy dozed off
    steps: >-
      After a story, announce that teddy fell asleep and missed it. Have teddy ask your child what
      happened, and look back at the pictures together for anything forgotten.

- id: conversation-beyond-three-turns
  earliestStageMonths: 60
  source: cdc
  label: Stays with a longer chat
  question: In a chat with you, does your child reply four times or more on the same subject?
  check: >-
    Talk about something they enjoy, adding comments as well as questions, and count their replies.
  game:
    title: Talking tower
    steps: >-
      Choose a subject, such as the best pet. Each time one of you says something about it or asks a
      question, add a block to a tower. See how tall your chat can grow.

- id: rhyme-awareness
  earliestStageMonths: 60
  source: cdc
  label: Hears when words rhyme
  question: Can your child tell when two words rhyme?
  check: >-
    Ask whether “moon” sounds more like “spoon” or “fish”, and try a few more, using rhymes from
    your home language. Mostly right answers count, and so do rhymes of their own.
  game:
    title: The wrong rhyme
    steps: >-
      Say a rhyme your child knows well, but end a line with the wrong word. Let them fix it, then
      invent nonsense words together that would rhyme just as well.
