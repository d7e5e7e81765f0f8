judgment:
  headline: Agree on small things.
  gist: While you differ, only modest aims succeed.
  plain: Fire rises and water sinks; two sisters share a house and want different lives. You and others are pulling apart, and no large joint undertaking can be carried in that state. Yet difference need not be enmity. Find the small matters on which you can still act together, and those will go well.
  work: Put off the merger or the grand plan, since the parties do not want the same thing. A limited job with clear edges can still be done at a profit.
  love: Do not try to settle the whole future while you are at odds. Share a meal or an errand, and allow each other to be different.
  trouble: Opinions conflict, and the whole problem will not yield at once. Settle one practical point at a time, and ask advisers who disagree what they both recommend.
lines:
  - headline: Let the horse come home.
    gist: What strayed returns; civility keeps you from harm.
    plain: A rift has just opened, and your horse has bolted. Chasing would only drive it further, and left alone it will come back. Meanwhile someone you dislike wants to see you. Receive them politely, because shutting people out at such a time makes enemies. Neither pursue what leaves nor repel what comes.
    work: Do not run after the client or colleague who has walked off, as shared interests will bring them back. Take the meeting with the difficult person and promise nothing.
    love: Stop sending messages, and give the one who has withdrawn room to return. Be civil to the awkward relative, though you owe no meeting to anyone who frightens you.
    trouble: Some of what you have lost will come back without a struggle. Face the unwelcome letter or appointment, because avoiding it is what would cause harm.
  - headline: Meet them by the side way.
    gist: An informal meeting mends things without fault.
    plain: You and the person you ought to be working with have drifted apart, and the front door is closed. Then you come upon each other in an alley. Take the chance, and even go a little out of your way to make it. Dropping ceremony to restore a proper tie is no loss of principle.
    work: The formal channel to your manager or client has stopped working. Catch them over coffee or in the corridor, and say there what you would be content to have minuted.
    love: A summit would make you both stiff. If the other person is willing to meet, choose some ordinary errand and let the talk start sideways.
    trouble: The help you need may be reached by an indirect route, such as an introduction or a cancelled slot. Ask around, so long as it leads to the properly qualified person.
  - headline: Hold on through a humiliating start.
    gist: It begins badly and ends well.
    plain: Your cart is dragged from behind, your ox is stopped in front, and you are treated like a branded criminal. People on both sides are keeping you from the one you belong with, who has come to doubt you as well. None of this is the last word. Keep your direction, and you will be reunited.
    work: You are being obstructed from two sides and blamed into the bargain. Join neither camp, and keep working towards the one person who can clear your name.
    love: Others have come between you and given a false picture of you. Stay constant and let the facts catch up. If the injuries are real blows, get to safety, since this is no counsel to bear them.
    trouble: The first stage is rough and may bruise your dignity. Do not judge the outcome by it, and keep going back until you reach someone able to help.
  - headline: Trust the one ally you find.
    gist: One honest bond makes the danger bearable.
    plain: You are isolated, with people on either side who do not share your mind. Then you come upon someone of real worth who is just as alone. Be open with that person, and let them be open with you. The situation stays risky, but two who trust each other can get through it without fault.
    work: You have no faction, but someone elsewhere in the organisation, perhaps junior, thinks as you do. Share what you know and back each other.
    love: Feeling like the stranger in your own circle, you meet a person who understands. Give that friendship your honesty, even if it is not the kind of bond that you were looking for.
    trouble: Isolation is the most dangerous part of this. Tell one sound person the whole of it, ideally someone who has been an outsider in the same way.
  - headline: Go to the one who is willing.
    gist: Reunion is easier than you expect.
    plain: One of your own kind is ready to close the gap, and will get through to you as easily as teeth go through tender meat. The estrangement looked tougher than it is. You may be the senior party, but do not stand on that. Go to meet them, and there will be cause to celebrate.
    work: An able colleague wants to work with you and can supply what you lack. Make the approach yourself and take them fully into your confidence.
    love: Where the rift was only a quarrel, the other side has already softened. Pay the visit and stay to eat; little will need explaining.
    trouble: Someone close and capable is waiting to be asked. Let them get properly involved, and the obstacle will prove softer than it looked.
  - headline: Lower the bow and look again.
    gist: Suspicion clears, and the enemy proves a friend.
    plain: Alone too long, you see a filthy pig and a cartload of ghosts, and you draw your bow. Look again before you shoot. The figure approaching has come to join you, and the horrors were made by your own suspicion. If no harm has been done you, go towards them, and the tension will break like rain.
    work: You have built a plot out of a few ambiguous signs. Ask a direct question before sending the accusation, for the supposed rival may be bringing an offer.
    love: Check what you actually saw against what you have imagined since. If nothing was done to you, admit the suspicion aloud and let yourself be reconciled.
    trouble: Fear has been filling in what you do not know. Get the facts from a test or a frank conversation, and if the dread will not lift, mention that too.
