# The skills each stage asks about, earliest first within an area. A stage runs from
# ageFromMonths up to, and not including, ageToMonths. The ids refer to skills/<area>.yaml.
# childWord makes all of a stage's texts say "your baby" or "your child".

- id: stage-02
  ageFromMonths: 2
  ageToMonths: 4
  childWord: baby
  skills:
    language:
      - attention-to-a-speaking-voice
      - wriggle-or-noise-when-talked-to
      - vocal-reply-to-speech
      - startle-at-loud-noise
      - crying-to-signal-needs
    cognitive:
      - side-to-side-tracking-with-head-turn
      - gaze-following-a-moving-person
      - several-second-look-at-a-toy
      - steady-eye-fixation
      - gaze-at-high-contrast-pattern
    fine:
      - brief-grip-on-a-placed-object
      - brief-hand-opening
      - hand-brought-to-mouth
      - grip-on-an-offered-finger
    gross:
      - lively-kicking-when-content
      - firm-shoulders-when-lifted-under-arms
      - brief-head-lift-on-tummy
      - movement-of-all-four-limbs
      - momentary-upright-head-when-supported
    social:
      - soothed-by-voice-or-holding
      - responsive-smile
      - gaze-at-a-face
      - spontaneous-smile
      - pleasure-at-caregivers-approach

- id: stage-04
  ageFromMonths: 4
  ageToMonths: 6
  childWord: baby
  skills:
    language:
      - startle-at-loud-noise
      - vocalising-at-toys-or-people
      - cooing-vowel-sounds
      - head-turn-toward-a-voice
      - chuckle-when-amused
    cognitive:
      - side-to-side-tracking-with-head-turn
      - gaze-following-a-moving-person
      - several-second-look-at-a-toy
      - watching-own-hands
      - mouth-opening-at-sight-of-feed
    fine:
      - brief-grip-on-a-placed-object
      - brief-hand-opening
      - thumb-or-finger-sucking
      - hands-meeting-at-midline
      - swiping-at-toys
    gross:
      - movement-of-all-four-limbs
      - head-raised-halfway-on-tummy
      - head-turn-sideways-on-tummy
      - steady-head-when-held-upright
      - forearm-prop-on-tummy
    social:
      - soothed-by-voice-or-holding
      - bids-for-attention
      - interest-in-a-face-to-face-game
      - recognition-of-familiar-people
      - smile-to-start-interaction

- id: stage-06
  ageFromMonths: 6
  ageToMonths: 9
  childWord: baby
  skills:
    language:
      - full-laugh
      - locating-an-out-of-sight-sound
      - back-and-forth-sound-exchange
      - raspberry-sounds
      - high-pitched-squeals
    cognitive:
      - watching-own-hands
      - tracking-through-a-half-circle
      - exploring-objects-by-mouth
      - reach-for-a-wanted-toy
      - closed-lips-to-refuse-food
    fine:
      - sustained-hold-of-a-placed-toy
      - holding-on-when-toy-is-tugged
      - fingers-playing-with-each-other
      - grasping-a-toy-within-reach
      - one-handed-reach
    gross:
      - steady-head-when-held-upright
      - sitting-with-support
      - weight-through-legs-when-held
      - head-fully-up-looking-around-prone
      - tummy-to-back-roll
    social:
      - bids-for-attention
      - interest-in-a-face-to-face-game
      - recognition-of-familiar-people
      - smile-to-start-interaction
      - interest-in-mirror-image

- id: stage-09
  ageFromMonths: 9
  ageToMonths: 12
  childWord: baby
  skills:
    language:
      - raised-arms-to-request-lifting
      - repeated-syllable-babble
      - response-to-own-name
      - two-different-consonant-sounds
      - speech-like-rise-and-fall-in-babble
    cognitive:
      - search-for-a-dropped-object
      - interest-in-book-pictures
      - tapping-a-toy-on-a-surface
      - shifting-position-to-get-a-toy
      - knocking-two-objects-together
    fine:
      - one-object-in-each-hand
      - hand-to-hand-transfer
      - first-finger-feeding
      - raking-small-food-closer
      - block-held-in-the-fingertips
    gross:
      - handling-toys-while-sitting
      - trunk-twist-while-sitting
      - unsupported-sitting
      - back-to-tummy-roll
      - standing-while-holding-on
    social:
      - reaching-toward-familiar-people
      - wariness-of-strangers
      - range-of-facial-expressions
      - reaction-to-caregiver-leaving
      - enjoyment-of-peekaboo

- id: stage-12
  ageFromMonths: 12
  ageToMonths: 15
  childWord: baby
  skills:
    language:
      - repeated-syllable-babble
      - response-to-own-name
      - goodbye-wave
      - pause-on-hearing-no
      - pointing-to-request
    cognitive:
      - object-placed-into-a-container
      - deliberate-ringing-of-a-bell
      - emptying-objects-from-a-cup
      - search-for-a-covered-toy
      - active-exploring-of-surroundings
    fine:
      - hand-to-hand-transfer
      - thumb-forefinger-pincer-grasp
      - sipping-from-an-adult-held-cup
      - dropping-items-into-narrow-opening
      - poking-a-finger-into-holes
    gross:
      - standing-while-holding-on
      - pull-to-stand
      - cruising-along-furniture
      - steps-with-both-hands-held
      - controlled-lowering-from-standing
    social:
      - taking-part-in-a-play-routine
      - joining-in-clapping-games
      - signalling-wants-without-crying
      - copying-simple-adult-actions
      - give-and-take-with-a-toy

- id: stage-15
  ageFromMonths: 15
  ageToMonths: 18
  childWord: baby
  skills:
    language:
      - pointing-to-request
      - look-toward-a-named-object
      - four-different-babble-syllables
      - one-or-two-first-word-attempts
      - request-followed-with-gesture-help
    cognitive:
      - search-for-a-covered-toy
      - active-exploring-of-surroundings
      - repeated-filling-and-emptying
      - simple-toy-play-rolling-a-car
      - everyday-objects-used-as-intended
    fine:
      - thumb-forefinger-pincer-grasp
      - poking-a-finger-into-holes
      - turning-board-book-pages
      - lifting-a-cup-by-its-handle
      - fisted-crayon-marks
    gross:
      - supported-stoop-for-a-toy
      - controlled-lowering-from-standing
      - standing-unaided
      - rising-from-floor-without-support
      - first-independent-steps
    social:
      - showing-a-liked-object
      - imitating-other-children
      - excited-clapping
      - cuddling-a-soft-toy
      - affection-toward-caregiver

- id: stage-18
  ageFromMonths: 18
  ageToMonths: 21
  childWord: child
  skills:
    language:
      - look-toward-a-named-object
      - one-or-two-first-word-attempts
      - request-followed-with-gesture-help
      - three-words-beyond-parent-names
      - repeating-a-heard-word
    cognitive:
      - everyday-objects-used-as-intended
      - imitating-housework
      - squeezing-a-toy-for-its-sound
      - one-shape-into-its-hole
      - filling-a-cup-with-many-blocks
    fine:
      - first-spoon-attempts
      - established-finger-feeding
      - posting-a-disc-through-slot
      - copying-a-crayon-stroke-any-direction
      - self-held-open-cup-some-spills
    gross:
      - rising-from-floor-without-support
      - first-independent-steps
      - throwing-a-ball-while-standing
      - climbing-on-and-off-furniture
      - independent-walking
    social:
      - showing-a-liked-object
      - pointing-to-share-interest
      - exploring-with-check-back-glances
      - sharing-a-few-book-pages
      - cooperating-with-dressing

- id: stage-21
  ageFromMonths: 21
  ageToMonths: 24
  childWord: child
  skills:
    language:
      - three-words-beyond-parent-names
      - repeating-a-heard-word
      - one-step-request-without-gesture
      - animal-or-sound-effect-words
      - pointing-to-a-named-picture
    cognitive:
      - imitating-housework
      - squeezing-a-toy-for-its-sound
      - one-shape-into-its-hole
      - filling-a-cup-with-many-blocks
      - tipping-a-jar-to-empty-it
    fine:
      - first-spoon-attempts
      - two-block-tower
      - posting-a-disc-through-slot
      - copying-a-crayon-stroke-any-direction
      - self-held-open-cup-some-spills
    gross:
      - climbing-on-and-off-furniture
      - independent-walking
      - backward-steps-with-support
      - walking-upstairs-help-allowed
      - walking-downstairs-with-support
    social:
      - starting-a-game-with-someone
      - exploring-with-check-back-glances
      - pointing-to-share-interest
      - sharing-a-few-book-pages
      - cooperating-with-dressing

- id: stage-24
  ageFromMonths: 24
  ageToMonths: 27
  childWord: child
  skills:
    language:
      - word-paired-with-a-gesture
      - naming-one-familiar-object
      - picking-out-named-clothing
      - wider-gestures-such-as-nodding
      - two-word-combination
    cognitive:
      - pretend-care-of-a-doll
      - listening-to-a-short-story
      - three-shape-puzzle
      - operating-knobs-switches-or-buttons
      - two-toys-combined-in-play
    fine:
      - pulling-interlocking-bricks-apart
      - spoon-feeding-self
      - three-block-tower
      - crayon-held-in-fingers-early-grip
      - one-hand-steadies-other-works
    gross:
      - walking-downstairs-with-support
      - coordinated-running
      - backward-steps-unaided
      - ball-kick
      - one-foot-balance-with-hand-held
    social:
      - pointing-to-share-interest
      - washing-own-hands-roughly
      - wanting-to-do-things-independently
      - noticing-anothers-distress
      - checking-caregivers-face-when-unsure

- id: stage-27
  ageFromMonths: 27
  ageToMonths: 30
  childWord: child
  skills:
    language:
      - naming-pictured-things
      - pointing-to-two-body-parts
      - wider-gestures-such-as-nodding
      - first-person-pronouns
      - spoken-yes-or-no-answer
    cognitive:
      - listening-to-a-short-story
      - three-shape-puzzle
      - operating-knobs-switches-or-buttons
      - two-toys-combined-in-play
      - two-piece-picture-assembly
    fine:
      - spoon-feeding-self
      - crayon-held-in-fingers-early-grip
      - one-hand-steadies-other-works
      - steadying-paper-while-drawing
      - six-block-tower
    gross:
      - coordinated-running
      - ball-kick
      - one-foot-balance-with-hand-held
      - walking-on-uneven-ground
      - sideways-steps-unaided
    social:
      - wanting-to-do-things-independently
      - putting-wants-into-clear-words
      - noticing-anothers-distress
      - checking-caregivers-face-when-unsure
      - cooperating-with-tooth-brushing

- id: stage-30
  ageFromMonths: 30
  ageToMonths: 33
  childWord: child
  skills:
    language:
      - spoken-yes-or-no-answer
      - picking-out-pictured-actions
      - naming-five-pictures
      - vocabulary-near-fifty-words
      - phrase-containing-a-verb
    cognitive:
      - two-step-instruction
      - matching-identical-pictures
      - one-object-standing-for-another
      - simple-workaround-for-a-problem
      - recognising-one-colour
    fine:
      - twisting-lids-or-knobs
      - six-block-tower
      - imitated-horizontal-line
      - pressing-interlocking-bricks-together
      - turning-single-paper-pages
    gross:
      - coordinated-running
      - backward-steps-unaided
      - walking-on-uneven-ground
      - running-up-to-kick-a-ball
      - sideways-steps-unaided
    social:
      - trying-to-help-with-chores
      - play-alongside-other-children
      - seeking-an-audience-for-achievements
      - following-a-tidy-up-routine
      - putting-on-some-clothing

- id: stage-33
  ageFromMonths: 33
  ageToMonths: 36
  childWord: child
  skills:
    language:
      - picking-out-pictured-actions
      - own-first-name-on-request
      - vocabulary-near-fifty-words
      - three-word-sentences
      - position-words-in-speech
    cognitive:
      - matching-identical-pictures
      - one-object-standing-for-another
      - simple-workaround-for-a-problem
      - recognising-one-colour
      - picking-objects-by-their-use
    fine:
      - twisting-lids-or-knobs
      - pressing-interlocking-bricks-together
      - turning-single-paper-pages
      - imitated-vertical-line
      - threading-large-beads
    gross:
      - running-up-to-kick-a-ball
      - upstairs-unaided-two-feet-per-step
      - jump-down-from-lowest-step
      - small-forward-jump
      - downstairs-unaided-two-feet-per-step
    social:
      - trying-to-help-with-chores
      - play-alongside-other-children
      - seeking-an-audience-for-achievements
      - following-a-tidy-up-routine
      - putting-on-some-clothing

- id: stage-36
  ageFromMonths: 36
  ageToMonths: 42
  childWord: child
  skills:
    language:
      - three-word-sentences
      - second-and-third-person-pronouns
      - naming-a-pictured-action
      - two-turn-conversation
      - describing-words-in-speech
    cognitive:
      - one-object-standing-for-another
      - picking-objects-by-their-use
      - copying-a-two-part-action
      - giving-exactly-one-item
      - heeding-a-warning-about-heat
    fine:
      - copying-a-row-of-blocks
      - threading-large-beads
      - single-scissor-snips
      - imitated-circle
      - eating-with-a-fork
    gross:
      - two-footed-jump
      - upstairs-unaided-two-feet-per-step
      - two-second-one-foot-balance
      - rising-from-kneeling-without-hands
      - kicking-a-rolling-ball
    social:
      - seeking-an-audience-for-achievements
      - washing-and-drying-hands-well
      - settling-soon-after-drop-off
      - joining-other-childrens-play
      - stating-likes-and-dislikes

- id: stage-42
  ageFromMonths: 42
  ageToMonths: 48
  childWord: child
  skills:
    language:
      - naming-a-pictured-action
      - two-turn-conversation
      - explaining-what-an-object-is-for
      - answering-what-and-where-questions
      - asking-why
    cognitive:
      - giving-exactly-one-item
      - heeding-a-warning-about-heat
      - multi-step-pretend-sequence
      - telling-heavier-from-lighter
      - grouping-by-size
    fine:
      - eating-with-a-fork
      - three-block-bridge
      - cutting-across-paper
      - imitated-cross
      - finger-and-thumb-pencil-grip
    gross:
      - two-second-one-foot-balance
      - kicking-a-rolling-ball
      - jump-over-a-flat-obstacle
      - copying-body-poses
      - quick-stop-from-a-run
    social:
      - settling-soon-after-drop-off
      - joining-other-childrens-play
      - behaviour-adjusted-to-the-setting
      - putting-on-a-top
      - naming-a-friend

- id: stage-48
  ageFromMonths: 48
  ageToMonths: 60
  childWord: child
  skills:
    language:
      - speech-mostly-clear-to-others
      - explaining-what-an-object-is-for
      - answering-what-and-where-questions
      - four-word-sentences
      - recounting-an-event-from-today
    cognitive:
      - telling-heavier-from-lighter
      - grouping-by-size
      - naming-several-colours
      - predicting-a-familiar-storys-next-part
      - three-part-person-drawing
    fine:
      - imitated-cross
      - finger-and-thumb-pencil-grip
      - cutting-along-a-straight-line
      - supervised-pouring-or-serving
      - undoing-buttons
    gross:
      - jump-over-a-flat-obstacle
      - copying-body-poses
      - quick-stop-from-a-run
      - upstairs-with-alternating-feet
      - catching-a-large-ball
    social:
      - role-play-as-a-character
      - asking-for-a-playmate
      - comforting-someone-upset
      - avoiding-obvious-danger
      - enjoying-a-helper-role

- id: stage-60
  ageFromMonths: 60
  ageToMonths: 72
  childWord: child
  skills:
    language:
      - four-word-sentences
      - two-event-story
      - answering-questions-about-a-story
      - conversation-beyond-three-turns
      - rhyme-awareness
    cognitive:
      - rote-count-to-ten
      - naming-numerals-up-to-five
      - everyday-time-words
      - five-to-ten-minute-attention-span
      - naming-a-few-letters
    fine:
      - finger-and-thumb-pencil-grip
      - fastening-buttons
      - cutting-along-a-straight-line
      - supervised-pouring-or-serving
      - writing-letters-from-own-name
    gross:
      - jump-over-a-flat-obstacle
      - quick-stop-from-a-run
      - upstairs-with-alternating-feet
      - catching-a-large-ball
      - one-foot-hopping
    social:
      - role-play-as-a-character
      - comforting-someone-upset
      - rules-and-turns-in-games
      - performing-for-family
      - simple-household-chores
