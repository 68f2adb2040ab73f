# Skills whose absence matters by itself from byMonths on (corrected age; 0 is any age). One is missing
# when any of its skills was asked and none was answered "yes". With "doctor" the next step is a doctor.
# With "recheck", many typical children are still learning it: practise first, and a doctor if it is still missing.
# provenBy lists harder skills: a "yes" on one counts, and a "not yet" does not.
# The ages come from the sources in README.md. No clinician has reviewed them.

- id: moves-all-four-limbs
  skills:
    - movement-of-all-four-limbs
  byMonths: 0
  action: doctor

- id: reacts-to-loud-sound
  skills:
    - startle-at-loud-noise
  byMonths: 3
  action: doctor
  note: Ask about a hearing test, even if the newborn one was fine.

- id: looks-at-faces
  skills:
    - gaze-at-a-face
  byMonths: 3
  action: doctor

- id: follows-with-gaze
  skills:
    - gaze-following-a-moving-person
    - side-to-side-tracking-with-head-turn
  byMonths: 3
  action: doctor

- id: social-smile
  skills:
    - responsive-smile
  byMonths: 3
  action: doctor

- id: lifts-head-on-tummy
  skills:
    - brief-head-lift-on-tummy
  byMonths: 3
  action: doctor

- id: holds-head-steady
  skills:
    - steady-head-when-held-upright
  byMonths: 5
  action: recheck

- id: laughs
  skills:
    - full-laugh
    - chuckle-when-amused
  byMonths: 6
  action: doctor

- id: reaches-for-things
  skills:
    - reach-for-a-wanted-toy
    - grasping-a-toy-within-reach
  byMonths: 6
  action: recheck

- id: sits-with-support
  skills:
    - sitting-with-support
  byMonths: 6
  action: recheck

- id: sits-unsupported
  skills:
    - unsupported-sitting
  byMonths: 9
  action: doctor

- id: passes-things-between-hands
  skills:
    - hand-to-hand-transfer
  byMonths: 9
  action: recheck

- id: babbles
  skills:
    - repeated-syllable-babble
  byMonths: 12
  action: doctor
  note: Ask about a hearing test, even if the newborn one was fine.

- id: responds-to-name
  skills:
    - response-to-own-name
  byMonths: 12
  action: doctor
  note: Ask about a hearing test, even if the newborn one was fine.

- id: uses-gestures
  skills:
    - goodbye-wave
    - raised-arms-to-request-lifting
  provenBy:
    - pointing-to-request
  byMonths: 12
  action: doctor

- id: pincer-grasp
  skills:
    - thumb-forefinger-pincer-grasp
  byMonths: 12
  action: recheck

- id: stands-holding-on
  skills:
    - standing-while-holding-on
  byMonths: 12
  action: doctor

- id: looks-for-a-hidden-toy
  skills:
    - search-for-a-covered-toy
  byMonths: 12
  action: recheck

- id: points-to-ask
  skills:
    - pointing-to-request
  byMonths: 15
  action: doctor

- id: first-word
  skills:
    - one-or-two-first-word-attempts
  byMonths: 16
  action: doctor
  note: Many children say their first word a little later, and it is still worth asking.

- id: follows-a-simple-request
  skills:
    - request-followed-with-gesture-help
  byMonths: 18
  action: doctor

- id: walks-alone
  skills:
    - first-independent-steps
    - independent-walking
  byMonths: 18
  action: doctor

- id: points-to-share-interest
  skills:
    - pointing-to-share-interest
  byMonths: 18
  action: doctor

- id: two-word-phrases
  skills:
    - two-word-combination
  byMonths: 24
  action: doctor
  note: >-
    Many two-year-olds are still getting there. Doctors like to hear about it all the same, because
    a hearing test and early help are simple.

- id: runs
  skills:
    - coordinated-running
  byMonths: 30
  action: doctor

- id: pretend-play
  skills:
    - one-object-standing-for-another
    - pretend-care-of-a-doll
  byMonths: 36
  action: doctor

- id: three-word-sentences
  skills:
    - three-word-sentences
  byMonths: 36
  action: doctor

- id: jumps-with-both-feet
  skills:
    - two-footed-jump
    - small-forward-jump
    - jump-down-from-lowest-step
  byMonths: 36
  action: recheck

- id: understood-by-strangers
  skills:
    - speech-mostly-clear-to-others
  byMonths: 48
  action: doctor
