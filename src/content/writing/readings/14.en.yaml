judgment:
  headline: You have plenty; use it well.
  gist: Abundance, and great success with it.
  plain: The sun stands high and everything under it is lit and yours to see. You have a great deal, in means, talent or willing helpers, and it has gathered because you were open more than because you grasped. The outlook is excellent. Use what you have with energy and a clear eye, checking what is bad and backing what is good, each in its season.
  work: Resources and able people are available, so fund the best of your plans properly. Keep the accounts where everyone can see them.
  love: There is more love and goodwill around you than you have counted. Be generous with it, and host the gathering.
  trouble: You are well supplied to deal with this. Spend on good care or good advice, and let the many who are willing do their part.
lines:
  - headline: Remember what it was to go without.
    gist: Wealth has done you no harm so far.
    plain: Plenty has newly come to you, and it has not yet had time to spoil you or attract the wrong friends. There is nothing blameworthy in having it. The harm comes later, by way of ease and self-importance. Go on treating your position as a difficult one, as you did when you had less, and you will stay clear.
    work: Leave the first profit or pay rise untouched for a while. Be slow to take up with those who have only now discovered you.
    love: All is well and nothing has been spoiled. Keep taking the trouble that you took when you were unsure of each other.
    trouble: No damage has been done yet, which is the best time to be careful. Stay away from the indulgences that you can now afford.
  - headline: Load the big wagon and go.
    gist: You can carry this much, and carry it far.
    plain: A great wagon takes a heavy load without cracking, because it is strongly built and the weight sits in the middle. You are being trusted with a lot, and you are equal to it. What you have is meant to be taken somewhere, so do not leave it standing in the yard. Stow it evenly, choose the destination and set off.
    work: Accept the large assignment or put the idle capital to work. See that the systems under it are as big as the job.
    love: This relationship can bear a real load, such as a move or a child. Share out the weight before you start.
    trouble: You have the constitution and the support for a long haul. Arrange the practical side, transport included, and begin.
  - headline: Offer it to something larger.
    gist: The generous can do this; the grasping cannot.
    plain: A duke brings the wealth of his lands to the Son of Heaven, knowing that he held it in trust. You have enough now for the same question to arise, whether it is only yours or is for something. Put a real part of it at the service of the whole. A small-minded person cannot bear to, and is harmed by what he keeps.
    work: Give your department’s best results or people to the common effort. Pay what is due in tax and credit, without looking for a way round.
    love: Bring a generous share of what you earn and know to the family table, and keep no tally. The duke still keeps his lands, and you may keep money of your own.
    trouble: Do not let guarding your money or your pride become the problem. Hand over what those in charge of the case need, and give something back when you can.
  - headline: Do not outshine the one above.
    gist: Playing down your plenty keeps you blameless.
    plain: You have grown so prosperous that, standing next to the person at the top, you could be taken for a rival. It takes clear sight to notice this from the inside. Do not swell to the full size that your means allow. Leave off the display, keep apart from others who flaunt theirs, and make it obvious where your loyalty lies.
    work: Your budget or following is starting to rival your chief’s. Decline the bigger office and keep your successes matter-of-fact.
    love: If you earn or shine more than those close to you, do not make them feel it. Choose the smaller celebration.
    trouble: More is not better here, whether of supplements, exercise or legal firepower. Ask whoever treats or advises you how much is enough, and stop at that.
  - headline: Be trusting, and keep your dignity.
    gist: Trust is returned, and respect comes with it.
    plain: You deal openly with people and they answer in kind, which is why so much has come into your hands. But in comfortable times, kindness by itself gets taken for granted. Let there be something in your bearing that nobody would care to trifle with. With warmth and a little awe together you need no guards, and all goes well.
    work: Share information freely and delegate. When a standard is breached, respond at once and calmly, so that it need not happen twice.
    love: The confidence between you is mutual and real. Keep a few things that you will not put up with, and say what they are.
    trouble: Be candid with those helping you, and expect the same candour back. Being a pleasant patient or client does not stop you insisting.
  - headline: Heaven is on your side.
    gist: Blessing comes, and everything is favourable.
    plain: At the very summit of plenty, where most people overflow, you are helped as if from heaven. It is no accident. Help goes to one who keeps faith, moves with the grain of things and honours wiser people, and who holds great possessions as though they were not the point. Continue in that way and go ahead with what you intend.
    work: Proceed, since luck and timing are with you. Credit your advisers publicly and let some of the gain pass through your hands.
    love: You are fortunate in each other, and may say yes without misgiving. Thank the people who helped to bring it about.
    trouble: Help arrives from beyond what you arranged. Accept it gratefully, and go on following the good advice that brought you this far.
