judgment:
  headline: Repair what was left to rot.
  gist: Thorough mending leads to great success.
  plain: A dish left standing too long has bred worms. Something in your affairs has gone bad through neglect, and because people spoiled it, people can put it right. Take on the whole job boldly. Before the day you begin, spend time tracing how it came to this, and after that day spend as long again making sure it does not slide back.
  work: There is real opportunity in turning round a run-down operation or clearing old debts. Diagnose first, announce the change, and schedule the check that follows it.
  love: A pattern that nobody has examined for years is spoiling things. Work out together where it came from, agree a fresh start and review it in a few weeks.
  trouble: What was long ignored can still be treated. Look for the cause behind the symptom, and take the aftercare as seriously as the cure.
lines:
  - headline: Take up the fault you inherited.
    gist: A risky repair clears your predecessor’s name.
    plain: Someone who came before you left a mess, and it has not yet gone deep. Like a son settling his late father’s affairs, you can mend it so that no blame clings to him. Carry on what he meant to do, even where that means undoing what he did. You are new to this and could slip, so go warily, and it ends well.
    work: Fix your predecessor’s errors early and without advertising them. Get advice on the parts that are above your experience.
    love: A family failing has come down to you, and you can be the one it stops with. Keep what was good in your parents’ intentions while you change the practice.
    trouble: Find out what runs in the family, whether an illness or a debt. Caught at this stage and watched closely, it can be dealt with.
  - headline: Correct it gently.
    gist: Strictness would damage more than it mends.
    plain: The fault lies with someone tender and dear, as when a grown child must set a mother’s affairs straight. You are able and you see what is wrong, but to insist on the full correction would wound the affection that lets you help at all. Bend, go slowly, and be satisfied with a fair improvement in place of a perfect one.
    work: The weak spot belongs to a kindly, sensitive superior. Offer changes as assistance, one at a time, and drop the minor ones.
    love: Raise it with your parent or partner in private, and with obvious love. Let them keep some of their ways.
    trouble: A harsh regime will be resisted, whether it is for you or for someone you look after. Hold to what safety requires and compromise on the rest.
  - headline: Better too brisk than too late.
    gist: Some regret, but no serious fault.
    plain: You are going at an inherited problem with more force than tact. Feelings will be bruised, and you will wish afterwards that you had put one or two things differently. Still, the decay is real and you are the one removing it. Do not abandon the work because of the friction. Soften your manner where you can, and finish.
    work: Your reforms are annoying the old guard. Keep the changes and apologise for the tone.
    love: You have been blunt about something long wrong in the family. Expect a sore few days, and make a kind gesture without taking back the truth.
    trouble: In correcting years of neglect you may overdo it a little. Ease off when you are sore, but keep going.
  - headline: Stop making allowances.
    gist: Tolerated decay deepens into disgrace.
    plain: You can see what has gone wrong, and out of respect or a wish for peace you keep letting it pass. It feels like kindness to whoever began it. Meanwhile the rot goes a little deeper each day, and when it comes to light the shame will be yours as well. Nothing you build on top of it will hold.
    work: Carrying on the old practice because the founder liked it makes it your practice. Raise it now, and get help if you cannot change it alone.
    love: Covering for a relative’s behaviour is helping it to continue. Withdraw the excuses and the subsidy.
    trouble: You have adapted to this so well that you have stopped seeing it worsen. Compare things with a year ago, and book the visit that you keep postponing.
  - headline: Restore it with able help.
    gist: Putting old wrongs right wins you honour.
    plain: The inheritance is yours to restore, and you need not be a great founder to do it. Bring in someone stronger than yourself for the hard parts, and back them. Because you mend things in a way that keeps the best of what was handed down, nobody is disgraced. People will speak well of you, and of those who came before.
    work: Appoint a capable second and present the reform as a return to the firm’s best traditions. Your reputation will be made by it.
    love: You can heal an old family breach, with a level-headed ally beside you. Do it in a way that lets the elders keep their dignity.
    trouble: Put the long-standing problem in skilled hands and support their work. Others with the same history will take heart from your example.
  - headline: Serve something higher than an employer.
    gist: You stand outside the business, by choice.
    plain: Not everyone is called to repair the affairs of kings. You have the ability, but this is no longer your task, or the terms on offer would bend you out of shape. Step aside from office and its rewards. This is no retreat into idleness, for you have work of your own, and should hold it to a standard that others could take as a model.
    work: Decline the post, or retire from it, and give yourself to the work that you think matters. Arrange to live on less so that you can stay free.
    love: You may resign from the family’s old dramas. Live in a way that you respect, and let that be your contribution.
    trouble: Some of this strain comes from duties that are no longer yours. Lay them down, and spend the strength on your health and your own pursuits.
