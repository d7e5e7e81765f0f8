judgment:
  headline: Have much and claim little.
  gist: Modesty gets through, and ends well.
  plain: A mountain lies hidden inside the earth, its whole height there and none of it on show. Modesty means having the substance and not taking up the room. What is full gets worn down and what is low gets filled, with land and with people alike. Take the lower place, even if you are overlooked at first, and you will finish what you began.
  work: Promise less than you can deliver and let the results be discovered. Where shares are uneven, level them, starting with your own.
  love: Give up needing to be the more important one. A home in which each makes room for the other lasts.
  trouble: Do not assume that you know best or are the exception. Small, unheroic measures, faithfully kept, will see this to a good end.
lines:
  - headline: Go humbly, and cross the river.
    gist: The unassuming get through great difficulties.
    plain: Standing in the lowest place, you do not even make a point of being humble about it. That turns out to be excellent equipment for a dangerous crossing. Someone with no pretensions travels light, asks the way readily and meets no resistance, because everyone is willing to help. Undertake the big thing, in just that spirit.
    work: Apply for the daunting job or start the hard project as a declared beginner. People will teach you what they would hide from a rival.
    love: You can get through a difficult passage together if you come without pretensions, ready to listen. Humility asks you to give up being important, never being safe.
    trouble: Face the major step without any show of bravery. Ask for help with each part, and it will be readily given.
  - headline: Let your sincerity be heard.
    gist: Heartfelt modesty earns a good name.
    plain: What fills the heart comes out in the voice, as a bird’s call does. Your modesty is real, so it sounds in how you speak and look, and people have begun to talk of it. There is no need to muffle that or to cultivate it. Stay the same person now that you are well thought of, and good will follow.
    work: Your reputation is travelling by word of mouth. Let it, and go on thanking people as specifically as you always have.
    love: Say aloud the appreciation that you feel. It will be believed, because your face has been saying it already.
    trouble: Say simply that you are finding this hard. An unaffected word brings the right people to you.
  - headline: Do the most and boast the least.
    gist: Hard work without pride wins everyone over.
    plain: The heavy work was yours, and everyone depends on you and knows it. To be modest with nothing to your name is easy; to be so with real achievements is the rare thing. Do not present the bill, even silently. Carry the task right through to its end in the same manner, and people will follow you gladly.
    work: The success is largely yours, so name the others when you report it. Stay for the unglamorous final stage.
    love: You carry much of this household. Ask for help when you need it, but do not turn your labour into a debt that can never be paid.
    trouble: Your efforts are working, and this is no time to declare victory. Finish the programme as diligently as you started it.
  - headline: Show consideration in every direction.
    gist: Active modesty makes everything go well.
    plain: Above you is a gracious superior, and below you someone who has done more than you have. Feeling humble is not enough here; it has to be put about, like a host waving others through the door. Defer upward and give credit downward, in every ordinary dealing and without overdoing it. Then nothing you attempt will meet with obstruction.
    work: Make sure that your best subordinate’s work is known by name at the top. Keep doing your own job, since modesty is no excuse for standing idle.
    love: Between the older generation and the younger, be the one who makes way. Thank whoever really does the work of the house, in front of the rest.
    trouble: Several people have a hand in helping you. Be as courteous to the receptionist and the carer as to the specialist, and everything will run more smoothly.
  - headline: Modesty may take firm action.
    gist: People back you unpaid, and firmness succeeds.
    plain: Your neighbours stand with you although you have no riches to hand out, because you have never lorded it over them. But there is someone whom gentleness has not moved and will not. Being modest does not require you to put up with that. Act against the offence decisively, with the support you have earned, and it will go well in every respect.
    work: Enforce the contract or confront the person who exploits your good nature. Colleagues will support you without being asked twice.
    love: You have been accommodating, and one person has taken advantage. Draw the line firmly, in words, and the rest of the family will be with you.
    trouble: Mild measures have had their chance. Agree to the more active treatment that is advised, or take the formal step, and let friends rally round.
  - headline: Put your own house in order.
    gist: Firmness works, within your own borders.
    plain: You are known for modesty, and yet it has not got you what you hoped for, since your reach is short. Softness has gone as far as it can. Call out the troops, but march them only on your own towns, meaning your habits, your affairs and the people you answer for. There you may be as strict as you like, and it will help.
    work: Leave the wider organisation alone and fix your own team or books. Stop apologising for the disorder and clear it.
    love: Before lamenting that you are not appreciated, tackle what is yours to change. Keep one firm rule for yourself at home.
    trouble: Direct your effort at what lies within your control. Be disciplined about sleep, drink and appointments, and let go of what others ought to be doing.
