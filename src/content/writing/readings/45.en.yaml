judgment:
  headline: Gather round something that matters.
  gist: People and means come together, and generosity succeeds.
  plain: 'People are coming together, and a crowd needs a centre. The king gives them one by going to the ancestral temple. Find the purpose that your group holds in common, and a leader worthy of it. With so much assembled, this is the time for the large offering: be generous, and undertake something.'
  work: Bring everyone into one room, state the common aim and put one capable person in charge. Fund it properly, and settle how disputes will be handled before money piles up.
  love: Hold the reunion, the wedding or the remembrance, and do it handsomely. What you honour together will bind you more than conversation does.
  trouble: Rally everyone who can help, under one experienced lead. Do not economise on this, and keep something in hand for the unexpected.
lines:
  - headline: Call out, and let them laugh.
    gist: Wavering ends once you go to the right person.
    plain: You knew whom you wanted to join, but the company nearest to hand has muddled you, and your loyalty comes and goes. Call out to the one you first trusted. The bunch around you will laugh, and that is all that it will cost. Pay no attention and go.
    work: You have drifted in with a clique while the team that you respect is elsewhere. Ask plainly to join it, and put up with the teasing.
    love: Friends’ opinions have made you blow hot and cold. Tell the person what you feel, even at the risk of looking foolish.
    trouble: Embarrassment is all that stands between you and help. Ask for it out loud, and go back to the plan that you believed in before others confused you.
  - headline: Let yourself be drawn in.
    gist: The invitation is good, and sincerity is gift enough.
    plain: Someone worth joining is drawing you towards them from a distance. You have kept your own mind among people who think otherwise, and now you need only answer the pull. Do not hold back because you have little to bring. Where there is trust, the plainest seasonal offering is accepted.
    work: Accept the introduction or the approach from above. Go with a straightforward account of what you can do, and skip the expensive presentation.
    love: The attraction is mutual, so respond when a hand is held out. An honest note will do more than a costly gift.
    trouble: When someone offers to bring you along to the right help, go with them. You need no polished account; the simple truth will do.
  - headline: Try the door that will open.
    gist: Shut out nearby, you are accepted further off.
    plain: You have tried to join the people on either side of you, and stand sighing outside both groups. Nothing will come of trying them again. Further off is someone without much standing, as alone as you are, who will take you in gladly. Go there. It is a little humbling to arrive by way of refusals, and no worse.
    work: Stop courting the prestigious circle that keeps ignoring you. A less glamorous partner would welcome you, and the embarrassment will be brief.
    love: Sighing after people who do not want you is getting you nowhere. Look up the old friend or distant relative who always has time for you.
    trouble: If the first places that you asked have turned you away, do not stop at complaining. Try the modest service or the fellow sufferer whom you overlooked.
  - headline: Gather them for the common good.
    gist: Only a thoroughly good result clears you.
    plain: People are flocking to you, and you have the ear of the person at the top, though you hold no title to either. So much influence in a deputy’s hands invites suspicion. Use it wholly for the common cause and leave nobody out. Done that well, it is greatly fortunate, and no one can object.
    work: You have more following than your job description warrants. Deliver an outstanding result for the whole organisation, and build no private camp.
    love: Everyone in the family confides in you, which gives you power that nobody voted for. Use it to bring them together, without favourites.
    trouble: Plenty of support has collected round you, and it can achieve a great deal. Direct all of it to the real need, and account openly for any money raised.
  - headline: Win the doubters by lasting.
    gist: Your position is sound; full trust takes longer.
    plain: You hold the seat round which people gather, and you hold it rightly. Still, some have come only for the office and do not yet believe in you. Neither argue with them nor press them. Be large-minded, consistent and upright for a long time, and the doubt will wear away.
    work: The title has brought you attendance, and commitment has yet to follow. Keep the same fair policy quarter after quarter, and do not punish the sceptics.
    love: Being the partner or parent in name does not make you trusted, especially in a newly joined family. Be reliably there, and let the slowest take their time.
    trouble: If others doubt that you have this in hand, let months of steady conduct answer them. Choose a plan that you can sustain, and review it without defensiveness.
  - headline: Let it show that you mind.
    gist: Left out and grieving, you are not condemned.
    plain: The gathering has formed and you are outside it, sighing, with streaming eyes and nose. You had placed yourself above it, and nobody came. The grief is fitting, and it is what saves you from worse. Do not pretend to be content up there; someone who is visibly sorry and uneasy makes no enemies.
    work: You have been left out of the team or the deal, and it will not be reversed now. Say honestly that you are disappointed, and ask what you did to become so isolated.
    love: It hurts to be outside the family circle. Let them see the sadness, without turning it into an accusation.
    trouble: Distress is a sound response to being alone with this. Cry if you need to, and tell a doctor, a helpline or a neighbour how bad it has become.
