judgment:
  headline: Step back while you can choose to.
  gist: Withdrawal succeeds; attempt only small things.
  plain: The mountain rises, and the sky simply stays beyond its reach. Something unwholesome is gaining ground, and the season is with it. By withdrawing now you keep your strength and your principles, which is the success available. Do it without hatred or a scene, by becoming correct and distant. Small matters can still be kept in order, but do not stake yourself on a large one.
  work: Reduce your exposure and begin a dignified exit. Keep your daily work sound, and lead no campaign to save the place.
  love: Put some distance between yourself and the person who is souring things. Be polite, unavailable and free of recrimination.
  trouble: Take yourself away from what is draining you, earlier than feels necessary. Keep up the small routines and the appointments while you rest.
lines:
  - headline: Too late to run; lie low.
    gist: Exposed at the rear, you are safest still.
    plain: The others have already got away, and you are the tail of the column, nearest to what is coming. That is dangerous, but bolting now would only draw its eye. You are small enough to be overlooked. Stay where you are, make yourself unremarkable and start nothing, and the trouble is likely to pass over you.
    work: The good moment to sell or resign has gone, and a panicked exit would cost more. Keep your head down and do the routine work.
    love: A dramatic departure now would make you the target of a quarrel that is not yours. Keep quiet and let it pass, unless you are in physical danger, when you should call for help.
    trouble: Do not try to make up for a late start with a sudden, drastic move. Stay put, and take advice from where you are.
  - headline: Bind yourself to your resolve.
    gist: Nothing can loosen what is held this way.
    plain: Yellow oxhide is supple, plain and impossible to break. While everything around is pulling apart, there is one thing that you must hold in that way, a loyalty or a decision that you know to be right. You need not argue for it or be fierce about it. Be mild in manner and entirely unpersuadable, and nobody will work it loose.
    work: Others are leaving or pressing you to reconsider. Keep the commitment that you made, and give the same short answer each time.
    love: Hold on to the person who has been true to you, whoever else drifts away. A quiet, freely chosen tie will outlast this.
    trouble: Bind yourself to what keeps you well, such as finishing the treatment or staying off the drink. Tell someone who will hold you to it, and you will not have to decide again each day.
  - headline: Your ties are holding you back.
    gist: A delayed exit is wearing; keep to household matters.
    plain: You know that you should go, and affection or obligation has you tethered. Being half gone is making you ill with strain, and it leaves you within reach of the danger. The fondness that holds you has its proper use in looking after those who depend on you, and there it does good. In this state, undertake nothing of greater weight.
    work: You are staying for the sake of your staff or your comforts. See that your people are provided for, and accept no major responsibility while you work free.
    love: Guilt and habit are keeping you where you no longer mean to be. Meet the practical duties kindly, and make no new promises.
    trouble: Being unable to get away is telling on your health, so have that attended to. Bring in paid or practical help for the duties that tie you.
  - headline: Leave, although you love it.
    gist: Good for one who can let go.
    plain: What you must withdraw from is something that you are really fond of, and it has done nothing to make leaving easy. The time has come all the same. A person with self-command goes, with the affection intact, and is the better for it. One who cannot bear to will stay for just a little longer, and be dragged down. Which you are is still open.
    work: Give up the post or the holding that you enjoy, now that the reasons say so. Set the date, and do not accept the sweetener to stay.
    love: You can care for someone and still need to part or stand back. Say it warmly and once, and do not keep returning to check.
    trouble: The thing that you have to give up is a real pleasure, and there is no use denying it. Admit that you will miss it, and stop.
  - headline: Bow out at the right moment.
    gist: A well-timed, gracious exit brings good fortune.
    plain: You can still leave with everything in good order, while you are wanted and before anything has turned sour. That is the retreat which people admire. Observe the courtesies, thank those who served with you, and be perfectly clear in your own mind. The friendliness of the parting will bring invitations to stay, so let your purpose be as firm as your manner is pleasant.
    work: Step down on a success, with the handover complete. Keep the friendships and decline the extension.
    love: A chapter can be closed here with respect on both sides. Mark it properly, and keep to what you have agreed.
    trouble: Scale back by your own choice, before strain makes the choice for you. Tell people what you will no longer be doing, and mean it.
  - headline: Go far, with a light heart.
    gist: Free of every tie, you prosper in leaving.
    plain: Nothing holds you any longer. You are already at the outer edge of the affair, with no duty unmet and nobody tugging at your sleeve, and you have no doubt about going. Such a withdrawal is rich and roomy, with nothing of defeat in it. Go as far as you like, without a backward look, and everything will be the better for it.
    work: Take the retirement, the sabbatical or the clean sale. You have enough, so keep no seat on the board.
    love: The old entanglement has no more claim on you. Enjoy your own company and the space, and do not ask for news.
    trouble: A complete break will do you great good. Pack whatever care you need, and go where the old worries cannot ring you.
