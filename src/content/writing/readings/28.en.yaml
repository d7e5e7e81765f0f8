judgment:
  headline: The beam is bending; act now.
  gist: An extraordinary load needs an extraordinary move.
  plain: The roof beam is massive in the middle and weak at both ends, and it has begun to sag. You are carrying more than the structure was built for, and ordinary measures will not do. Standing underneath and hoping is the worst course. Make the unusual move, calmly and even if you must make it alone, and you will come through.
  work: The business or the job has outgrown its supports. Restructure, shed load or move on, this month.
  love: Too much is resting on too little, and the present arrangement cannot hold. Propose the big change, gently, even if relatives disapprove.
  trouble: The strain is past what rest at the weekend can repair. Get help and change something major before it gives way.
lines:
  - headline: Take more care than seems necessary.
    gist: Extra caution at the outset cannot be faulted.
    plain: The vessel could perfectly well stand on the ground, yet someone first spreads clean white grass beneath it. You are at the start of something weighty, and this is the right kind of excess. The precaution is cheap and may look fussy. Take it anyway, and set the thing down as softly as you can, for nothing handled so gets broken.
    work: Make the backup, read the small print and rehearse once more. An hour’s preparation protects a great deal here.
    love: Prepare the ground before you raise the serious matter. Choose the place and the first sentence with tenderness.
    trouble: Take the extra test or the simple safeguard, even if others think it overcautious. Have things ready at home before you need them.
  - headline: New shoots from the old root.
    gist: An unlikely pairing brings real renewal.
    plain: A willow that looked dead sends up shoots from its base, and an old man marries a young wife and has a family after all. Something in your life that seemed finished can grow again, by joining with what is fresh and quite unlike it. The match is unconventional. It works because the new growth comes from the root, so welcome it.
    work: Pair your experience with a young partner or a new method. The tired business has another life in it.
    love: A late love, or one between very different adults, can be fruitful. Let the other person soften your set ways.
    trouble: Vigour can return even after a long dry spell. Rebuild from the foundations, and spend time with people who have energy to spare.
  - headline: Accept a prop, or it breaks.
    gist: Rigid self-reliance ends in collapse.
    plain: The beam is giving way at the very point where it is stiffest. You have answered a growing load by becoming harder, refusing advice and turning helpers away, until nobody can get near enough to shore you up. On this course the roof comes down, and on others besides you. Take weight off at once, and let someone in.
    work: You cannot deliver all this alone, and insisting will sink the project. Tell someone today that it is slipping, and hand part of it over.
    love: You have been holding this home up alone and turning every helper away, and it is giving under you. Tell someone outside how things really stand, and take the support that you refused.
    trouble: You are near the point of breakdown and still saying that you are fine. Stop work and see a doctor before the decision is made for you.
  - headline: Hold up the roof, and only that.
    gist: The load is borne; a side interest would shame you.
    plain: The beam arches upward and takes the weight. You have the right mixture of strength and give for this emergency, and things are holding because of you. What could spoil it is a second purpose, some private attachment tugging at you from below. Keep your whole mind on what you are supporting, and leave the other thing alone until this is done.
    work: The rescue is working. Do not use it to favour a friend or to pick up something for yourself.
    love: You are keeping the household up through a heavy time. An outside attachment or a hidden agenda would undo the credit of it.
    trouble: You are bearing this well on the present plan. Add no side remedy or extra commitment that could pull it out of line.
  - headline: Blossom will not save the tree.
    gist: A brief show, with neither harm nor credit.
    plain: A withered willow breaks into flower, and an old woman takes a young husband. It is pretty and does nobody wrong, but flowers draw on the last of the sap and no new root is made. The revival that you are looking at is of that sort. Enjoy it for what it is, if you wish, and do not plan on its lasting.
    work: The rebrand or the prestigious partner will bring attention and no new income. Look to the customers and junior staff who could really renew things.
    love: The attention is flattering, and no fault in either of you. Ask whether anything is growing from it before you rearrange your life.
    trouble: A burst of energy or a cosmetic improvement is not yet recovery. Do not spend it all, and keep treating the cause.
  - headline: Too deep, so make for the bank.
    gist: A brave attempt fails, without disgrace.
    plain: Someone wades into a river too deep for them, meaning to do right, and the water closes above their head. You have taken on more than your strength can carry through. Nobody can fault the motive, and it will not make the river shallower. Expect this attempt to fail, count what it is costing, and reach for the bank or for a hand.
    work: The cause may be worthy, but it is swallowing your money and your name. Stop adding to it and get advice on winding it down.
    love: You cannot save someone by going under with them. It is no betrayal to step back and bring in other help.
    trouble: You are out of your depth, and that is not your fault. Call for urgent help now, since nothing here asks you to sacrifice your health or your life.
