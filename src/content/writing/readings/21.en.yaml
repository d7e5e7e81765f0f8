judgment:
  headline: Bite through the obstacle.
  gist: Clear judgement and firm action get through.
  plain: Something is lodged between the jaws, and the mouth cannot close until it has been bitten through. A particular person, wrong or lie is keeping you from what you should be joined to, and will not dissolve with time. Do as a good court does. Establish the facts as clearly as lightning shows them, then act as firmly as thunder, with a penalty that fits.
  work: Investigate the thing that keeps blocking the deal or the team. Use the formal procedure, hear both sides and enforce the finding.
  love: There is one specific matter standing between you. Get the truth of it out and settle it, since being nice around it has not worked.
  trouble: Find the exact cause and have it dealt with directly. If you have been wronged, the law is worth using.
lines:
  - headline: Take the small penalty as a gift.
    gist: An early check prevents a real offence.
    plain: A first offender has his feet put in the stocks, so that he cannot walk any farther down that road. You have been pulled up over something minor, and it smarts. Count yourself lucky to be stopped so soon and so cheaply. Take the lesson without arguing about the size of it, and no lasting blame attaches.
    work: Pay the fine or accept the warning, and change the practice. If the slip is a junior’s, correct it lightly and at once.
    love: You have been told off for a first, small breach, and if the complaint is fair, do not repeat it. A partner may object to what you did, but has no right to punish or confine you.
    trouble: A minor injury or scare has stopped you in your tracks. Stay stopped long enough to heal, and drop what caused it.
  - headline: A clear case, firmly handled.
    gist: You may bite too deep, but rightly.
    plain: The meat is so tender that your teeth go straight in and your nose is buried. The wrong before you is obvious and easy to prove, and the offender is brazen enough to need a sharp response. You may go in further than you meant and come out a little marked. Since the verdict is correct, you will not be blamed for that.
    work: The breach is plain, so deal with it today and do not water it down. Keep indignation out of the written record.
    love: You are right to object, and may do it more hotly than you intended. Stand by the objection, and stop once it has been heard.
    trouble: The cause is easy to find and responds to direct action. Expect some soreness from the remedy, and mention it if it lingers.
  - headline: Expect a bitter mouthful.
    gist: An old matter turns nasty, without being your fault.
    plain: You bite into meat that was cured long ago and strike a spoiled patch. The matter you are trying to settle is old and tough, and because your authority is doubted, the other party answers with spite. It is unpleasant and makes you look a little foolish. The job did need doing, though, so spit out the poison and do not take it to heart.
    work: Reopening a long-standing abuse will earn you a counter-complaint. Keep to procedure, and borrow authority from someone who has more.
    love: Raising the old grievance will bring out some venom. Do not answer in kind, and do not conclude that you were wrong to raise it.
    trouble: Tackling an old problem may stir up an unpleasant reaction. Report it promptly so that the approach can be adjusted.
  - headline: Keep chewing; this is the hard one.
    gist: Straight, stubborn effort wins in the end.
    plain: This is dried meat on the bone, the toughest thing there is to bite, and in it you find a metal arrowhead. Your opponent is strong and the case is hard. What you get from it is what the arrow stands for, hardness and straightness. Never suppose that it will be easy, do not soften halfway, and you will get through.
    work: The powerful defaulter or the knotted problem can be beaten with evidence and stamina. Budget for a long job, and stay scrupulously straight.
    love: The hardest subject between you has something true buried in it. Keep returning to it, honestly, until you reach that.
    trouble: This calls for a demanding course of treatment or a long case. Go in knowing that, and do not give up at the point where it is hardest.
  - headline: Judge fairly, and feel the weight.
    gist: A balanced, wary decision is free of blame.
    plain: The meat is dry but can be chewed, and in it you find yellow metal, the colour of the middle way and hard all through. The decision rests with you, and people will accept it. You are lenient by nature, so take a firm adviser. Be impartial, hold to your ruling, and never forget how much harm a mistaken one could do.
    work: You have to rule on a serious matter. Check the evidence with a tough-minded colleague, choose the proportionate penalty and do not retract it under pleading.
    love: Asked to settle a family dispute, favour nobody, including the one you pity. Say it kindly and stick to it.
    trouble: There is a weighty choice to make, with risk on either side. Take the well-supported middle option, and keep it under close review.
  - headline: You have stopped hearing warnings.
    gist: Faults piled up bring a heavy penalty.
    plain: The prisoner wears a wooden collar so thick that it covers his ears, which is fitting, since he never used them. Each small offence seemed too slight to matter and each warning was shrugged off, until the total could no longer be hidden or excused. If this is you, the consequences are arriving. Listen now, and add nothing more to the account.
    work: Repeated notices have been ignored, and the next step is dismissal or court. Stop the practice today and get proper representation.
    love: If you have been told many times of a hurt that you cause, patience has run out, and you may lose this person. If the warnings you shut out were about how you are being treated, hear them now.
    trouble: Advice that you brushed aside has become urgent. Go back to whoever gave it, say what you have really been doing, and do what they tell you.
