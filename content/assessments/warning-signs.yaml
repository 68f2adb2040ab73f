# Signs to take to a doctor whatever the score. A sign is asked while
# ageFromMonths <= corrected age in whole months < ageToMonths (no upper limit when absent).
# sameDay marks a sign that needs care the same day.
#
# The signs and their starting ages come from CDC's earlier milestone lists, the WHO Motor
# Development Study, Filipek et al. (Neurology 55(4)), NICE QS162, Children's Health Queensland's
# Red Flags guide, Pediatrics in Review 40(8) and China's warning-sign checklist.
# The wording is model-written. No clinician has reviewed it.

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
- id: sudden-change-in-walking
  text: Was already walking, and has suddenly started to limp, stagger or refuse to walk
  ageFromMonths: 8 # The earliest walkers in the WHO study
  sameDay: true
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
  ageToMonths: 6
- id: no-smile-or-sound-when-played-with
  text: Neither smiles nor makes a sound when you play with them
  ageFromMonths: 3
  ageToMonths: 6
- id: eyes-do-not-follow-faces-or-objects
  text: Does not follow a moving face or toy with their eyes
  ageFromMonths: 3
  ageToMonths: 6
- id: no-head-lift-on-tummy
  text: Does not lift their head at all when lying on their tummy
  ageFromMonths: 3
  ageToMonths: 6

- id: head-not-steady
  text: Cannot keep their head steady when held upright
  ageFromMonths: 4
  ageToMonths: 9

- id: no-laughter-and-few-sounds
  text: Does not laugh, and makes very few sounds
  ageFromMonths: 6
  ageToMonths: 9
- id: no-smiling-or-engaging-with-people
  text: Does not smile at people or respond to their company
  ageFromMonths: 6
  ageToMonths: 9
- id: no-reaching-and-grasping
  text: Does not reach out and take hold of things
  ageFromMonths: 6
  ageToMonths: 9
- id: hands-mostly-kept-fisted
  text: Keeps their hands in tight fists most of the time
  ageFromMonths: 6
  ageToMonths: 9
- id: cannot-sit-even-with-support
  text: Cannot sit, even with you supporting them
  ageFromMonths: 6
  ageToMonths: 9

- id: not-sitting-unsupported
  text: Cannot sit without support
  ageFromMonths: 9
  ageToMonths: 12
- id: no-hand-to-hand-transfer
  text: Does not pass things from one hand to the other
  ageFromMonths: 9
  ageToMonths: 12
- id: familiar-people-not-recognised
  text: Does not seem to know the people they see every day
  ageFromMonths: 9
  ageToMonths: 12
- id: no-shared-enjoyment-by-look-or-expression
  text: Does not share their enjoyment with you by a look or a smile
  ageFromMonths: 9
  ageToMonths: 12

- id: no-babble
  text: Does not babble sounds such as “baba” or “dada”, or use any words
  ageFromMonths: 12
  ageToMonths: 18
- id: no-gestures-such-as-waving-or-pointing
  text: Uses no gestures, such as waving or pointing
  ageFromMonths: 12
  ageToMonths: 18
- id: no-response-to-own-name
  text: Does not respond when you call their name
  ageFromMonths: 12
  ageToMonths: 18
- id: no-turn-taking-games
  text: Does not join in back-and-forth games such as peekaboo
  ageFromMonths: 12
  ageToMonths: 16
- id: no-search-for-a-toy-seen-hidden
  text: Does not look for a toy they have watched you hide
  ageFromMonths: 12
  ageToMonths: 16
- id: no-thumb-finger-pickup
  text: Does not pick up small bits of food between thumb and finger
  ageFromMonths: 12
  ageToMonths: 18
- id: cannot-stand-even-holding-on
  text: Cannot stand, even when holding on to something
  ageFromMonths: 12
  ageToMonths: 18

- id: no-words
  text: Says no words, in any language you use at home
  ageFromMonths: 16
  ageToMonths: 24

- id: short-requests-not-understood
  text: Does not understand short requests such as “Give me the ball”
  ageFromMonths: 18
  ageToMonths: 24
- id: no-pointing-to-show-things
  text: Does not point to show you things
  ageFromMonths: 18
  ageToMonths: 24
- id: no-interest-in-playing-with-people
  text: Shows no interest in playing with you or other people
  ageFromMonths: 18
  ageToMonths: 24
- id: no-idea-what-everyday-objects-are-for
  text: Does not seem to know what everyday things, such as a cup or brush, are for
  ageFromMonths: 18
  ageToMonths: 24
- id: not-walking-alone
  text: Does not walk without help
  ageFromMonths: 18
  ageToMonths: 24

- id: no-self-made-two-word-phrases
  text: Does not put two words together on their own, such as “more milk”
  ageFromMonths: 24
  ageToMonths: 36
- id: simple-instructions-not-followed
  text: Cannot follow a simple instruction such as “Get your shoes”
  ageFromMonths: 24
  ageToMonths: 36
- id: toys-only-banged-or-thrown
  text: Only bangs or throws toys, and does not play with them in other ways
  ageFromMonths: 24
  ageToMonths: 36
- id: cannot-eat-with-a-spoon
  text: Cannot eat with a spoon, even messily, after chances to try
  ageFromMonths: 24
  ageToMonths: 36
- id: cannot-climb-steps-holding-a-rail
  text: Cannot walk up steps, even holding a rail
  ageFromMonths: 24
  ageToMonths: 36

- id: very-narrow-and-repetitive-interests
  text: Has very few interests, and repeats the same play to the exclusion of all else
  ageFromMonths: 30
  ageToMonths: 36
- id: not-running
  text: Does not run
  ageFromMonths: 30
  ageToMonths: 36

- id: no-three-word-sentences
  text: Does not use sentences of three words or more
  ageFromMonths: 36
  ageToMonths: 48
- id: family-struggles-to-understand-speech
  text: Is hard to understand, even for close family
  ageFromMonths: 36
  ageToMonths: 48
- id: no-pretend-play
  text: Does not play pretend, such as feeding a toy or driving a box
  ageFromMonths: 36
  ageToMonths: 48
- id: no-interest-in-other-children
  text: Shows no interest in other children
  ageFromMonths: 36
  ageToMonths: 48
- id: cannot-imitate-a-circle
  text: Cannot draw a rough circle after watching you draw one
  ageFromMonths: 36
  ageToMonths: 48
- id: no-two-footed-jump
  text: Cannot jump with both feet off the ground
  ageFromMonths: 36
  ageToMonths: 48

- id: speech-hard-to-understand
  text: Is often hard to understand when they talk
  ageFromMonths: 48
- id: two-step-instructions-not-followed
  text: Cannot follow a two-part instruction such as “Get your bag and put it by the door”
  ageFromMonths: 48
- id: no-cooperative-play-or-turn-taking
  text: Does not play together with other children or take turns
  ageFromMonths: 48
- id: cannot-stand-on-one-foot
  text: Cannot stand on one foot, even for a moment
  ageFromMonths: 48

- id: cannot-tell-simply-what-happened
  text: Cannot tell you in simple words about something that happened
  ageFromMonths: 60
- id: cannot-answer-simple-conversational-questions
  text: Cannot answer simple questions in a chat, such as “What did you play?”
  ageFromMonths: 60
- id: cannot-hop
  text: Cannot hop on one foot
  ageFromMonths: 60
