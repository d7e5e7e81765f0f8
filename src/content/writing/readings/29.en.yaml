judgment:
  headline: Keep flowing, as water does.
  gist: A steady heart gets through repeated danger.
  plain: One pit follows another, and you will not be out of this at a single bound. Water in a gorge fills each hollow and moves on, and it is the same water all the way. Your circumstances are hemmed in, but your heart need not be. Stay truthful, learn the ground by going over it, and keep moving, for stopping leaves you in the pit.
  work: Expect more than one setback, and deal with each in turn. Keep every promise that you can, because your word is what will carry you out.
  love: Hard things are arriving one after another. Be honest and dependable with each other through each of them.
  trouble: Get practised at this, with a routine for the bad days and numbers to ring. Take the next step towards help, however small it is.
lines:
  - headline: You are digging yourself deeper.
    gist: Used to danger, you have lost the way out.
    plain: At the bottom of the pit there is a further hole, and you have dropped into that. Trouble has become so familiar that you have stopped looking for the road and grown skilful only at getting further in. Your own efforts, of the kind that you have been making, will not lift you. Stop them, admit where you are, and shout.
    work: Do not borrow to cover borrowing or tell another story to cover the last. Take the whole position to a free debt adviser or someone equally neutral.
    love: You have come to treat as normal what would once have appalled you. Describe it to an outsider, and let them help you find the exit.
    trouble: This is getting worse, and being accustomed to it is part of the danger. Contact a professional or an emergency line today.
  - headline: Go for small gains only.
    gist: Not out yet, but a little can be won.
    plain: You are in the middle of the pit with peril on both sides, and getting out is not yet possible. You do have your wits and your strength, which is enough to keep from sliding lower. Look for the small thing that can be had, a foothold or a day’s relief. Get that, and do not despise it for being less than escape.
    work: Ask for the extension, the part payment or the small order. Leave the grand solution until you have more room.
    love: The large difficulty will not be solved this month. Aim for one decent evening or one practical agreement. If you are afraid of the other person, make your first gain a call for help and a safe place to go.
    trouble: Set a modest target, such as a better night or one symptom eased. Tell those helping you which small thing would matter most.
  - headline: Every direction is a pit; hold still.
    gist: Any move now takes you further down.
    plain: There is a drop in front of you and another behind, and even where you lay your head is unsafe. The urge to do something, anything, is very strong, and each thing you try lands you deeper. None of the present options is any good. Do not choose among them. Bear the discomfort of staying still until the situation offers a different one.
    work: Neither resigning nor doubling your stake will help today. Sign nothing, and keep your outgoings as low as they will go.
    love: Pleading and storming out would both make it worse, so decide nothing tonight. Danger of violence is the exception, and then you should call for help at once.
    trouble: Thrashing from one remedy to another is exhausting you. Stop acting on your own, tell a professional where you are, and let help come to you.
  - headline: Pass it in through the window.
    gist: Plain sincerity in hard times comes right.
    plain: A flask of wine and two bowls of grain, in clay dishes, are handed in at the window. In a time of danger nobody needs ceremony, and the little that you can offer is enough if it is meant. The window is also where light enters. Approach the person you must reach at the point where they already see clearly, and go on from there.
    work: Skip the formal presentation and have a short, honest word with the person in charge. Start from something that they already care about.
    love: Bring a simple meal and say the simple thing. If the front door of the subject is shut, begin with what you both still agree on.
    trouble: Accept help in whatever plain form it comes. To reach someone who will not listen, start from the one worry that they admit to.
  - headline: Let the water reach the brim.
    gist: Nearly out, with a little still to fill.
    plain: Water leaves a pit by rising until it is level with the edge, and no higher. Yours has not quite got there. You are doing the right things, with little help, and the danger is close to its end. Do not claim to be clear yet, and do not aim at anything grand. Getting back to level is the whole of the task.
    work: Aim to break even and clear the arrears. Growth can be discussed when that is done.
    love: Things are almost back on an even footing. Ask for ordinary peace, and leave the larger hopes for afterwards.
    trouble: You are close to your normal level and should not try to overshoot it. Continue just as you are until you are told that it is over.
  - headline: Prepare for a long confinement.
    gist: Bound fast, with no early release.
    plain: A prisoner is tied with ropes and shut in behind a hedge of thorns, and for three years cannot get free. A wrong road, followed to its end, has left you with no room to move, and pulling only tightens the cords. This will not be over soon. Stop looking for a trick, take on no further entanglement, and use the time to change course inwardly.
    work: The debt, contract or penalty will bind you for a long term. Get legal advice, keep to the terms and try no evasion.
    love: You feel trapped, and it will take time and outside help to undo. If someone is confining or controlling you, contact the police or a refuge as soon as you safely can.
    trouble: This is a long ordeal and needs long-term support. Put that in place now, and tell someone whenever you begin to lose hope.
