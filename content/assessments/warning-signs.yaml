# Signs to take to a doctor whatever the score. A sign is asked while
# ageFromMonths <= corrected age in whole months < ageToMonths (no upper limit when absent).
# sameDay marks one that needs care the same day, and emergency one that needs an ambulance.
# askedAs lists the questions that ask the same thing, so that it is not asked twice.
# A sign for a "recheck" key skill starts a month after that skill's age.
#
# The ages and urgency come from the sources in README.md.
# The wording is model-written. No clinician has reviewed it.

- id: sudden-floppiness-or-weakness
  text: Has suddenly gone floppy or weak, all over or in one arm or leg
  ageFromMonths: 0
  sameDay: true
  emergency: true

- id: a-first-or-long-fit
  text: >-
    Has just had a first fit (stiff or jerking, and not responding), or any fit lasting over 5
    minutes
  ageFromMonths: 0
  sameDay: true
  emergency: true

- id: clusters-of-spasms
  text: Has runs of sudden jerks, nods or spasms, each a second or two long, often on waking
  ageFromMonths: 0
  ageToMonths: 36
  sameDay: true
  advice: Go to hospital today. Film the movements if you can, to show the doctor.

- id: sudden-change-in-walking
  text: Was already walking, and has suddenly started to limp, stagger or refuse to walk
  ageFromMonths: 8
  sameDay: true

- id: a-skill-once-present-is-lost
  text: Has lost a skill they used to have
  ageFromMonths: 0

- id: no-reaction-to-sounds-or-sights
  text: Does not seem to react to sounds, or to light and things they could see
  ageFromMonths: 0

- id: little-or-no-eye-contact
  text: Rarely or never meets your eyes, even when awake, calm and close to you
  ageFromMonths: 0

- id: body-unusually-floppy-or-stiff
  text: Feels unusually floppy or unusually stiff when you hold them
  ageFromMonths: 0

- id: one-side-weaker-or-moving-differently
  text: Seems weaker on one side of the body, or moves one side differently
  ageFromMonths: 0

- id: parent-is-strongly-worried
  text: You are very worried about how they are developing
  ageFromMonths: 0

- id: clear-hand-preference-before-12-months
  text: Nearly always uses the same hand, and leaves the other out
  ageFromMonths: 0
  ageToMonths: 12

- id: loud-noise-brings-no-reaction
  text: Does not blink, jump or go still at a loud noise
  ageFromMonths: 3
  ageToMonths: 9
  askedAs:
    - startle-at-loud-noise

- id: no-smile-or-sound-when-played-with
  text: Neither smiles nor makes a sound when you play with them
  ageFromMonths: 3
  ageToMonths: 6
  askedAs:
    - responsive-smile

- id: eyes-do-not-follow-faces-or-objects
  text: Does not follow a moving face or toy with their eyes
  ageFromMonths: 3
  ageToMonths: 9
  askedAs:
    - gaze-following-a-moving-person
    - side-to-side-tracking-with-head-turn
    - tracking-through-a-half-circle

- id: no-head-lift-on-tummy
  text: Does not lift their head at all when lying on their tummy
  ageFromMonths: 3
  ageToMonths: 9
  askedAs:
    - brief-head-lift-on-tummy
    - head-raised-halfway-on-tummy
    - head-fully-up-looking-around-prone

- id: head-not-steady
  text: Cannot keep their head steady when held upright
  ageFromMonths: 6
  ageToMonths: 12
  askedAs:
    - steady-head-when-held-upright

- id: no-laughter-and-few-sounds
  text: Does not laugh, and makes very few sounds
  ageFromMonths: 6
  ageToMonths: 12
  askedAs:
    - full-laugh
    - chuckle-when-amused

- id: no-smiling-or-engaging-with-people
  text: Does not smile at people or respond to their company
  ageFromMonths: 6
  ageToMonths: 9

- id: no-reaching-and-grasping
  text: Does not reach out and take hold of things
  ageFromMonths: 7
  ageToMonths: 12
  askedAs:
    - reach-for-a-wanted-toy
    - grasping-a-toy-within-reach

- id: hands-mostly-kept-fisted
  text: Keeps their hands in tight fists most of the time
  ageFromMonths: 6
  ageToMonths: 12

- id: cannot-sit-even-with-support
  text: Cannot sit, even with you supporting them
  ageFromMonths: 7
  ageToMonths: 9
  askedAs:
    - sitting-with-support

- id: not-sitting-unsupported
  text: Cannot sit without support
  ageFromMonths: 9
  ageToMonths: 18
  askedAs:
    - unsupported-sitting

- id: no-hand-to-hand-transfer
  text: Does not pass things from one hand to the other
  ageFromMonths: 10
  ageToMonths: 15
  askedAs:
    - hand-to-hand-transfer

- id: familiar-people-not-recognised
  text: Does not seem to know the people they see every day
  ageFromMonths: 9
  ageToMonths: 15
  askedAs:
    - recognition-of-familiar-people

- id: no-shared-enjoyment-by-look-or-expression
  text: Does not share their enjoyment with you by a look or a smile
  ageFromMonths: 9
  ageToMonths: 18

- id: no-babble
  text: Does not babble sounds such as “baba” or “dada”, or use any words
  ageFromMonths: 12
  ageToMonths: 18
  askedAs:
    - repeated-syllable-babble
    - four-different-babble-syllables

- id: no-gestures-such-as-waving-or-pointing
  text: Uses no gestures, such as waving or pointing
  ageFromMonths: 12
  ageToMonths: 18
  askedAs:
    - goodbye-wave
    - pointing-to-request
    - raised-arms-to-request-lifting

- id: no-response-to-own-name
  text: Does not respond when you call their name
  ageFromMonths: 12
  askedAs:
    - response-to-own-name

- id: no-turn-taking-games
  text: Does not join in back-and-forth games such as peekaboo
  ageFromMonths: 12
  ageToMonths: 16
  askedAs:
    - taking-part-in-a-play-routine

- id: no-search-for-a-toy-seen-hidden
  text: Does not look for a toy they have watched you hide
  ageFromMonths: 13
  ageToMonths: 18
  askedAs:
    - search-for-a-covered-toy

- id: no-thumb-finger-pickup
  text: Does not pick up small bits of food between thumb and finger
  ageFromMonths: 13
  ageToMonths: 21
  askedAs:
    - thumb-forefinger-pincer-grasp

- id: cannot-stand-even-holding-on
  text: Cannot stand, even when holding on to something
  ageFromMonths: 12
  ageToMonths: 18
  askedAs:
    - standing-while-holding-on
    - standing-unaided

- id: no-words
  text: Says no words, in any language you use at home
  ageFromMonths: 16
  askedAs:
    - one-or-two-first-word-attempts
    - three-words-beyond-parent-names

- id: short-requests-not-understood
  text: Does not understand short requests such as “Give me the ball”
  ageFromMonths: 18
  ageToMonths: 24
  askedAs:
    - request-followed-with-gesture-help
    - one-step-request-without-gesture

- id: no-pointing-to-show-things
  text: Does not point to show you things
  ageFromMonths: 18
  askedAs:
    - pointing-to-share-interest

- id: no-interest-in-playing-with-people
  text: Shows no interest in playing with you or other people
  ageFromMonths: 18
  ageToMonths: 36

- id: no-idea-what-everyday-objects-are-for
  text: Does not seem to know what everyday things, such as a cup or brush, are for
  ageFromMonths: 18
  ageToMonths: 24
  askedAs:
    - everyday-objects-used-as-intended

- id: not-walking-alone
  text: Does not walk without help
  ageFromMonths: 18
  askedAs:
    - first-independent-steps
    - independent-walking

- id: no-self-made-two-word-phrases
  text: Does not put two words together on their own, such as “more milk”
  ageFromMonths: 24
  ageToMonths: 36
  askedAs:
    - two-word-combination
    - phrase-containing-a-verb

- id: simple-instructions-not-followed
  text: Cannot follow a simple instruction such as “Get your shoes”
  ageFromMonths: 24
  ageToMonths: 48
  askedAs:
    - one-step-request-without-gesture

- id: toys-only-banged-or-thrown
  text: Only bangs or throws toys, and does not play with them in other ways
  ageFromMonths: 24
  ageToMonths: 36

- id: cannot-eat-with-a-spoon
  text: Cannot eat with a spoon, even messily, after chances to try
  ageFromMonths: 24
  ageToMonths: 36
  askedAs:
    - spoon-feeding-self

- id: cannot-climb-steps-holding-a-rail
  text: Cannot walk up steps, even holding a rail
  ageFromMonths: 24
  ageToMonths: 36
  askedAs:
    - walking-upstairs-help-allowed
    - upstairs-unaided-two-feet-per-step

- id: very-narrow-and-repetitive-interests
  text: Has very few interests, and repeats the same play to the exclusion of all else
  ageFromMonths: 30

- id: not-running
  text: Does not run
  ageFromMonths: 30
  ageToMonths: 48
  askedAs:
    - coordinated-running
    - running-up-to-kick-a-ball
    - quick-stop-from-a-run

- id: no-three-word-sentences
  text: Does not use sentences of three words or more
  ageFromMonths: 36
  askedAs:
    - three-word-sentences
    - four-word-sentences

- id: family-struggles-to-understand-speech
  text: Is hard to understand, even for close family
  ageFromMonths: 36
  ageToMonths: 48

- id: no-pretend-play
  text: Does not play pretend, such as feeding a toy or driving a box
  ageFromMonths: 36
  askedAs:
    - one-object-standing-for-another
    - pretend-care-of-a-doll
    - multi-step-pretend-sequence
    - role-play-as-a-character

- id: no-interest-in-other-children
  text: Shows no interest at all in other children
  ageFromMonths: 36
  ageToMonths: 48
  askedAs:
    - joining-other-childrens-play

- id: cannot-imitate-a-circle
  text: Cannot draw even a rough circle, after being shown many times
  ageFromMonths: 36
  ageToMonths: 48
  askedAs:
    - imitated-circle

- id: no-two-footed-jump
  text: Cannot jump with both feet off the ground
  ageFromMonths: 37
  ageToMonths: 60
  askedAs:
    - two-footed-jump
    - small-forward-jump
    - jump-down-from-lowest-step
    - jump-over-a-flat-obstacle

- id: speech-hard-to-understand
  text: Is often hard to understand when they talk
  ageFromMonths: 48
  askedAs:
    - speech-mostly-clear-to-others

- id: two-step-instructions-not-followed
  text: Cannot follow a two-part instruction such as “Get your bag and put it by the door”
  ageFromMonths: 48
  askedAs:
    - two-step-instruction

- id: no-cooperative-play-or-turn-taking
  text: Never plays together with other children or takes turns
  ageFromMonths: 48
  askedAs:
    - rules-and-turns-in-games

- id: cannot-stand-on-one-foot
  text: Cannot stand on one foot, even for a moment
  ageFromMonths: 48
  askedAs:
    - two-second-one-foot-balance
    - one-foot-hopping

- id: cannot-tell-simply-what-happened
  text: Cannot tell you in simple words about something that happened
  ageFromMonths: 60
  askedAs:
    - recounting-an-event-from-today

- id: cannot-answer-simple-conversational-questions
  text: Cannot answer simple questions in a chat, such as “What did you play?”
  ageFromMonths: 60
  askedAs:
    - conversation-beyond-three-turns

- id: cannot-hop
  text: Cannot hop even once, after many chances to try
  ageFromMonths: 60
  askedAs:
    - one-foot-hopping
