judgment:
  headline: Shine while it is noon.
  gist: This is the peak; use it without grieving.
  plain: Everything is at its fullest, with clear sight and the power to act together. The sun at noon must go down, and you may already feel the sadness of that. Do not spend the hour on it. Be like the noon sun, lighting every corner, and see that the plenty reaches everyone without being pushed to excess.
  work: Business is at its height, so make the big decisions while you can see and afford them. Look into the neglected corners, and do not budget as though every year will be this one.
  love: These are full days, and dreading their end would waste them. Give everyone in the family a share of your attention now.
  trouble: You have as much light and help on this as you are likely to get. Have it fully investigated and settled now, instead of brooding on what may come.
lines:
  - headline: Team up with your match.
    gist: An equal partnership is welcomed and honoured.
    plain: 'You meet someone who is as strong as you and has what you lack: you see what should be done, and they can set it moving. Equals often jostle, but here they complete each other. Go to them, and it will be to your credit. Trouble begins only if you try to get the upper hand.'
    work: Approach the person whose drive fits your ideas. Split things evenly, and do not manoeuvre for top billing.
    love: You have met someone who is a match for you in the good sense. Make the first move, and keep it level.
    trouble: Work as a partner with whoever is helping you. You supply the exact observations and they supply the action, and neither should overrule the other.
  - headline: Let sincerity get through the screen.
    gist: Pressing earns suspicion; steady good faith wins through.
    plain: The screens are so thick that you can see the stars of the Dipper at noon. You see clearly, but the person you must answer to is in the dark. If you go and press the truth on them, you will be suspected and disliked. Be so consistently sincere that they open the screen themselves.
    work: Your manager cannot see what you see, and another memo would look like ambition. Be visibly reliable and disinterested until you are asked.
    love: Arguing your innocence will deepen the doubt, while steady good faith can open the other person’s mind. Suspicion that turns to watching or threatening you will not be cured by patience, so tell someone outside.
    trouble: You know that something is so, and are not being heard. Keep an honest diary of it and let that persuade, but go elsewhere at once if it cannot wait.
  - headline: Attempt nothing large with a broken arm.
    gist: You are put out of action, through no fault.
    plain: The hangings are now so heavy that even the faintest stars show at noon, and your right arm is broken. You have the ability, but those you depend on are wholly in the dark and you have lost the means of acting. Nothing important can be done here. Do not blame yourself; look after what is left.
    work: With no support above and your main resource gone, the big project is off. Keep to small duties, and save your ability for another place.
    love: You cannot reach this person at present, however clearly you see. Stop trying to mend it one-handed, and do not count that as your failure.
    trouble: You are out of action for the time being. Get the injury or the loss properly attended to, cancel what is demanding, and let others do the lifting.
  - headline: Look below you for the light.
    gist: In a dark place, finding your equal brings good fortune.
    plain: It is noon, and so screened that the Dipper shows. You have the power to act, but you cannot see well from where you stand, and no light comes from above. Lower down is someone of your own quality who sees clearly. Go and meet them as an equal, and you will know where to move.
    work: The leadership gives no direction, so stop waiting for it. Seek out the clear-headed person on the front line and work as peers.
    love: In a confused family situation, there is one person, perhaps younger, who sees it as it is. Talk to them frankly, and act together.
    trouble: You have energy for this but too little information. Find someone with first-hand knowledge before you use it.
  - headline: Invite the brilliant in.
    gist: Welcoming talent brings celebration and a good name.
    plain: You are at the head of something large, and do not have enough light of your own to run it. That is no obstacle if you will send for those who have. Bring gifted people close and let them shine. Their brilliance will become your good fortune, and you will be praised for it.
    work: Hire people who are better than you, and give them room. The results will be credited to your judgement.
    love: Draw out what is fine in the other person, and praise it in company. A home that welcomes lively minds will have things to celebrate.
    trouble: Send for the best advice instead of relying on your own guess. Ask widely, listen well, and there should be good news to share.
  - headline: Your great house has shut you in.
    gist: Plenty hoarded in pride ends in long isolation.
    plain: The roof soars, the family is screened from view, and anyone who peers in at the door finds silence. For three years nobody is seen. You have used your abundance to put yourself above people and out of their reach, and they have stopped coming. This ends badly unless you open the door yourself.
    work: Success has put layers between you and everyone who would tell you the truth. Halt the prestige project, and go out to see who is still with you.
    love: You have provided a fine home and vanished from it, or shut everyone else out. More comforts will not fill it, so ask someone in and go down to meet them.
    trouble: Hiding behind a good front is letting this grow unseen. Let one person, and one professional, see how things really are.
