judgment:
  headline: Move with the times.
  gist: Following succeeds, if what you follow is right.
  plain: The strong one steps down behind the gentler, and both go on gladly. You will be followed to the extent that you can follow, adapting to the hour and to other people as naturally as you go indoors at dusk. This opens the way wide. The one condition is to choose well, for following something crooked can succeed too, and leaves you at fault.
  work: Adapt to what customers and colleagues are actually doing, and drop the outdated plan. Check that the trend is honest before you join it.
  love: Go along with the other person’s wishes more than usual, and they will soon be asking yours. Do it only in things you can respect.
  trouble: Work with your body’s rhythm and the stage that you have reached. Rest when evening comes, and adjust as your advisers do.
lines:
  - headline: Let your role change, and mix widely.
    gist: New company outside your gate brings results.
    plain: What you are responsible for is changing, and your old positions will have to change with it. That is all to the good if you move towards what is right. Do not take your bearings only from those you are fond of, whose mistakes you tend to share. Go out of the gate and talk with all sorts, and you will accomplish something.
    work: Accept the new brief and learn it from people outside your old team. The useful contact will be one you would not have chosen socially.
    love: Your place in the family or the couple is shifting. Let it, and keep up outside friendships that give you perspective.
    trouble: What used to work may need revising. Ask beyond your household, and be ready to change your view for a better-founded one.
  - headline: The easy tie costs the better one.
    gist: Cling to the lesser, and you lose the greater.
    plain: A youngster is close at hand and a grown man is farther off, and you cannot go with both. You are attaching yourself to what is near, easy and slight, simply because waiting is hard. The loss will be quiet, as the worthier thing just ceases to be available. Look at what you are giving up before the choice makes itself.
    work: Small, quick jobs are crowding out the serious opportunity. Turn some away, or the important client will stop asking.
    love: A convenient flirtation or a light companion is costing you someone of substance. You will not be able to keep both.
    trouble: Quick comfort is displacing the slower thing that would really help. Go back to the demanding adviser whom you have been avoiding.
  - headline: Choose the grown-up, and let go.
    gist: You get what you seek, at a price.
    plain: You are attaching yourself to someone mature and well placed, and that means leaving a younger, easier companionship behind. It is the right way round, and what you ask for you will get. Just because it comes so readily, watch how you ask. Do not flatter or bend yourself out of shape to keep the favour, and stay settled in what is right.
    work: Go with the senior mentor or the more demanding firm, though you will miss the old crowd. Ask for what the work needs and no more.
    love: You are outgrowing one attachment and ready for a steadier one. Say goodbye properly, and do not enter the new tie for what it can get you.
    trouble: Leave the casual remedy for the qualified practitioner. You will get the help that you ask for, so then stay with it.
  - headline: Be open about your growing following.
    gist: Gains for yourself are dangerous; transparency clears you.
    plain: You serve someone else, and yet people have begun to follow you, and the rewards are coming your way. However fairly it happened, holding on to that catch will bring misfortune, because it looks like a bid for the top. What saves you is sincerity made visible. Keep to the proper road, account for everything, and turn the loyalty towards the common purpose.
    work: Clients or staff are becoming yours more than the firm’s. Tell your chief before anyone else does, and declare every benefit.
    love: You are winning affection that someone else feels is due to them, perhaps a child’s. Do not collect it as a victory; include them.
    trouble: An advantage that you have gained could be turned against you. Put the facts on record, and keep nothing back from those overseeing the matter.
  - headline: Give your trust to the best.
    gist: Faith in what is excellent is rewarded.
    plain: Everyone follows something, even the person at the top. You have recognised what is really good, in a person or a standard, and it answers you with equal sincerity. Commit yourself to it without keeping a second option warm. The line attaches no warning and no condition, because trust placed so well is simply fortunate.
    work: Back the best person and the best work, and pay what they are worth. Quality is the safe choice here.
    love: This is a good match, and your confidence in it is well placed. Tell the other person what you admire in them.
    trouble: You have found sound help, so rely on it fully. Give your attention to what is going right and do more of that.
  - headline: This bond is tied twice over.
    gist: Devotion so complete becomes a sacred thing.
    plain: Following has reached its limit, and you are held as though tied and then tied again. The old king’s people clung to him like that when he moved to the western mountain, and there he made his offering. Such attachment cannot be casually undone. Given to something worthy, it deserves a solemn acknowledgement; given to anything less, it is too much.
    work: You are bound to this enterprise by loyalty as much as by contract. Honour those who have stayed with you, and read any further lock-in with care.
    love: Mark a deep attachment with a vow or a family rite. If you are being held against your will, that is not devotion, and you should get help to leave.
    trouble: Lean on the ties and the faith that have never let go of you. If what grips you is a habit or a fear, it will take other hands to loosen it.
