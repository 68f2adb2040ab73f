# What a result says for each area and band, by age group (ageToMonths is exclusive).
# "ahead" means only that the child does everything listed for the stage. The overall next step
# is shown separately, so no text here may rule out seeing a doctor.
# Model-written. No clinician has reviewed it.

- ageFromMonths: 2
  ageToMonths: 6
  areas:
    language:
      practise: >-
        Your baby is still finding their voice, and yours is the best teacher. Several times a day,
        hold them face to face, say a few sing-song words and leave a long pause for an answer.
        Notice whether they react to sounds, and mention hearing to your doctor if you are unsure.
      onTrack: >-
        Your baby shows several of the listening and sound-making skills for this age. Keep
        copying their noises and waiting for the next one, and talk them through each diaper change.
      ahead: >-
        Your baby does everything listed here for listening and making sounds. Keep the little
        conversations going, and add songs with a slow, repeating tune.
    cognitive:
      practise: >-
        At this age, thinking starts with looking. When your baby is fed and alert, hold your face
        or a bold toy about 25 cm away, wait for their gaze to settle, then move it slowly. A minute
        or two is plenty, and looking away means they need a rest.
      onTrack: >-
        Your baby is taking in the world with their eyes. Offer one clear thing to look at at a
        time, and carry them round the room to see the window, the plants and the people.
      ahead: >-
        Your baby does all the looking and noticing listed for this age. Change the view now and
        then, and put a light toy close enough for their hands to find.
    fine:
      practise: >-
        Small hands need time uncovered to open, close and find the mouth. Leave mittens off while
        your baby is awake, stroke their palms and offer a finger or a light rattle. Give both hands
        a turn.
      onTrack: >-
        Your baby's hands are getting busy. Let them feel different things, such as a flannel, your
        hair and a wooden spoon, on the left and on the right.
      ahead: >-
        Your baby does everything listed here with their hands. Hold a light toy above their chest
        so that they can work towards reaching it, and expect it to go to their mouth.
    gross:
      practise: >-
        Strength comes from short, frequent spells of free movement. Try a minute or two of tummy
        time several times a day, on your chest if the floor is unpopular, always awake and with you
        watching. For sleep, lay your baby on their back.
      onTrack: >-
        Your baby is building strength in their neck, arms and legs. Keep up watched tummy time and
        kicking on a floor mat, and break up long spells in a seat or carrier.
      ahead: >-
        Your baby makes all the movements listed for this age. Stretch tummy time as long as they
        enjoy it. A first roll can come without warning, so keep a hand on them on any raised
        surface.
    social:
      practise: >-
        Your baby learns about people from unhurried time close to you. Pick a calm moment, bring
        your face near, smile and wait, since an answer can take several seconds. Comfort them when
        they cry, as you cannot spoil a baby this young.
      onTrack: >-
        Your baby is tuning in to the people who care for them. Answer their looks and smiles when
        they come, and pause when they turn away.
      ahead: >-
        Your baby responds to people in all the ways listed for this age. Let other family members
        have their own face-to-face time, with quiet breaks in between.

- ageFromMonths: 6
  ageToMonths: 12
  areas:
    language:
      practise: >-
        Babble grows when somebody answers it. Turn off background sound, sit face to face, copy any
        noise your baby makes and wait for another. If they seldom turn to voices or have become
        quieter, ask your doctor about a hearing test.
      onTrack: >-
        Your baby is playing with sounds and listening for yours. Name what they are looking at in a
        word or two, and use the same gestures each day for “up” and “bye-bye”.
      ahead: >-
        Your baby uses all the sounds and signals listed for this age. Treat their babble as talk,
        answer with real words, and share a board book each day.
    cognitive:
      practise: >-
        Your baby works things out by handling them. Offer one or two safe things at a time, show
        something simple such as a tap or a drop, and give them a slow turn. Choose objects too big
        to fit through a toilet-roll tube.
      onTrack: >-
        Your baby is finding out what things are and what they do. Swap a few safe kitchen things in
        and out of a basket, and half hide a favourite toy for them to find.
      ahead: >-
        Your baby explores in all the ways listed for this age. Try games where something vanishes
        and comes back, or a tub to fill and tip out.
    fine:
      practise: >-
        Hands do their best work when the body feels steady. Sit your baby on your lap at a table
        and offer easy things to grasp, to each hand in turn. Let them try for a while before you
        help.
      onTrack: >-
        Your baby is getting better at taking hold of things. Vary the shapes and sizes, and once
        they have started solids, let them handle soft food while you sit with them.
      ahead: >-
        Your baby has all the hand skills listed for this age. Offer soft finger foods when they
        are ready, and check the floor for coins, button batteries and magnets, which they may soon
        be able to pick up.
    gross:
      practise: >-
        Floor time is where rolling and sitting are learned. Give your baby several spells a day on
        a firm mat, with a toy just to one side and you close by. Keep time in seats short, and
        leave out baby walkers, which cause injuries and do not teach walking.
      onTrack: >-
        Your baby is gaining control of their body. Place toys so that they have to turn and
        stretch, and let them find their own way of getting about, as some babies never crawl.
      ahead: >-
        Your baby makes all the movements listed for this age. Get ready for travel by fitting
        stair gates and fixing furniture that could tip.
    social:
      practise: >-
        Short games that go the same way every time help your baby join in. Play peekaboo or a
        tickle rhyme face to face, and pause before the best part to wait for a look or a smile. Let
        them meet new people from the safety of your arms.
      onTrack: >-
        Your baby knows their people and enjoys their company. Keep up your favourite games, and if
        they turn clingy, a short, cheerful goodbye helps more than slipping away.
      ahead: >-
        Your baby connects with people in all the ways listed for this age. Add clapping and
        waving games, and let them watch other children from your lap.

- ageFromMonths: 12
  ageToMonths: 18
  areas:
    language:
      practise: >-
        Understanding and gestures lay the ground for words. Follow your baby's gaze, name what they
        see in a word or two, and wait, using the language you know best. If they often miss their
        name or everyday sounds, ask your doctor about a hearing test.
      onTrack: >-
        Your baby is linking sounds and gestures with meaning. When they point or try a word, say it
        back clearly and respond as if they had said it perfectly.
      ahead: >-
        Your baby communicates in all the ways listed for this age. Offer choices aloud, such as
        “Banana or pear?”, and add one word to any they say.
    cognitive:
      practise: >-
        Your baby learns most from seeing something done and then having a go. Spend a few minutes
        each day putting things into a tub, taking them out and hiding them under a cloth. Clear
        other toys away so that there is one puzzle at a time.
      onTrack: >-
        Your baby is testing how things fit, hide and work. A low drawer of safe tubs, lids and
        spoons gives them plenty to investigate while you are nearby.
      ahead: >-
        Your baby solves all the little problems listed for this age. Offer cups that nest and a
        simple shape sorter, and let them copy you with a cloth or a brush.
    fine:
      practise: >-
        Meals are the easiest place to practise finger skills. Put a few soft, pea-sized pieces of
        food on the tray, sit with your baby and let them do the picking up. Between meals, offer
        board books and things to drop into a tub.
      onTrack: >-
        Your baby's fingers are becoming more exact. Let them turn the pages, hold a cup and try a
        chunky crayon with you watching.
      ahead: >-
        Your baby has all the hand skills listed for this age. Hand over a loaded spoon at meals,
        and show them how one block sits on another.
    gross:
      practise: >-
        Standing and stepping take a great many tries. Give your baby barefoot time beside a steady
        sofa, with toys on the seat and on the floor, so that they have reasons to go up and down.
        Leave out sit-in walkers, which cause injuries and do not teach balance.
      onTrack: >-
        Your baby is working on being upright, and healthy babies start walking across a wide range
        of ages. Clear a safe route along the furniture and let them set the pace.
      ahead: >-
        Your baby makes all the movements listed for this age. Offer a sturdy box to push and some
        grass to try, and keep stairs gated, as climbing comes next.
    social:
      practise: >-
        Get down to your baby's level and join whatever has their attention. Copy what they do, then
        repeat one simple song or game each day until they know their part. Answer every look, reach
        or offered toy warmly.
      onTrack: >-
        Your baby is starting to take a real part in games. Keep action songs and give-and-take
        games in the day, and show interest in whatever they bring you.
      ahead: >-
        Your baby joins in with people in all the ways listed for this age. Spend time near other
        small children, and let your baby help by holding a sock or the clean diaper.

- ageFromMonths: 18
  ageToMonths: 24
  areas:
    language:
      practise: >-
        Set aside ten quiet minutes a day to follow your child's play and put it into short words.
        Name things more often than you ask questions, and leave a gap for any attempt. Words in
        every home language count, and a hearing test is worth asking about when words are slow to
        come.
      onTrack: >-
        Your child is gathering words and understands more than they say. Repeat their word and add
        one, so that “car” becomes “red car”, and look at picture books together daily.
      ahead: >-
        Your child uses and understands words in all the ways listed for this age. Bring in action
        words such as “jump” and “wash”, which help them start joining words together.
    cognitive:
      practise: >-
        Make each puzzle easy enough to win, with one shape, one hole or one hiding place. Show it
        slowly, hand it over and wait before you help. Everyday jobs count too, so give your child a
        cloth while you wipe the table.
      onTrack: >-
        Your child learns by copying and by trying again. Keep tubs, lids and simple shape toys
        within reach, and let them join in with safe jobs round the home.
      ahead: >-
        Your child works out everything listed for this age. Add a puzzle with two or three
        pieces, and start a little pretending by giving a teddy its dinner.
    fine:
      practise: >-
        Posting, scribbling and drinking from a cup all improve with a few minutes a day. Start with
        big pieces and wide openings, and steady the box or paper for your child. Put only a sip in
        the cup, so that spills hardly matter.
      onTrack: >-
        Your child's hands are learning to aim and let go. Keep crayons, blocks and posting games in
        use, and let them feed themselves even when it is messy.
      ahead: >-
        Your child has all the hand skills listed for this age. Try taller towers, large bricks
        that pull apart, and squashing dough together at the table.
    gross:
      practise: >-
        Your child needs plenty of time on their own feet. Let them walk short parts of each outing,
        squat for toys and clamber over cushions on the floor. Stay within reach on steps and
        furniture.
      onTrack: >-
        Your child is getting steadier on the move. Visit grass, gentle slopes and low steps
        together, and give them things to carry from one room to another.
      ahead: >-
        Your child makes all the movements listed for this age. Bring out a big ball and play
        gentle chasing games, and check that windows and tall furniture are secured against a
        climber.
    social:
      practise: >-
        Sharing attention is the thing to practise now. Sit facing your child, join in with what
        they have chosen, and respond with delight when they look at you, point or bring you
        something. Keep small routines for greetings, dressing and books the same each day.
      onTrack: >-
        Your child is exploring with you as their safe base. Look where they point, accept their
        invitations to play, and put a name to big feelings when they come.
      ahead: >-
        Your child connects with people in all the ways listed for this age. Offer simple choices
        and time beside other children, with spare toys, since sharing comes much later.

- ageFromMonths: 24
  ageToMonths: 36
  areas:
    language:
      practise: >-
        Talk about what your child is doing in phrases just a little longer than theirs, then wait.
        Say a muddled word back correctly without asking them to repeat it, and share a book every
        day with screens off. Hearing affects talking, so ask your doctor about a test if words are
        slow to grow.
      onTrack: >-
        Your child is building up words and ways to use them. Stretch what they say, so that “dog
        run” becomes “Yes, the dog is running”, and chat about the pictures in books.
      ahead: >-
        Your child talks and understands in all the ways listed for this age. Ask what is
        happening in a picture, talk over the day at bedtime, and leave gaps in songs for them to
        fill.
    cognitive:
      practise: >-
        Pick one short matching, puzzle or pretend game and play it for several days running. Begin
        with two choices and add a third when that is easy. Think aloud as you play, such as “It
        doesn't fit, so I'll turn it”.
      onTrack: >-
        Your child is matching, pretending and solving small problems. Pair socks together, turn
        boxes into buses, and give them a moment to find their own answer when they are stuck.
      ahead: >-
        Your child does all the thinking and pretending listed for this age. Sort things by colour
        or size, count steps aloud, and let pretend games grow into little stories.
    fine:
      practise: >-
        Give your child's hands a short job every day, such as squeezing dough, stacking blocks or
        drawing on a big sheet. Choose chunky things and a seat where their feet are supported. Let
        them use whichever hand they like.
      onTrack: >-
        Your child's two hands are learning to work as a team. Offer lids to twist, bricks to join
        and crayons to draw with, and allow extra time for them to manage their own spoon.
      ahead: >-
        Your child has all the hand skills listed for this age. Try drawing circles, tearing paper
        for a collage and rolling dough into snakes, with you at the table.
    gross:
      practise: >-
        Aim for active play in several bursts each day, outdoors when you can. Show one move at a
        time, such as a kick, a sideways step or a jump, and offer your hands until your child lets
        go. Stay within reach on steps.
      onTrack: >-
        Your child is moving with more balance and speed. Mix running, ball games and dancing, and
        let them try low playground equipment with you beside them.
      ahead: >-
        Your child makes all the movements listed for this age. Build a course of things to step
        over, go round and jump off at floor level, and try standing like a flamingo together.
    social:
      practise: >-
        Two-year-olds learn to manage feelings and routines by doing them with you. Keep washing,
        dressing and tidying in the same order each day, give your child one small part, and praise
        the try. Name feelings as they happen, and keep play with other children short and calm.
      onTrack: >-
        Your child is noticing other people and wanting to do more alone. Offer two choices you are
        happy with, and arrange time beside other children, expecting to help with turns.
      ahead: >-
        Your child does everything listed here with people and daily routines. Give them a small
        regular job, and practise “my turn, your turn” in games with you.

- ageFromMonths: 36
  ageToMonths: 48
  areas:
    language:
      practise: >-
        Make room each day for a chat about something your child loves, with more comments than
        questions. Reread favourite books and talk about who is doing what. If they are often hard
        to understand or seem to mishear, ask your doctor about hearing and speech checks.
      onTrack: >-
        Your child is becoming someone you can have a conversation with. Answer their questions
        simply, ask what they think, and slip in new describing words as you go.
      ahead: >-
        Your child talks and understands in all the ways listed for this age. Invite them to
        retell a favourite story or tell someone else about their day.
    cognitive:
      practise: >-
        Ideas such as “one”, “bigger” and “heavier” make most sense in the hand. Practise one at a
        time while laying the table or unpacking shopping. Join your child's pretend play and offer
        just one new idea for what happens next.
      onTrack: >-
        Your child is comparing things and using their imagination. Sort the washing together, count
        out snacks, and keep a few boxes and cloths for make-believe.
      ahead: >-
        Your child does all the thinking and pretending listed for this age. Try bigger jigsaws
        and simple patterns, and ask “What do you think will happen?” before you find out together.
    fine:
      practise: >-
        Strong, nimble fingers come from play as much as from drawing. Spend a few minutes a day on
        dough, building or threading, and draw big shapes for your child to follow. Sit with them
        for scissors and anything small.
      onTrack: >-
        Your child is gaining control of crayons and small tools. Keep paper and short crayons
        handy, and let them help tear, stir and spread at mealtimes.
      ahead: >-
        Your child has all the hand skills listed for this age. Move on to large buttons, pouring
        from a small jug, and cutting and sticking with you beside them.
    gross:
      practise: >-
        Balance improves with daily chances to wobble safely. Play at statues, step over lines and
        kick a ball on soft, level ground, offering a hand at first. Keep it playful, and stop while
        your child is still enjoying it.
      onTrack: >-
        Your child is learning to balance, stop and change direction. Keep plenty of active play in
        every day, with follow-my-leader, ball games and trips to the playground.
      ahead: >-
        Your child makes all the movements listed for this age. Add catching a big ball, first
        hops, or a tricycle or balance bike with a helmet, well away from traffic.
    social:
      practise: >-
        Joining in is easier with one playmate and a familiar game. Stay close at first, lend your
        child words such as “Can I play?”, and keep goodbyes short and predictable. If they go to
        nursery, ask the staff what they see there.
      onTrack: >-
        Your child is finding their feet with other children and with looking after themselves.
        Arrange regular play with the same few children, and leave time for them to do their own
        washing and dressing.
      ahead: >-
        Your child does everything listed here with people and daily routines. Try simple games with
        turns, and talk about how the characters in stories feel.

- ageFromMonths: 48
  ageToMonths: 72
  areas:
    language:
      practise: >-
        Read together every day, and pause to talk about what happened and why. Help your child tell
        their own news with prompts such as “And then?”, giving them time to finish. If talking or
        listening seems hard at nursery or school too, ask your doctor about hearing and speech
        checks.
      onTrack: >-
        Your child is using talk to explain and to tell stories. Swap news at meals, play with
        rhymes, and explain new words as you meet them in books.
      ahead: >-
        Your child talks and listens in all the ways listed for this age. Try longer stories read
        over several evenings, riddles, and tales you make up in turns.
    cognitive:
      practise: >-
        Weave colours, counting and comparing into real jobs, a few minutes at a time. Work on one
        idea until it is comfortable, and finish on something your child can do. Some of these
        skills depend on what they have been shown, so ask their teacher what they have met so far.
      onTrack: >-
        Your child is making sense of numbers, pictures and the order of things. Cook together, play
        simple dice games, and look for signs and numbers when you are out.
      ahead: >-
        Your child does all the thinking tasks listed for this age. Follow their questions with
        small experiments, such as what floats, and let them plan a model or a picture before making
        it.
    fine:
      practise: >-
        Short, enjoyable jobs build hand control better than long spells of writing practice. Try
        dough, clothes pegs, big buttons and cutting thick paper with you alongside. If your child
        favours their left hand, give them left-handed scissors.
      onTrack: >-
        Your child is handling tools and fastenings with growing care. Let them pour, button and cut
        for real purposes, and make cards or labels together.
      ahead: >-
        Your child has all the hand skills listed for this age. Offer paper folding, more detailed
        building and drawing, and a first try at tying a knot.
    gross:
      practise: >-
        Choose one move, such as catching, jumping or hopping, and play at it for a few minutes most
        days. Make it easy at first with a bigger ball, a shorter distance or a hand to hold. Cheer
        the effort, and avoid races against other children for now.
      onTrack: >-
        Your child is putting balance, strength and timing together. Keep lively play in every day,
        with climbing, dancing, chasing and ball games.
      ahead: >-
        Your child makes all the movements listed for this age. Try hopscotch, skipping, a smaller
        ball, or cycling with a helmet and an adult close by.
    social:
      practise: >-
        Rehearse tricky moments, such as waiting, losing or asking to join in, with toys when
        everyone is calm. Keep playdates small, give your child one daily job of their own, and say
        exactly what they did well. Their teacher can tell you how they get on in a group.
      onTrack: >-
        Your child is learning about friendship, rules and doing their part. Play games with turns,
        talk about feelings on both sides of a quarrel, and let them manage their own clothes.
      ahead: >-
        Your child does everything listed here with people and daily routines. Let them help plan a
        family activity, and give them a chance to settle small disagreements before you step in.
