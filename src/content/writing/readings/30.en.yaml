judgment:
  headline: Choose well what you burn on.
  gist: Brightness lasts by depending on the right thing.
  plain: Fire has no body of its own, and shines only as long as it clings to something. You too are bright by what you are attached to, a person, a calling or a principle, so make sure that it is sound and then stay with it. Tend in yourself the patience of a cow. Brilliance with that mildness beneath it gives a steady light.
  work: Your talent needs a good institution or a steady client to live on. Look after that relationship daily, and be easy to work with.
  love: There is no weakness in needing each other. Feed the attachment with ordinary, gentle care, so that it warms without scorching.
  trouble: Get a clear view of the problem, then keep meekly to the regimen. Refuel as regularly as you burn.
lines:
  - headline: Collect yourself before the first step.
    gist: Care amid early confusion keeps you clear.
    plain: It is first light, and footprints run every way across the ground. You are eager to be off, with many things calling at once, and have already started in several directions. Stop for a moment and treat the beginning with respect. Work out which track is yours and place your feet deliberately, and you will avoid the blunder that haste was preparing.
    work: In the rush of a new job or project, settle the order of tasks before answering anyone. Be punctilious with people whose roles you do not yet know.
    love: Signals are crossing because it is all so new. Slow down and be respectful, assuming nothing.
    trouble: Early information is confusing, and you may act on the wrong piece. Write it down in order, and check it before you start anything.
  - headline: Shine with an even light.
    gist: Clarity with moderation brings the highest good fortune.
    plain: This is the yellow light of a sun well up, neither the glare that dazzles nor the glow that is fading. You see clearly, you are attached to the right things, and you feel no need to overdo any of it. Keep to that middle. What you do in this temper will be both fine and lasting, and could hardly turn out better.
    work: Your judgement and your craft are at their best. Put forward the balanced proposal, and work with the superior who thinks as you do.
    love: There is warmth here without drama, and understanding on both sides. Trust it, and do not go looking for more heat.
    trouble: The outlook is bright on a moderate course. Take regular daylight and regular rest, and nothing to extremes.
  - headline: Sing, though the peak has passed.
    gist: Lamenting a finished chapter brings misery.
    plain: The sun is past its height and nothing will put it back. Some period of your life is closing, in the ordinary way that periods do. You can beat time on a kitchen pot and sing, or you can sit groaning that it is late, and the misfortune lies in the groaning. Hand on what should be handed on, and enjoy the light that is left.
    work: This role or product has had its day. Train your successor and mark the ending well, because clinging will spoil the record.
    love: A stage is ending, perhaps as children leave or passion quietens. If you spend the evening mourning the noon, you will lose both.
    trouble: This line is about a phase ending and says nothing of how long anyone will live. Adapt to what has changed, keep your simple pleasures, and seek help if the gloom will not lift.
  - headline: What flares up is soon ash.
    gist: A violent arrival burns out and is rejected.
    plain: It comes all at once, blazes, dies and is thrown out, like straw on a fire. This is the way of someone who cannot wait their turn and bursts in to take over, scorching those who were there first. Nobody will make room for that. If the heat is yours, damp it before you act. If it is another’s, stand well back.
    work: Do not force the succession or storm in with changes. Stay out of the sudden craze as well, since it will be over before you can leave.
    love: A blaze of passion or temper will leave nothing to live on. Send no message in this state, and keep away from anyone whose rage frightens you.
    trouble: You are burning at a rate that cannot be sustained. Stop now, and treat any sudden, severe symptom as an emergency.
  - headline: Let the tears come.
    gist: Honest grief and fear lead to good fortune.
    plain: You hold a high place with hard people pressing on either side, and you see your position so clearly that you weep and sigh over it. That is no collapse. Someone complacent would be lost here, whereas your distress makes you careful and brings others to your side. Do not put on a brave face, for feeling it fully is what turns this to good.
    work: Admit how worried you are about the position that you have inherited. The admission will win you allies and sharpen your precautions.
    love: Cry in front of the person, if that is the truth. Sorrow that is shown will mend more than composure has.
    trouble: Being frightened and sad is a sane response, and is moving you to do the right things. Let people see it and look after you.
  - headline: Deal with the ringleader, spare the rest.
    gist: A well-aimed campaign succeeds with honour.
    plain: The king sends out an expedition to set the country right, and it takes the chief offender and lets the followers go. You now see clearly enough to know where the disorder starts, and have the authority to end it. Strike there. Because you can see every small fault as well, the temptation is to pursue them all, and that would be cruelty.
    work: Remove the person or the practice at the head of the problem. Give an amnesty to those who only went along.
    love: Take up the one thing that really harms the family. Let the dozen irritations that trail after it go unmentioned.
    trouble: Go after the main cause with full force. Forgive yourself the minor bad habits for now.
