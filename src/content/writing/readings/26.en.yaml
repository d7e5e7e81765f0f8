judgment:
  headline: Put your stored strength to use.
  gist: Public service and great ventures are favoured.
  plain: Heaven is held inside a mountain, an enormous force kept in and built up. Through discipline and long learning you have been accumulating more than a private life can use. See that what you have stored is sound, and then do not sit eating it at home. Earn your bread in the service of something larger, and take on the difficult crossing.
  work: Take your expertise out to an institution or a public role. You have the reserves for an ambitious undertaking.
  love: What you have built together is solid enough for a major step. Turn outward too, and do not make the home your whole world.
  trouble: You have deep reserves and can face something demanding. Go out for expert help, and learn from those who have been through it before.
lines:
  - headline: Halt before you hit it.
    gist: Going on is dangerous; stopping pays.
    plain: You are full of energy and have hardly started, and directly ahead is something stronger whose business is to stop you. It may even look like a friend. Charge at it and you will be hurt. Break off now, of your own will, before any harm is done, and the force that you do not waste will be there later.
    work: Someone with the power to refuse is going to refuse. Withdraw the request before it becomes a mark against you.
    love: Your eagerness is meeting a no. Take it as one, and stop.
    trouble: Stop the activity at the first warning, and do not try to push through. Find out what the danger is before you resume.
  - headline: Unhitch the cart yourself.
    gist: A stop you choose leaves nothing to regret.
    plain: The straps that bind the carriage to its axle have been taken off, so it cannot roll. Nothing has crashed. The driver has measured what stands in the way, seen that it is too strong for now, and parked. Do the same, calmly, and make the pause real enough that you are not tempted to creep forward. The cart will be whole when the road opens.
    work: Formally shelve the project and release the budget. Use the interval for maintenance and training.
    love: Agree to leave this question alone for a set time. Remove the reminders that keep setting you off again.
    trouble: Take proper time out, and arrange things so that you cannot cheat. Hand over the keys or the work phone while you recover.
  - headline: Ride hard, and drill daily.
    gist: The way opens to the well prepared.
    plain: The gate is open at last, and you are off like a good horse running with others. Those above want what you want. The risk now is speed itself, since talent that has been pent up tends to bolt. Remember that the road is difficult, and practise every day both how to drive and how to defend yourself. On those terms, go.
    work: Take the fast-moving opportunity, and keep up your basic skills while you do. Put the legal and financial protections in before you need them.
    love: You are both keen and things are moving quickly. Practise the everyday skills, like disagreeing well, that keep a couple on the road.
    trouble: You can become active again, with a clear goal. Build up by daily training, and use the protective measures every time.
  - headline: Guard the horns before they grow.
    gist: Early prevention brings the greatest good.
    plain: A board is fixed across a calf’s brow before its horns have come, and it grows up never having gored anyone. You can see a force that will be dangerous later and is easy to manage today. Put the gentle restraint on now, while it hurts nobody and meets no resistance. No later remedy will be half as good as this.
    work: Set spending limits and sign-offs while the venture is small. Teach the gifted newcomer good habits in the first month.
    love: Agree the ground rules before there is anything to quarrel over. With a child, kind limits now will spare you both harsh ones later.
    trouble: This is the moment for the vaccination, the screening or the small correction. Prevention will work unusually well.
  - headline: Take the rage out at its source.
    gist: The tusks remain, and do no harm.
    plain: A boar’s tusks are deadly, and wrestling with them gets you gored. The farmer gelds the animal instead, and though it keeps its tusks it loses the wish to use them. You face a force that is already full grown. Do not fight it at the sharp end. Find what drives it and change that, and there will be cause for celebration.
    work: Stop policing the behaviour and remove the incentive for it. One change to how people are paid may do what ten rules have not.
    love: Look for the fear or the want behind the sharp words, and answer that. Violence is another matter, and is not yours to cure.
    trouble: Treating each flare-up is exhausting and never ends. Ask what sets them off, and put your effort there.
  - headline: The whole sky is your road.
    gist: Every restraint is lifted.
    plain: The long holding back is over, and what opens before you is as wide as the highway of heaven, where clouds and birds go as they please. All that you stored up while you were checked can now be spent. Do not go on moving as though the walls were still there. Choose your direction, and go as far as you like.
    work: Your training is complete and the field is clear. Publish, open or accept on the largest scale that you have imagined.
    love: What kept you waiting has gone. Make the plans that you used to say were for some day.
    trouble: Restrictions are coming off and the way ahead is open. Once you are given the all-clear, take back the whole of your life.
