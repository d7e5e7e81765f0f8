judgment:
  headline: Settle halfway.
  gist: Compromise goes well; fighting to the finish goes badly.
  plain: You are in the right, or honestly believe so, and you are being obstructed. Even a good case turns harmful when it is pursued to the end. Stay wary, put the matter before someone fair whom both sides respect, and accept a settlement in the middle. While the quarrel lasts, do not embark on anything large.
  work: Take the disagreement to a mediator and decide beforehand what you would settle for. Sign no major new commitment until it is closed.
  love: Proving your whole case would cost you the goodwill you are arguing for. Stop at the first fair offer, or ask someone you both trust to hear you.
  trouble: Get an authoritative opinion in place of more argument. The strain of a long fight is itself a harm, so count it when you weigh a settlement.
lines:
  - headline: Drop it while it is small.
    gist: A few sharp words, then a good end.
    plain: A quarrel has only just started, and you have neither the strength nor the need to carry it far. Say your piece once, clearly enough that the facts are known, and then let the matter go. There will be some talk, and you may be thought to have backed down. That passes quickly, and you come out well.
    work: Correct the record in one short message and make no formal complaint. The sum or the slight is not worth a month of your attention.
    love: Let this disagreement end tonight, even without the last word. A little muttering afterwards needs no reply.
    trouble: Do not let a minor grievance become something you lie awake over. Clear up the misunderstanding and turn to what needs your energy.
  - headline: Withdraw from an unequal fight.
    gist: Retreat and a low profile avert disaster.
    plain: Your opponent stands far above you, and you cannot win. The man in this line sees that, goes home and disappears into a town of three hundred households, too small to look like a threat. Do the same, and make no show of gathering support. It galls, but it spares you and the people who would have suffered along with you.
    work: Do not take on the employer or the larger firm over this. Withdraw the challenge and move to a modest place outside their notice.
    love: You will not prevail against the person who holds the power in this family. Step out of range, and do not recruit relatives to your side.
    trouble: Getting clear matters more than being vindicated. Go somewhere quiet and safe, and if you are threatened, let the police or an advocate face them for you.
  - headline: Live on what is already yours.
    gist: An uneasy position holds good in the end.
    plain: Stronger parties are contending on either side of you, and it is tempting to put in a claim of your own. Live on what you earned or inherited long ago, which nobody can take away. It will feel precarious, but it holds. If you are called to work for someone above you, do the work and leave the achievement to them.
    work: Rely on your established skills, clients and salary. Do not compete for the new prize or argue over whose name goes on the result.
    love: Draw on the goodwill of your years together and ask for nothing new just now. In the family argument, let others take the lead.
    trouble: Keep to the measures that have served you before, and stay alert. Defend your existing entitlements without opening a fresh claim.
  - headline: Accept the ruling and change your mind.
    gist: Giving up the claim brings peace and good fortune.
    plain: The appetite for a fight is there, and perhaps a weaker opponent, but you do not have the case. Turn back and accept what is right, even though it goes against you. Then go one step further and let the anger itself change, so that you are not merely waiting for another round. Settled in that, you lose nothing.
    work: The decision or the contract is against you, so do not appeal. Revise your plans to fit it, and deal pleasantly with the other side.
    love: If you know that you were in the wrong, say so and let the argument drop. It is a fair ruling that you are asked to accept, and a confession frightened out of you is no such thing.
    trouble: Energy spent disputing the facts is needed for living with them. Accept the confirmed finding and begin the changes that it calls for.
  - headline: Take it to a fair judge.
    gist: A just case is fully upheld.
    plain: For once the dispute should be brought. There is someone with the authority to decide it who leans to neither side, and if you are in the right you will be found so. Set the whole matter out openly and trust the hearing. Should you be the one asked to judge, be that impartial, and everyone will gain by it.
    work: File the claim or take the matter to the person with power to rule on it. Bring complete records and let them speak.
    love: A fair outsider can settle what the two of you cannot, so go to a mediator or a respected elder. Where one of you is afraid of the other, the fair judge is a court, and you should seek its protection.
    trouble: Use the official channel, whether it is a court, an ombudsman or a senior consultant’s review. You will get a proper hearing.
  - headline: This victory will not stay won.
    gist: What is gained by quarrelling is soon stripped away.
    plain: By fighting to the very end you may win, and be handed the belt of office as your prize. Before the morning is over it is torn from you three times. Nobody respects an honour obtained this way, and those you beat will never stop contesting it. Ask whether you want something that must be defended every hour.
    work: A post or payout won by wearing others down will be appealed and undermined. Offer terms now, even though you are ahead.
    love: You can force the admission, and it will be taken back by breakfast. Each win of this kind leaves you less loved.
    trouble: Another round will bring no lasting relief, whatever the verdict. End the feud, and attend to what it has done to your sleep and health.
