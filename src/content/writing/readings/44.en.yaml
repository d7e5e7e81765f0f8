judgment:
  headline: Do not commit to this encounter.
  gist: What arrives so boldly will not make a lasting match.
  plain: Something has come into your life uninvited, attractive and seemingly slight. The text pictures a forceful woman, and says not to marry her. The point is that this newcomer, whether a person, an offer or a habit, will grow until it runs things. You may meet it, but do not bind yourself to it.
  work: An unsolicited offer is more powerful than it looks, and is being made to others too. Sign nothing long-term and give away no share of control.
  love: A sudden attraction is moving fast, on the other person’s terms. It is a poor foundation for a life together, so make no promises.
  trouble: Something small and new has crept in, and it is the kind that grows. Have it checked or shut it out now, while that is easy.
lines:
  - headline: Put the brake on now.
    gist: Held back, all is well; let loose, it harms.
    plain: The pig is scrawny now, but see how it stamps and strains. Some small impulse or influence, in you or near you, has every intention of growing. Tie it to a brake of solid metal and keep it there. Holding still brings good fortune; let it move at all, and you will meet the consequences.
    work: Put a hard limit on the small overspend or the small liberty that someone is taking. Use a rule that cannot be talked round, and start nothing new.
    love: A passing fancy or a petty grudge is tugging at you. Do not send the first message, for it will be much harder to stop at the tenth.
    trouble: A craving or a minor complaint is easy to dismiss because it is weak. Put a real barrier in its way, or get it treated, before it gains weight.
  - headline: Keep it wrapped, and keep it in.
    gist: Contained by you, the matter does no harm.
    plain: A fish has come into your hands, and you have it safely wrapped. It was not strictly meant for you and it will not keep well, so it is nothing to serve to guests. You are the one nearest to this doubtful matter. Hold it gently under control, and do not let it reach others.
    work: Deal with the awkward person or problem inside your own team. Do not pass it to a client or trade on something that is not properly yours.
    love: A delicate matter between two people should stay off the dinner table. Handle it privately, though privacy is never a reason to hide abuse.
    trouble: The problem is manageable while it is confined. Take care not to pass it on, be it a rumour, a debt or an infection. Tell those whose job is to help, and anyone whom it may already have reached.
  - headline: Be glad that you cannot reach it.
    gist: Restless and at risk, you escape serious error.
    plain: You can neither sit nor walk in comfort, like someone rubbed raw behind. You hanker after something that another person has got to first, and cannot quite leave it alone. The frustration is protecting you, since the thing would do you no good. See the danger, make no grab for it, and little harm is done.
    work: The deal that went to someone else is still nagging at you. Do not try to cut in; it is less sound than it appears from outside.
    love: Hovering near someone who is taken keeps you sore and keeps you from moving on. You have done nothing very wrong so far, so leave it at that.
    trouble: The itch to give in is wretched, but each day that you do not act on it counts. Keep the temptation out of reach, and get help with the discomfort itself.
  - headline: You have let your people drift away.
    gist: Neglected support is gone when you need it.
    plain: You open the wrapping and the fish is gone. What should have been yours has gone to someone who was nearer, because you kept yourself distant from ordinary people. Trouble starts from that emptiness. Any move that counts on their support will fail, and the cause lies with you more than with them.
    work: The staff or customers whom you took for granted have gone elsewhere. Cancel whatever depends on their loyalty, and go and listen to those who remain.
    love: While you were absent, someone close learnt to turn to others. Asserting your rights will make it worse, so admit the distance and expect no quick return.
    trouble: The reserves or helpers that you were counting on may not be there. Check now, and go to professional or public services for what you lack.
  - headline: Shelter it and let it ripen.
    gist: Keep your gifts quiet, and good falls unforced.
    plain: A melon is sweet and spoils easily, so it is wrapped in willow and left in peace. Treat what is in your care like that, covering it without squeezing. Keep your own brilliance out of sight and your purpose steady. What you could not have got by reaching will drop as if from the sky.
    work: Protect the promising junior or the fragile project, and do not advertise your part. The right person or opening will turn up unexpectedly.
    love: Look after the other person without supervising or lecturing. Your character is doing the persuading, and the change will come of its own accord.
    trouble: Keep the matter calmly contained, with good care and no constant prodding. A turn for the better can come suddenly after a long quiet.
  - headline: Aloofness keeps you safe and alone.
    gist: Meeting people horns first is a pity, though no crime.
    plain: You have withdrawn so high that all anyone meets of you is the horns. Nothing low can get at you there, and nothing friendly can either. People find you proud, and you have only yourself to thank for the solitude. It does no great wrong, but if you want company, you will have to bend.
    work: Your standards have kept you out of bad deals and out of the conversation. Accept being passed over, or answer the next approach less curtly.
    love: You greet advances with a sharp remark, and people have stopped making them. If that is lonelier than you meant, the first soft word has to be yours.
    trouble: Bristling at everyone has kept off the helpers along with the meddlers. Make an exception for one person who knows what they are doing.
