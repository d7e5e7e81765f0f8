judgment:
  headline: Grow upward, a little each day.
  gist: Steady rising succeeds, and those above will welcome it.
  plain: A tree pushes up through the soil, too slowly to watch and too steadily to stop. Your rise is of that kind, and the season is right for it. Go and see the person who can help, and do not be anxious about your reception. Setting out for the south simply means going forward, towards the light.
  work: Ask for the meeting with the senior person, as your accumulated work will speak for you. Advance by the next step and then the next, with no leaps.
  love: This grows by small, repeated kindnesses, and it is growing well. Make the introduction to the family that you have been nervous about.
  trouble: Improvement comes in small gains that add up. See the specialist without dread, and compare month with month instead of day with day.
lines:
  - headline: Rise with those who believe in you.
    gist: Welcomed from above, you start with great good fortune.
    plain: You are at the root, the very beginning of the climb, and could not get far by yourself. You do not have to. Those just above you are rising too, and they want you with them. Trust them, follow their lead, and go up in their company.
    work: Attach yourself to the capable seniors who have taken an interest in you. Say yes to the junior place on their project, for it will carry you a long way.
    love: You are being welcomed, both by this person and by their people. Believe it, and let them show you how things are done among them.
    trouble: You are starting from low down, but in good hands. Follow the programme of those who have brought others up from here.
  - headline: Rise on substance alone.
    gist: Sincerity makes up for a lack of polish.
    plain: You are strong and rather plain, and you serve someone gentler than yourself. It is tempting to dress up your manner in order to get on. There is no need. As a frugal offering is accepted from a sincere worshipper, your real commitment will be felt by the person above you, and will bring you joy.
    work: Skip the flattery and the glossy report. Give your manager honest work and honest loyalty, even where you are the abler of the two.
    love: You may be poor at romantic display, and it does not matter here. Do one simple thing that you wholly mean.
    trouble: A modest effort made faithfully is enough for this stage. Do not put on a brave face for those treating or advising you, or buy costly extras to prove that you are trying.
  - headline: Walk straight in.
    gist: Nothing stands in the way of your rise.
    plain: You come up to a town expecting walls and guards, and find it empty, with the gates open. No one opposes you. You have prepared well and those ahead are willing, so there is no trick to look for. Go on without hesitating, while the way is this clear.
    work: The post or the market is standing vacant. Apply or move in now, and do not spend weeks preparing for a resistance that is not there.
    love: The objections that you rehearsed answers to are not going to be raised. Ask, and take the easy yes at face value.
    trouble: This stage should go more smoothly than you feared. Use the clear run to get the forms, tests or treatment done.
  - headline: Honour the place you have reached.
    gist: Devoted service in your own station is fortunate.
    plain: King Wen made his offerings on Mount Qi, in his own domain, and did not reach for the throne above him. You have risen as high as is fitting for now. Serve what is over you with good grace, help those below to come up, and give thanks. Your influence grows while your rank stays still.
    work: Do not angle for your superior’s chair. Do the second job superbly and promote good people under you, and your position will be secure.
    love: Give the family’s elders and customs their due, and make room for the younger ones. A visit to the place that you come from would do good.
    trouble: Work with your limits and go along with the proper procedure. Mark how far you have come before asking more of yourself.
  - headline: Take the stairs one by one.
    gist: Stay steady, and you reach what you hoped for.
    plain: A staircase is set before you, and it leads to the top. The climb is easy because able people have built the steps and are holding them. Your one weakness would be to waver in your trust of them. Keep faith, take each stair in its order, and you will have your wish.
    work: The promotion or goal is coming through the regular stages. Keep the good deputy who got you here, and do not change the plan on the last flight.
    love: Let the relationship go through its recognised steps, each properly marked. Constancy is all that it needs in order to arrive.
    trouble: Progress comes in clear stages, each resting on the one before. Stay with the people who are guiding you, and skip none of the stages.
  - headline: Stop climbing in the dark.
    gist: Endless striving helps only when turned to your character.
    plain: You are still climbing though night has fallen, and can no longer see what the climb is for. More rank or more gain pursued like this will drain away what you have. The tirelessness itself is valuable. Turn it from getting higher to doing right, the one task in which never stopping is a virtue.
    work: Another round of growth for its own sake will leave you poorer. Set a figure that is enough, and put the drive into the quality of the work.
    love: Always wanting the next stage keeps you from seeing the person beside you. Be unflagging in daily faithfulness, and let the milestones be.
    trouble: Pushing on blindly is using up your reserves. Give that persistence to rest, treatment and the dull daily disciplines.
