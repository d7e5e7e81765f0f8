judgment:
  headline: A just cause needs a seasoned leader.
  gist: Discipline under experienced command succeeds.
  plain: This matter calls for many people acting as one, and like any campaign it will cost them something. Two things justify that. The cause must be right, so that they follow willingly, and the command must go to someone tried, whom they respect. Make sure of both before you mobilise, and if you lack the experience yourself, find the person who has it.
  work: Put one experienced person in charge and tell everyone why the effort is needed. Enthusiasm is no substitute for having done it before.
  love: The family has something hard to get through together. Agree that it is worth the cost, and let the steadiest of you organise it.
  trouble: Treat this as a campaign, with a plan and a daily discipline. Choose the doctor or advocate who has handled the most cases like yours.
lines:
  - headline: Fix the rules before you march.
    gist: Without good order, even a strong start fails.
    plain: An army is never easier to put in order than on the morning it sets out, and never lost faster than when that is skipped. You are at the outset of a joint effort. Settle who gives the word, what the rules are and what happens when they are broken. If the discipline is unsound, early luck will not save you.
    work: Get the contract, budget and responsibilities in writing before work starts. Do not excuse a breach because it happened to pay.
    love: Before you move in together or take on a family task, agree about money and duties. What is left vague now will be fought over later.
    trouble: Follow the procedure exactly from the first day, with doses, dates and deadlines written down. Carelessness at the start is the main risk.
  - headline: Lead from among your people.
    gist: Success, and repeated marks of trust.
    plain: The general camps in the middle of the army and shares its conditions, and three times the king sends to confirm his command. You have the confidence of those above you and the loyalty of those around you. Use the free hand you have been given, with firmness and warmth in equal parts, and remember whose commission it is.
    work: Stay close to the people doing the work and make the decisions yourself. Report upward regularly, and recognition will follow more than once.
    love: You are the one holding the household together, and it is noticed. Keep doing your share of the dull jobs while you direct the rest.
    trouble: Stay at the centre of your own case, informed and involved. You have strong backing, and can ask for more when you need it.
  - headline: Call off the attack.
    gist: Overreach and muddled command end in heavy loss.
    plain: The wagons that went out with supplies come home loaded with the fallen. That is what follows when ambition exceeds ability, or when several people give orders and none is answerable. You are close to such a defeat, and it would gain nothing at all. Do not advance. Find out who is really in command, and whether they are equal to it.
    work: This project is beyond the people running it, and too many are running it. Halt the spending before the write-off grows.
    love: Too many voices are directing this family fight, and it will leave lasting wounds. Do not start the confrontation you have planned.
    trouble: Conflicting advice and self-management are a dangerous mixture. Put one competent professional in charge now, and show them everything you are taking or doing.
  - headline: Fall back in good order.
    gist: A timely retreat is no fault.
    plain: The commander looks at the ground, sees that the battle cannot be won today, and pulls back to make camp. It is ordinary good soldiering, and the army is kept whole. You are not placed to advance either. Draw off to a position you can hold, rest your forces, and feel no need to apologise for it.
    work: Pull out of the bid or scale the project back while staff and capital are intact. Tell the team it is a decision, and where you will regroup.
    love: This conversation cannot go well at present. Say that you will come back to it, and give each other a few days.
    trouble: Reduce your commitments and take the sick leave. Pausing a fight is sensible, so long as you do not pause your treatment with it.
  - headline: Name the wrong and appoint one champion.
    gist: Action is justified; the wrong hands would ruin it.
    plain: Wild animals are in your crops, so you have every right to drive them out. State the grievance openly first. Then give the task to one mature and proven person, the eldest son of this line, and let no junior hands share the command. However just the cause, divided or unfit leadership will bring it home in ruins.
    work: Someone has really encroached, so put the complaint in writing. Hand the response to your most capable person and stop others from meddling.
    love: Say exactly what has intruded on your home. Let one level-headed person deal with it, without the whole family joining in.
    trouble: There is a definite problem and it should be tackled. Entrust it to one experienced specialist, and do not let well-meaning amateurs alter the plan.
  - headline: Reward everyone, promote with care.
    gist: The victory lasts if the unfit get no power.
    plain: The war is over and the ruler is handing out lands and titles. You have reached the point of settling up, when arrangements are made that will stand for years. Honour every real service. But some who were useful in the fight are not fit to govern in peace, so pay them well and give them no authority.
    work: Give bonuses for results and posts for character. The ruthless performer who got you through the crisis should not be made a manager.
    love: With the crisis over, thank those who stood by you and settle how the household will run. An ally who thrives on conflict should have no further say in it.
    trouble: As this ends, decide what to keep for the long term. Some emergency measures and helpers should be retired, with advice where medicine is concerned.
