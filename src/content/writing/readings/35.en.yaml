judgment:
  headline: Step into the daylight.
  gist: Good service is seen and richly rewarded.
  plain: The sun has cleared the horizon. A lord who has kept his people at peace is given herds of horses, and called to the king three times in a day. You too have done real good, and those above you are clear-sighted enough to notice. Come forward, and accept the favour openly.
  work: Put your results before the people who decide, and ask for the promotion or the contract. You rise here by serving a good leader well, so there is no need to elbow anyone.
  love: Your care has been noticed, and you are wanted more often. Accept the invitations, and let the relationship be seen by both families.
  trouble: Matters are coming into the light, to your advantage. Ask for the hearing or the appointment, since those in charge are disposed to give you their time.
lines:
  - headline: Take the first rebuff calmly.
    gist: Turned back at first, you do well by staying true.
    plain: Your first step forward has been pushed back. You are new, and nobody has yet had reason to believe in you. Do not plead for their confidence or go off in a huff. Since you have been given no duties yet, you can afford to be unhurried and go on doing right.
    work: One rejected application says little, as you have no record here so far. Keep producing good work, and do not cut your price or pester for an answer.
    love: An early approach has met with reserve. Allow the other person, or their family, to take as long as they need, and ask for no assurances.
    trouble: The first attempt has stalled, or your account was doubted. Keep a calm record and ask again; if a symptom persists, get a second opinion.
  - headline: Go on, though nobody sponsors you.
    gist: A sad climb ends in a great blessing.
    plain: You are moving up with a heavy heart, because there is nobody to speak for you. Keep to your standards in obscurity. Worth of this kind shows in time, and a large kindness will come unasked from someone senior and gentle, as a gift comes from a grandmother.
    work: You have no patron, and it hurts to watch better connected people pass you. Do not scheme for one; a senior person who shares your values will seek you out.
    love: Feeling unsupported is no reason to change whom or how you love. An elder in the family is likely to prove your best ally, so keep in touch.
    trouble: The worry is understandable when you are managing alone. Stay with the sound course, and say yes when an older relative or an experienced carer offers help.
  - headline: Rise with everyone’s backing.
    gist: Common consent makes up for what you lack.
    plain: On your own you would have a doubtful claim to go forward. But the people beside and below you want the same thing, and they trust you to lead the way up. Their agreement removes the misgiving. Go as one of them, towards the aim that you share.
    work: Your credentials are thinner than your support. Get the team’s agreement first, and take the proposal upstairs in everyone’s name.
    love: Family and friends are in favour, and that should settle your doubts. Include them in the plan while it is still being made.
    trouble: Others have the same problem and want the same remedy. Bring the complaint jointly, or join a group who are working to get better together.
  - headline: Give up what you hold by stealth.
    gist: Clinging to an unearned place is dangerous.
    plain: A field rat stuffs itself with other people’s grain and starts at every footstep. That is how it feels to occupy a place that you have not earned, greedy to keep it and afraid of those coming up behind. To carry on like this is dangerous. You can still change course.
    work: If your post or profit depends on nobody looking closely, expect someone to look. Return the borrowed credit, put the accounts straight, and stop blocking abler juniors.
    love: Keeping hold of someone through concealment or jealous watching has made you fearful. Tell the truth, and let go of any claim that you have no right to.
    trouble: Hiding the matter is feeding the anxiety. Disclose it to a lawyer or a doctor before it is discovered for you.
  - headline: Stop keeping score.
    gist: Go ahead, and everything is in your favour.
    plain: People are willingly with you, and you see clearly enough to notice every small gain and loss. That sharp eye is your only hazard. Leave the counting alone, trust others with their parts, and go ahead with what is worth doing. Freed from calculation, the whole undertaking goes well.
    work: Delegate properly and stop checking the figures every hour. The direction is sound, and a bad week does not call for your intervention.
    love: Give up tallying who rang last and who gave more. Make the generous move that you have been weighing, for it will be well received.
    trouble: Take the readings that you have been asked to take, and report any that are out of range. Then leave the weighing of them to those you have entrusted with it, since fretting over each rise and fall only wears you out.
  - headline: Turn your severity on your own affairs.
    gist: Harshness works at home, briefly, and nowhere else.
    plain: 'You have advanced as far as you can and are now all horns, hard and impatient. That force has one proper use: subduing your own town, which means putting right what is yours to govern, starting with yourself. It is risky but it works. Make a habit of it, and it shames you.'
    work: Launch no attack on a competitor. Spend the energy on one strict clean-up of your own costs and practices, and name the day when it ends.
    love: Aim the criticism at your own conduct before anyone else’s. If a household matter needs a firm word, say it once and go back to being kind.
    trouble: A short, strict effort against a habit of your own can succeed. Have any drastic regime supervised, and ease off when it has done its work.
