judgment:
  headline: Watch what you feed, and how.
  gist: The right nourishment brings good fortune.
  plain: The figure is an open mouth, and it asks two questions. Look at what you are feeding, among people, projects and appetites, for that is what will grow. Then look at how you fill your own mouth, and whether you would be glad to have it seen. If both are sound, keep to them. Take the same care over the words that go out.
  work: See where your hours and money really go, and whether that deserves them. Earn your living in a way that you can stomach.
  love: Notice what the two of you live on, in meals and in talk. Give more to whoever has been going short.
  trouble: Begin with what you take in, including food, drink and what you read at night. Moderate it, and get proper advice before any drastic diet.
lines:
  - headline: Stop eyeing another’s plate.
    gist: Envy makes you throw away your own gift.
    plain: The sacred turtle was believed to live on air, needing nothing from anyone. You have something like it, an ability to sustain yourself, and you have put it down to gape at what somebody else is eating. The craving makes you look small and will lead you to do worse. Shut your mouth, turn away, and pick up what was yours.
    work: You are about to trade your independence for a share of someone else’s pay or fame. Work out what you would be giving up, and do not.
    love: Comparing your lot with another couple’s is starving what you have. Stop watching them.
    trouble: This hunger is set off by looking, and feeding it will harm you. Remove the prompts, and return to what kept you well before.
  - headline: You are asking in the wrong places.
    gist: Seeking support where it is not owed goes badly.
    plain: Unable to provide for yourself, you turn first to those below you, whom you ought to be feeding, and then think of climbing the hill to a great stranger who owes you nothing. The first is upside down and the second will get you humiliated. Do not set out. Reduce your needs, and look among your own kind for what is properly yours.
    work: Do not borrow from your juniors or court a rich backer with whom you have no tie. Cut the outgoings and claim what you are entitled to.
    love: Do not lean on a child for what an adult should give you, or chase someone for their means. Turn to your equals.
    trouble: Neither your dependants nor a far-off miracle worker can supply this. Use the ordinary services that exist for it.
  - headline: This diet is starving you.
    gist: Keep to it and you lose years.
    plain: What you keep going back for is the opposite of nourishment. It may be excitement, flattery or an income that corrodes you, and the more you get the emptier you are. To persist is ruinous, and the ten years of the line mean that no amount of time will make it work. Give it up altogether, and build nothing on it.
    work: This way of making money is damaging you and will close doors for years. Get out, and do not look for a cleverer version of it.
    love: The intensity that you keep returning to is not feeding either of you. End the pattern instead of giving it another year.
    trouble: Something that you use for relief has become the harm. Ask for treatment to stop safely, and plan on staying away from it for good.
  - headline: Hunt for help like a tiger.
    gist: Depending on those below you is right here.
    plain: With many to provide for and too little in your own store, you turn to an able person beneath you. That is upside down, and fortunate, because the hunger is on behalf of others. Seek what you need as a tiger watches, with a fixed and unembarrassed stare, and keep coming back for more. Such intentness also preserves your dignity.
    work: Pursue the talent or the funding that your people need, and do not stop at one attempt. Learn from your subordinate without giving up your authority.
    love: Let a younger member of the family supply what you cannot. Ask steadily, since it is for everyone’s sake.
    trouble: Be single-minded about getting care for yourself or the person you look after. Follow up every request until it is met.
  - headline: Lean on the wiser head; stay ashore.
    gist: Safe while supported, unfit for a great venture.
    plain: By rights you should be the provider, and in fact you are being sustained by someone wiser. It is irregular, but admitting it is your good sense. Stay where you are, keep faith with that adviser, and ordinary life will go well. Only do not mistake borrowed strength for your own and attempt a great crossing on it.
    work: Run the routine business with your mentor’s guidance. Put off the merger or the leap until you could manage it unaided.
    love: You are the one being carried at present, and may accept that gracefully. Leave the big move for later.
    trouble: You are stable because of the support that you are getting. Keep to it, and take on no long journey or major exertion without advice.
  - headline: Everyone is fed through you.
    gist: A heavy trust, carried warily, brings great good.
    plain: You have become the source on which everybody draws, including people who outrank you. That is a dangerous place, because so much fails if you do and because such influence is resented. Never lose the sense of its weight. With that, you are the very person to attempt the large and difficult thing, and many will have cause to be glad.
    work: The organisation depends on you more than your title shows. Use that to solve its biggest problem, and keep those above you fully informed.
    love: You are the family’s provider and can carry it through a major change. Never remind them of it.
    trouble: Others are relying on your strength, so its upkeep is a duty. Take on the hard task, and arrange cover for the days when you flag.
