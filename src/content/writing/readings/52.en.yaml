judgment:
  headline: Turn your back and be still.
  gist: Stopping where you should leaves nothing to blame.
  plain: The back is the one part of you that sees nothing and reaches for nothing. Rest there, and you forget yourself; you can cross a busy courtyard without being caught by a single face. Do not wrestle with what tempts or troubles you. Face away from it, stop where stopping is due, and move when it is time.
  work: Stop watching the market and your colleagues, and attend to what is within your own job. Make no move merely because others are moving.
  love: Leave off studying the other person for reactions. A quiet spell in which neither asks anything will do more than another discussion.
  trouble: Put the worry out of sight, along with the screens that feed it. Stillness is for the agitation; an illness or a threat still needs attending to.
lines:
  - headline: Stop before the first step.
    gist: Halting at the outset is blameless, if it lasts.
    plain: The toes are the first thing to move, and you have stilled them before the step was taken. Nothing has gone wrong yet, and stopping will never again be so cheap. The difficulty is that your resolve is not strong and the urge will return. Make this a standing decision.
    work: Do not place the order or open the negotiation. Write down why, so that you can reread it when the idea comes round again.
    love: You were about to start something that you would have had to undo. Leave it unstarted, tomorrow as well as today.
    trouble: It is easier to refuse the first drink or the first angry word than the second. Make that your rule, and arrange things so that you are seldom tested.
  - headline: You cannot stop the one you follow.
    gist: Your warning goes unheeded, and it rankles.
    plain: The calves may wish to stop, but they go where the hips take them. You can see what is right, and you are attached to someone stronger who will not turn and listen. You cannot rescue them from their course, and it makes you unhappy. The fault is not yours; keep your own conduct straight.
    work: Your superior is set on a mistake and you lack the power to prevent it. Put your objection on record once, and consider how long you want to be carried along.
    love: Someone you love will not be told, and trying harder will not change that. Decide what you yourself will not join in, and allow yourself to be sad about the rest.
    trouble: Being unable to make another person accept help is a strain of its own. Get support for yourself, and call in the proper services if anyone is in danger.
  - headline: Unlock before you crack.
    gist: Forced stillness tears you in two.
    plain: You have locked yourself at the waist, the very place that needs to bend, and the strain is splitting your back. This is rigidity passing for calm. It cuts you off from those above and below, while what you are holding down smoulders and chokes the heart. It is dangerous. Give way somewhere.
    work: Your refusal to budge has stopped everything passing between the top and the bottom. Concede a real point today, before the working relationship snaps.
    love: Stony silence is doing more damage than the quarrel would. Say what you have been clamping down on, with a third person there if that is safer.
    trouble: Gritting your teeth is making this worse. Let someone know the strain that you are under, and treat pain in the chest or severe pain in the back as urgent.
  - headline: Govern yourself, and leave it there.
    gist: Keeping your own person still is enough.
    plain: You have quietened the whole trunk of the body, and can stay put when it is time to stay. That does not reach to stopping anyone else, and you have no backing to try. Be content with the smaller achievement. Keep your own person out of what is wrong, and you are free of fault.
    work: You cannot rein in the whole department, so keep your own desk and spending in order. Decline to take part, without campaigning.
    love: Manage your own reactions, and give up managing theirs. Your own person is yours to look after, and that includes taking it out of the house when it is not safe there.
    trouble: Let your body have the rest that it is asking for, alongside whatever care it needs. Other people’s emergencies can do without you for now.
  - headline: Think, then speak in order.
    gist: Guarded speech removes the cause of regret.
    plain: The stillness has reached your jaws. That does not mean saying nothing; it means that words wait until they are ready, and come out in the right order. What you say carries weight here, and most of your regrets have begun in your mouth. Speak less and to the point, and they will end.
    work: Prepare three points for the meeting and make only those. Announce nothing that has not been decided.
    love: Hold back the first retort, and begin with what matters most. One considered sentence will be heard where a flood would not.
    trouble: Write down what happened, in sequence, before the appointment or the hearing. A short, orderly account gets better help.
  - headline: Let your calm be a mountain’s.
    gist: A deep and lasting calm brings good fortune.
    plain: Many can stop for a while, and few stay stopped; resolve tends to give out near the end. Yours has become solid, like the mountain itself, and no longer costs you an effort. Nothing more needs to be reached. Rest in it generously, and finish as well as you began.
    work: Resist the late temptation to make one more deal or comeback. Complete your term with the same standards, and your name will keep.
    love: The peace that you have come to is real, whether with someone or alone. Let others lean on it, and do not stir things up to test it.
    trouble: The steadiness that you have practised is holding. Continue it as a way of life, even when the original reason has faded.
