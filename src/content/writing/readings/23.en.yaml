judgment:
  headline: Stay still while it falls away.
  gist: No move of yours will prosper now.
  plain: A mountain is being worn away from below until only its top is left. What supported you is being stripped off, by people or by a season stronger than you are, and bold resistance would only speed the fall. Start nothing. Be quiet, be generous to those beneath you on whom everything rests, and let the decline run out, as declines do.
  work: Do not invest, expand or pick a fight with the faction that is winning. Protect your core staff and your cash.
  love: The old footing of this bond is crumbling, and a dramatic move will not restore it. Look after the basics and whoever depends on you. If the house is coming down on you or them, get out from under it.
  trouble: Your reserves are being run down, so cancel what can be cancelled. Keeping still does not mean going untreated, or staying anywhere unsafe.
lines:
  - headline: Look under the bed.
    gist: Damage has begun at the base.
    plain: The legs of the bed are being eaten away, while the person lying on it feels nothing yet. Something low down and out of sight is destroying what you rest on, and it has started with the people or principles that seemed too humble to matter. This leads to a fall. Do not trust your comfort, and inspect the foundations.
    work: Junior staff are leaving, or small corners are being cut. Go down and find out, and put no more weight on the business until you know.
    love: The small decencies that hold a home up are going. Take that seriously, even though nothing has been said.
    trouble: Something basic, such as sleep, food or your footing, is being undermined. Have it looked into before it works upward.
  - headline: The frame is going; find support.
    gist: The harm climbs, and you have no ally.
    plain: The rot has passed from the legs into the frame of the bed, the part that holds the rest together. It is nearer now and can be felt, and you have nobody beside you. Staying as you are and insisting that it will hold is the way to come down with it. Take your weight off, and look for help outside.
    work: The damage has reached the management or the main accounts, and nobody there will back you. Prepare your exit and copy what is rightfully yours.
    love: The understandings that held you together are giving way, and you have become isolated. Get back in touch with someone outside the home.
    trouble: This has progressed since you first noticed it. Do not face the next stage unaccompanied, and ask for an earlier appointment.
  - headline: Break with the wreckers.
    gist: Parting from your own side is no fault.
    plain: Those on either side of you are pulling something down, and you are counted as one of them. Your sympathy is with the one decent person holding out. Strip yourself of that company and give your support where it belongs. You will lose your neighbours and may not save the day, but you will have no share in the wrong.
    work: Do not add your name to the campaign against a good colleague. Let that person know where you stand.
    love: When the family gangs up on one member, be the exception. Expect coolness from the rest.
    trouble: Shed the companions who are part of the decline. Keep hold of the one sound connection that you have, even if it is far away.
  - headline: It has reached you; get clear.
    gist: The harm is no longer at a distance.
    plain: The bed has been stripped away entirely, and now it is the sleeper’s own skin. What was a threat to your surroundings has become a threat to you, and there is no margin left for watching or for arguing about who is right. This is misfortune at close quarters. Leave what cannot be saved, and protect your person first.
    work: Your own job, name or savings are now exposed. Get independent advice today and stop guaranteeing anything.
    love: This is now hurting you directly. Go somewhere safe and tell someone, and think about the relationship afterwards.
    trouble: Treat this as urgent. Get medical or emergency help now, without waiting to see how it is in the morning.
  - headline: Lead the others into line.
    gist: Orderly cooperation turns everything to the good.
    plain: The queen leads the women of the palace to the king in due order, like fish on one string, and there is no scheming among them. You have influence over a group that could do real damage. Bring them over instead to support the one who deserves it, each in a proper place. What might have been an overthrow becomes favour for all.
    work: Take your discontented colleagues to the chief with one orderly, constructive proposal. Ask for fair treatment and leave the steering alone.
    love: You can end the rivalry for attention in this family. See that everyone has a turn, and take yours with the rest.
    trouble: String your many small problems together and present them in order to one person in charge. Handled in sequence, they stop feeding one another.
  - headline: Save the last fruit for seed.
    gist: The decent are carried; the destructive lose their roof.
    plain: One large fruit still hangs on the bare tree, and in it is the seed of everything that comes next. You hold what has survived. Keep it whole and use it for others, and people weary of ruin will carry you as in a carriage. Consume it, or go on tearing things down, and you pull the roof off your own hut.
    work: Do not spend the last of the capital or sell the one sound asset. The next enterprise grows from it, and people will rally to you.
    love: One good thing is left between you. Do not use it as a weapon, because it is what you would both start again from.
    trouble: The stripping is nearly over and something essential is intact. Guard it, and let others carry you for a while.
