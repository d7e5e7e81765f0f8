judgment:
  headline: Mean it all the way through.
  gist: Real sincerity reaches even the hardest to move.
  plain: Pigs and fish are the creatures least likely to be impressed, and even they respond to good faith. Yours must be of that depth, empty of ulterior motive, like a boat that floats because it is hollow. With it you can reach difficult people and cross the great river. See that what you are true to is right.
  work: Deal with complete openness, even with the most stubborn party. On that footing you can take on a large and risky venture.
  love: Put aside what you have already concluded, and listen. Someone who has been unreachable will feel the difference.
  trouble: Tell the entire truth about this, to yourself first. With real trust between you and those helping, a daunting step becomes possible.
lines:
  - headline: Weigh it first, then trust wholly.
    gist: Considered trust is fortunate; a divided heart cannot rest.
    plain: Trust is just beginning, and this is the time to think about where you place it. Consider well whether this person or course deserves it. Once you have decided, stay decided. If you keep something else in reserve, and glance towards it, you will have no peace with either.
    work: Do the checks before you sign. Afterwards stop shopping around, because a side arrangement would unsettle the main one.
    love: Take your time in judging whether this is the one. If it is, close the other conversations.
    trouble: Choose your doctor or adviser with care, and then give the plan a fair trial. If doubts grow, ask openly for another opinion, since running a second plan in secret will confuse the results.
  - headline: Call, and you will be answered.
    gist: What is heartfelt finds its echo, even unseen.
    plain: A crane calls from the shadows, where nobody can see it, and its chick answers. You do not need a platform. What you truly feel and say, even in private, reaches those who are akin to you, and they respond from the heart. You have something good in your cup, so offer to share it.
    work: Do the work that you believe in, however obscure your position. The right collaborators will hear of it, and you should cut them in generously.
    love: The feeling is returned. Say it simply, and invite the other person to share something that you love.
    trouble: Speak honestly about what you are going through, even quietly and to few. Someone who knows it from the inside will answer.
  - headline: Take back your own centre.
    gist: Your moods swing on another person’s every move.
    plain: Now you beat the drum, now you stop; now you weep, now you sing. All of it depends on one other person, whether rival or beloved, and on what they did last. With your centre placed in someone else, you cannot hold any course, and it is exhausting. Find something that stays true whatever they do.
    work: You are letting a competitor or a client set your strategy day by day. Fix your own plan for the quarter and check on them less.
    love: Elation and despair by turns are no measure of love. Keep up your own friends and occupations, and decide nothing at either extreme.
    trouble: Each scrap of news is throwing you up or down. Keep regular hours, and if the swings are severe, describe them to a doctor.
  - headline: Leave your yoke-mate for the higher call.
    gist: Parting from an old tie is no fault here.
    plain: The moon is almost full, and a horse leaves the partner it was harnessed with. You are close to the centre of things and much trusted. That trust cannot be divided, so an old pairing has to be given up. Go on alone towards what you serve, and stay just short of full yourself.
    work: Your new responsibility means that you can no longer be one of the old gang. End the special understanding, and never outshine the person who trusts you.
    love: A serious commitment asks you to loosen an earlier attachment. Do it openly, and do not count it as betrayal.
    trouble: Getting better may mean parting from the companion with whom you shared the old ways. Follow the better guidance, and do not assume that nearly there is there.
  - headline: Be the bond that holds them.
    gist: Your good faith keeps everyone together.
    plain: You are at the centre, and what links these people to one another is that each of them believes you. Such trust binds like hands clasped tight. It is simply what your position requires, and without it they would drift apart. Keep faith with all of them, the far as well as the near.
    work: The partnership is held by your word more than by the contract. Tell everyone the same thing, and honour the small promises.
    love: Others in the family take their security from your constancy. Make the commitment explicit, and keep in touch with the one who is furthest away.
    trouble: Keep the people involved in this closely joined and fully informed. Your frankness is what lets them pull together.
  - headline: The crowing has outflown the bird.
    gist: Claims that outrun the truth cannot last.
    plain: A cock’s cry climbs to the sky, while the cock stays on the ground. Your words, or your reputation, have risen far above what is behind them, and you may have come to believe them yourself. To insist now will end badly. Come down to what you can actually do.
    work: The publicity has got ahead of the product. Correct the claim before someone tests it, and stop raising money on it.
    love: Grand declarations are standing in for things not done. Promise less, and do not cling to a vow or a belief that the facts have emptied.
    trouble: Conviction alone will not carry this, however loudly it is repeated. Test the confident claim, yours or a healer’s, against proper evidence.
