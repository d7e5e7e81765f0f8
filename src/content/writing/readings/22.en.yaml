judgment:
  headline: Give it a graceful form.
  gist: Presentation helps, in small matters.
  plain: A fire at the foot of a mountain makes the whole slope beautiful, though it does not light the way far. Things need some form and finish if they are to be well received, so take trouble over yours. But adornment can only set off what is there. Use it to ease small steps, and decide nothing weighty by how it looks.
  work: Improve the design, the wording and your own turnout, for a modest gain. Judge the big contract on its figures.
  love: Courtesies, a well-laid table and a little ceremony will do you both good. They cannot tell you whether to spend your lives together.
  trouble: Pleasant surroundings and looking after your appearance will lift you somewhat. Do not let looking well stand in for being examined.
lines:
  - headline: Get down and walk.
    gist: Refusing an unearned ride is your ornament.
    plain: A carriage is offered, and you have no right to it, or do not like what accepting would imply. So you step down and go on foot. Others may think it a poor showing, but at your stage the only adornment worth having is on the feet, in how you conduct yourself. Take the slower way that you can call your own.
    work: Refuse the perk or the string-pulling that would put you in someone’s debt. Get there on your own qualifications.
    love: Do not accept attention or comforts from someone you do not mean to choose. Make the longer journey to the one you do.
    trouble: Pass up the shortcut that you would not want to explain. The slow, self-propelled kind of progress is the sort that you will keep.
  - headline: The beard moves with the chin.
    gist: Appearance depends on what it is attached to.
    plain: A beard may be handsomely groomed, but it moves only when the jaw does. What you are tending is of that kind, an ornament to something more solid, and your own position may be the same. There is no shame in it. Attach yourself to what has substance, move when it moves, and do not expect grooming to change the face beneath.
    work: Your part is to present or support another’s work, and you will rise as it does. Make sure that it is worth presenting.
    love: Notice how much of your effort goes on how the two of you look. Take your cue from what is really happening between you.
    trouble: The visible sign is only following something underneath. Ask what it is attached to before you spend more on covering it.
  - headline: Do not dissolve in the glow.
    gist: Charmed days stay good only with lasting constancy.
    plain: Everything about you gleams, like a coat wet with dew. You are admired on both sides and life is very agreeable, and it would be easy to soak in it until you went soft. Enjoy the lustre, knowing that it is the least durable thing you have. Keep your standards just as they were, permanently, and nobody will be able to look down on you.
    work: Praise and hospitality are flowing your way. Keep the same hours and the same scruples as before they started.
    love: This is a glamorous stretch, perhaps with more than one admirer. Be faithful in the way that you intend to be when the shine is off.
    trouble: Good living is the risk just now. Fix a limit for the wine and the late nights, and make it a rule for life.
  - headline: Go plainly to the one you want.
    gist: What looked like a threat means well.
    plain: A rider comes dressed all in white, on a white horse going like the wind. You have hung back between finery and plainness, kept from the one you belong with by someone you took for an enemy. No robbery is intended here, only a wish to be joined. Drop the suspicion along with the decoration, and the meeting will come about.
    work: An abrupt, unpolished approach may be a real offer of partnership. Answer it simply, and return to the plain option that you preferred all along.
    love: Doubt and other people have kept you from someone who has done you no wrong. If that describes it, go quickly and without any act.
    trouble: What alarmed you may be more benign than it looks. Find out directly, so that you can stop hovering between hope and dread.
  - headline: Bring the small gift anyway.
    gist: It looks meagre, and ends in joy.
    plain: You have turned from the display of the town to the hills and orchards, where things actually grow, and all you bring is one thin roll of silk. It is embarrassing, and some will call you mean. Bear that. Too plain is a better fault than too lavish, and those worth pleasing will see what you value and be glad of you.
    work: Spend on the product and skimp on the launch. Make the modest offer to the person you want, and be frank that it is what you have.
    love: A small wedding or a home-made present will raise an eyebrow or two. The person it is for will understand it.
    trouble: Spend the little that you have on the care itself, and do without the trimmings. Do not be ashamed to say what you can afford, or to ask what help there is with the rest.
  - headline: Let plain white be enough.
    gist: With ornament gone, nothing is at fault.
    plain: Adornment, taken to its very end, arrives back at white. You have been through the colours and no longer need them, and the thing itself is now the best that you can show. Take away whatever is there only for effect. What remains has its own finish, and you will find it a relief to have nothing to keep up.
    work: Cut the presentation down to the facts and the product to what it does. You have passed the stage of needing to impress.
    love: Be with each other unadorned, with nothing staged. If it is good like that, it is good.
    trouble: Stop putting a bright face on it, and say how you really are. Ask which of the extras in your regime could safely go.
