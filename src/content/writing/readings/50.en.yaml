judgment:
  headline: Give the new order a solid form.
  gist: What you are preparing will nourish many.
  plain: The cauldron stands over the fire, turning raw things into food for heaven and for honoured guests. After the old has been cleared away, this is how the new gets made. You have the ingredients and the heat. Set things on a firm footing, put the right people in the right places, and it succeeds greatly.
  work: Turn the idea into an institution, with proper roles and procedures. Hire able people and feed them well.
  love: Two lives can be made into something that neither was alone. Set up the home, begin customs of your own, and have people to dinner.
  trouble: Conditions are good for rebuilding. Attend to what nourishes you, listen to skilled advice, and give the new regime its full cooking time.
lines:
  - headline: Tip it over and clean it out.
    gist: An undignified upset turns out useful.
    plain: The cauldron is upside down with its feet in the air, which looks all wrong, but that is how the stale scraps come out. Likewise a concubine of low rank gives the house its heir. Do not mind an irregular or humble beginning. If it rids you of the old and brings in the new, it serves.
    work: Use the upset to clear out dead stock and bad accounts. Judge the unlikely candidate or method by what it produces.
    love: An awkward episode has brought old grievances out, so let them go down the drain. A family formed in an unconventional way is none the worse for it.
    trouble: Getting rid of what has built up may be messy and embarrassing. Tell the whole unflattering story to whoever is helping, so that you can start clean.
  - headline: Carry your full pot carefully.
    gist: You have substance, and ill will cannot reach you.
    plain: 'Your cauldron is full: you have something of real value. Someone close by, who is in a bad way, would like to get at it or draw you off course. They cannot, so long as you do not go to them. Watch where you step, add nothing that would make it spill, and all is well.'
    work: Solid results are your protection against a jealous colleague. Ignore the bait, and be choosy about which offers you follow up.
    love: What you have together is real, and an outsider’s envy or interest cannot touch it. Keep a polite distance and give no opening.
    trouble: You have good reserves, and distance is what keeps them safe. Stay clear of the company that pulls you down, and keep up the precautions that hold it off.
  - headline: Soften, and you will be used.
    gist: Good work goes untasted for now, but not for ever.
    plain: The cauldron’s handles have been altered so that it cannot be lifted, and the rich pheasant inside goes uneaten. You have much to give, and people can get no grip on you, partly because you are so unbending. Keep your quality and ease your manner. Rain will come to cool things, and it ends well.
    work: Your ability is stranded because you and the management do not connect. Make yourself easier to work with, and stay until the thaw.
    love: There is plenty of feeling in you, and no way for the other person to take hold of it. Let them do something for you, and the stiffness will give.
    trouble: Help is failing to connect with you, through a mismatch more than a lack. Be open to a different way of receiving it, for the blockage is temporary.
  - headline: Set down what you cannot carry.
    gist: Overreaching spills what others trusted to you.
    plain: A leg of the cauldron snaps, the duke’s dinner is on the floor, and everything is drenched. The task is too heavy for your strength, or for the helper whom you chose out of fondness. The failure will be public and the loss will be someone else’s too. If there is time, set the load down.
    work: You have promised more than you or your people can deliver. Tell the client or the board before it collapses, and hand over what you cannot carry.
    love: You have been trusted with more than you are holding up, and a weak prop will not save it. Confess the shortfall before the family finds out by the crash.
    trouble: Something is carrying more strain than it can take. Take the weight off today and have it professionally assessed; an amateur’s support is not enough.
  - headline: Stay open to strong help.
    gist: Good handles and a sound bar lift the whole.
    plain: 'The cauldron has yellow handles, open rings through which a strong metal bar can pass. That is how something so heavy gets carried. You are the handles: your worth lies in being balanced and receptive, so that people stronger than you can take the weight. Keep to that, and keep to them.'
    work: Lead by being easy to advise. Give your most capable colleague a firm hold on the work, and do not swap them for someone more agreeable.
    love: Your willingness to listen is what lets the other person’s strength be of use. Go on carrying things between you, each in your own way.
    trouble: Let reliable people take some of the weight, and listen to what they tell you. Once you have found sound advice, stay with it.
  - headline: Be firm and gentle, like jade.
    gist: The work is finished, and everything is favourable.
    plain: The meal is cooked, and the cauldron is lifted by a bar of jade, a stone that is hard and yet warm to the touch. You have reached the point where strength and mildness temper each other. With nothing to grasp for yourself, you can serve everyone. Great good fortune comes of it, in whatever you do.
    work: Your best role now is the adviser’s, with high standards kindly put. Deliver the finished work and share it out without favour.
    love: You can now say a true thing without wounding, and give way without weakness. Bring that to whatever the family has left unsettled.
    trouble: The long effort is paying off. Keep the balance that got you here, disciplined about essentials and easy about the rest.
