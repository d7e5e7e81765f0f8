judgment:
  headline: Make do with less, sincerely.
  gist: An honest cutting back brings great good fortune.
  plain: Something has to be given up, and done in good faith this is a gain. Even for a sacrifice, two bowls of grain are enough when the heart is in them. Cut away the excess and the display, keep what they were meant to express, and go forward unashamed of how little you bring.
  work: Trim the budget to what the work really needs, and tell people honestly why. A plain offer that you can fulfil will do better than a lavish one.
  love: A small celebration or a simple gift will carry all that you mean. Give up a little of your own way too, starting with your temper.
  trouble: 'Subtract before you add: fewer commitments, less indulgence, less anger. Keep the essentials, prescribed treatment among them, and treat the lean spell as a season.'
lines:
  - headline: Help promptly, and know how much.
    gist: Quick help is blameless if you measure it.
    plain: Someone above you needs what you can give. Wrap up your own business and go at once, and do not linger afterwards for the credit. But you have little to spare, so weigh the amount as you would measure out wine. Too much would serve them as badly as too little.
    work: Clear your desk and lend a hand where it is short. Agree beforehand how many hours or how much money, and leave when that is done.
    love: Go when you are needed, without waiting to be asked twice. Offer what you can give without resentment, and never bring it up afterwards.
    trouble: Put other business aside and see to this today. Cut back by a considered amount, since an extreme sacrifice would create a second problem.
  - headline: Help by staying whole.
    gist: Keep your ground; rushing to oblige goes badly.
    plain: You are expected to give, and it would be easy to hurry over and wear yourself down in pleasing them. That would go badly for both sides. What they need from you is your firmness and independent judgement, which you cannot supply once you have given them away. Stay where you stand.
    work: Do not underprice yourself or say yes to everything to show loyalty. Your honest refusal is worth more to this employer or client than your exhaustion.
    love: Giving up your friends, work or opinions will not make the other person happier. Remain someone whom they can lean on, even if that means declining this request.
    trouble: Do not spend your health or your reserves on a rescue. Keep your own footing, and point the person towards help that does not drain you.
  - headline: Three is one too many.
    gist: A crowd loses one; the lone traveller finds a friend.
    plain: When three travel together, doubts arise about who is with whom, and one drops away. Someone who sets out alone soon finds a companion. Close bonds are made in pairs. If you have too many partners or aims, give one up; if you are on your own, go, and you will be met.
    work: A three-way arrangement is breeding suspicion. Choose one partner or one project, and go to the key meeting by yourself.
    love: There is no room here for a third, whether a rival, an old flame or an interfering relative. If you are single, go out without your usual group.
    trouble: Too many voices are confusing the matter. Pick one qualified person to take charge of it, and tell them about everything else that you have been trying.
  - headline: Cut down the fault, and fast.
    gist: A flaw promptly reduced becomes cause for joy.
    plain: What you need to decrease is your own ailment, the weakness or bad habit that you already know by name. Someone is ready to hurry to your aid if you will let them. Speed is the condition. Tackled at once, it never goes deep, and both of you will be glad.
    work: Admit the gap in your skills or the leak in your spending. Let the junior who is good at it help you, starting this week.
    love: You know which habit of yours is hard to live with. Make a visible start on it now, and the other person will come more than halfway.
    trouble: This is the kind of trouble that early treatment shortens. Book the appointment today, and cut out whatever aggravates it.
  - headline: Accept what modesty has brought you.
    gist: A great gift comes, and cannot be turned away.
    plain: You hold a high place and have kept making yourself smaller in it, listening and asking for little. Now someone brings you a turtle worth ten strings of cowries, a treasure used for divination. You did not angle for it and you cannot refuse it. Take it as deserved; the good fortune is of the greatest kind.
    work: Because you have not grabbed, people are bringing you their best ideas and backing. Accept the offer or the reward without bargaining yourself down.
    love: After a long time of putting others first, you are being given something precious. Let yourself receive it, with no hurry to repay.
    trouble: Valuable help is coming from a quarter that you did not ask. Say yes to the referral, the money or the care, and stay as open to advice as you have been.
  - headline: Give in ways that cost nobody.
    gist: Benefit others, and loyalty comes from all sides.
    plain: The time of cutting back is over, and you are in a position to take from those below you. Do the opposite. There are ways to enrich them that leave you no poorer, and those can reach everyone. Go ahead with your plans, and people will join you from far beyond your own house.
    work: 'End the economies, and share what costs you nothing: knowledge, introductions, credit. Good people will want to work with you from well outside your own firm.'
    love: You have enough now to be generous without sacrifice. Ask nothing more of the family, and widen the table to those who have none of their own.
    trouble: The depletion is ending, and you need give up nothing further. Pass on what you learnt to others in the same plight, and you will find a wide circle of support.
