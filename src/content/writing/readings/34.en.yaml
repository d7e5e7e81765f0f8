judgment:
  headline: Use your strength rightly.
  gist: Great power serves only while it is just.
  plain: Your strength is at its height, like thunder above the sky, and little could stop you. So the question of whether you can has given way to the question of whether you should. Power without principle is mere ferocity. Hold yourself to what is right, most of all where nobody could make you.
  work: You have the upper hand in this deal or workplace. Set terms that you would call fair from the other side of the table, and keep to the rules that you could get away with breaking.
  love: Yours is the stronger voice at home just now, and you could win every argument. Before you carry a decision, find out whether the others agree or have only given up.
  trouble: You have the means to tackle this, so go through the proper channels. Feeling strong is no reason to overtrain or to drop a treatment.
lines:
  - headline: Do not charge from the bottom.
    gist: Pushing forward now is certain to fail.
    plain: 'All your strength is in your toes: you itch to rush forward, but you stand at the very bottom, with no position and no backing. Force used from there only offends people and exhausts you. The text is unusually definite that setting out will go badly. Stay where you are.'
    work: You are too new or too junior to force this through. Hold back the ultimatum, and do not stake your savings on enthusiasm.
    love: Pressing for more when you have only just arrived in someone’s life will drive them off. Leave the demand unmade and the surprise visit unpaid.
    trouble: The urge to storm in and have it out would make things worse. Get advice before any confrontation, and do not test a weak body with a burst of effort.
  - headline: Keep your strength at a measured pace.
    gist: Strength held in balance brings good fortune.
    plain: You have plenty of force and feel no need to display it. While others around you are charging ahead, you keep to the middle, firm in purpose and modest in manner. That balance is the whole of your good fortune. Carry on as you are, neither harder nor softer.
    work: Your present pace is the right one, even if rivals are expanding faster. Turn down the chance to overreach and deliver what you have promised.
    love: Say what you need once, calmly, and stand by it. The people close to you trust a steadiness that does not raise its voice.
    trouble: A moderate routine is doing its job. Keep up the agreed plan without doubling it to hurry the result.
  - headline: Stop butting the fence.
    gist: Brute force gets you caught.
    plain: A ram charges whatever stands in front of it, and ends with its horns snagged in the fence. Some people rely on muscle, and better people on a fearlessness that makes light of every obstacle; both get caught. Even with right on your side, it is dangerous for you to keep pushing like this.
    work: Attacking every objection head on will tangle you in a dispute that you cannot leave. Drop this push, and find out why the barrier was put there.
    love: You have met a limit that the other person means to keep. Ramming it with louder arguments will damage the bond, so back off and let their refusal stand.
    trouble: Treating the risk as nothing is the danger here. Do not work through the pain or escalate the quarrel, and take the warning that you have been brushing aside.
  - headline: The fence has opened, so go.
    gist: The obstacle gives way, and regret goes with it.
    plain: 'The fence that blocked you has given way, and nothing catches your horns. Your strength is now like the straps that bind a great cart to its axle: out of sight, and able to take a heavy load a long way. Keep to an honest course and drive on.'
    work: The approval or opening that you were waiting for is there. Move the main project forward, and put your money into the unseen parts that carry it.
    love: An old objection has fallen away, and there is nobody left to fight. Take the next step together without crowing over those who opposed it.
    trouble: What was blocking progress has cleared. Take the next step in the case or the treatment now, and build up the basic strength that will see you through it.
  - headline: Let your stubbornness wander off.
    gist: You lose your forcefulness and do not miss it.
    plain: The ram, the part of you that likes to butt, has slipped away almost unnoticed. You face people more forceful than yourself and could not beat them by pushing anyway. Meet them easily, and their force has nothing to strike against. You win no trophy by this, and have nothing to regret.
    work: You cannot overrule the strong characters on this team. Hand the capable ones real responsibility, and stop contesting every point.
    love: The stubborn position that you used to defend no longer matters to you. Let it lapse without a ceremony, and see how much less there is to quarrel about.
    trouble: You have less drive than you had, so plan for the energy that is there. Give up the side disputes and let someone stronger do the carrying. Ease is no answer to threats, for which you should get help.
  - headline: Admit that you are stuck.
    gist: No way through, until you accept the difficulty.
    plain: The ram has driven so far into the fence that it can neither back out nor break through. You went in without thinking it over, and every further heave tightens the tangle. Stop, and grant that this is hard. If you work at it soberly and gently, the predicament will not last.
    work: You cannot finish this as planned or walk away cleanly. Tell those concerned that it is harder than you thought, and renegotiate one piece at a time.
    love: You have taken a stand that you can neither win nor withdraw with dignity. Saying that you have got yourself into a corner is what will loosen it.
    trouble: Thrashing about for a quick escape is using you up. Accept the slow, awkward remedy, and let someone skilled help to work you free.
