judgment:
  headline: Begin, and keep going.
  gist: Great success, if the aim stays sound.
  plain: Heaven starts everything and never tires, bringing round day after day with nobody to push it. You have that kind of force to draw on, and the first move belongs to you. The way is wide open. Strength alone will not carry you to the finish, though, so choose a purpose that is right and stay as constant to it as the sky.
  work: Launch the thing you have been planning, and put your own name to it. Set a pace you could keep for years, and refuse the shortcut that your momentum would let you get away with.
  love: Be the one who speaks first and makes the plans. Then prove as reliable as you were bold, and leave the other person room to answer.
  trouble: You have more strength to meet this than you suppose. Take charge of it by making the appointment or the call yourself, and do something towards recovery every day.
lines:
  - headline: Stay below the surface.
    gist: The power is real, the moment too early.
    plain: A dragon lying under water is a dragon all the same, but nothing is ready for it above. Your ability is unknown and your position low, and to show yourself now would spend strength that is still forming. Do not act. Grow where nobody is looking, and do not let the lack of notice make you doubt what you are.
    work: Hold back the launch, the application or the investment. Use the obscurity to learn the trade and to make your mistakes where they cost little.
    love: The feeling is too new to be declared. Let the other person get to know you in ordinary ways before you ask for anything.
    trouble: Conserve your strength and start no confrontation yet. Lying low is for quarrels and ambitions; a symptom or a threat should still be told to someone who can act.
  - headline: Come out and be seen.
    gist: Meeting the right person opens your way.
    plain: The dragon has left the water and stands in the open fields, level with the people working there. Your ability is starting to show and to do some good, though you hold no high office yet. Seek out someone of real stature who cares about the same things. Each of you has something that the other needs.
    work: Your work is now good enough to show. Ask for a meeting with the most capable senior person in your field, and bring something you have actually made.
    love: Go where people are, and accept the introduction. If there is someone already, this is a good moment to meet the elders whose opinion counts.
    trouble: Bring the problem into the open and take it to the best person you can reach. One consultation with a real authority will do more than months of managing alone.
  - headline: Work by day, check by night.
    gist: An exposed position, kept safe by vigilance.
    plain: You have risen far enough to be watched, and not far enough to be secure. The person in this line labours from morning on, and when dusk falls is still going over what might be wrong. It is tiring, and the danger is real. Keep up both the effort and the wariness, and nothing can be laid at your door.
    work: You answer to those above and for those below, and either side will notice a slip. End each day by checking the figures and the promises you made.
    love: Good standing with this person is not yet something to lean on. Do the daily share of the work, and ask yourself each evening whether anything needs putting right.
    trouble: This stays manageable for as long as you attend to it. Keep the routine and note changes daily, then sleep, since the watch has to be kept tomorrow too.
  - headline: Try a leap, and keep your pool.
    gist: Going or staying, you are not at fault.
    plain: The dragon springs up to test its strength, with deep water still beneath it to drop back into. You stand between one level and the next, and your hesitation is reasonable. Nothing obliges you to rise and nothing forbids it. Make a trial that you can return from, and let the result tell you whether the time has come.
    work: Test the bigger role through a secondment, a pilot or a small stake. Keep your present post until you have seen how it goes.
    love: You are unsure about the next step together, so try a version of it first. A month under one roof will tell you more than a year of debating it.
    trouble: Try one change that can be reversed, and watch what it does. Keep your existing support in place, and agree any change of treatment with whoever prescribed it.
  - headline: Take the height you have earned.
    gist: Ability and opportunity have met.
    plain: The dragon is in the sky, where it belongs, and flies without strain. What you can do and what you are in a position to do have come together, which is rare. Act on the large scale, in full view. Seek out people of the first rank, whether to back you or to serve with you, for they will be glad to come.
    work: Accept the leading role or put the large proposal to the person who decides. Use the moment to bring in the ablest people you know.
    love: You are at your best and are seen for what you are. Make the commitment openly, to someone you can admire as an equal.
    trouble: The best help is within your reach now, so go straight to the top specialist or authority. You have the standing to get this dealt with properly.
  - headline: Come down while you can.
    gist: One step higher brings regret.
    plain: This dragon has climbed past the clouds and no longer knows how to descend. You have gone beyond the point where more was better, and from up there you can hear nobody and nobody can help you. What is full does not stay full. Give up some height by choice, because any further push will be something you regret.
    work: The peak has passed, so take the profit or hand over some of the control. Ask the people who have stopped arguing with you what they really think.
    love: Being always in the right has left you alone in it. Concede something that matters before the other person gives up trying to reach you.
    trouble: You have been running beyond your limit and calling it strength. Cut the load now, and have the warning signs you overrode properly examined.
  - headline: Be strong without being first.
    gist: Good fortune when nobody claims the lead.
    plain: A whole flight of dragons appears, and none of them puts itself at the head. Your strength is at its fullest, and this is just when it should turn gentle. Among able people, decline to be chief and let each come forward as the need arises. Power that does not insist on precedence provokes no one, and it ends well.
    work: Let the lead pass to whoever knows the matter in hand. Share the title and the credit, and the strong people around you will stay.
    love: Two strong wills can share a home if neither has to be its head. Give way on something you could have won.
    trouble: Stop trying to command every part of this. Let several helpers each do what they are good at, and use your own strength gently.
