judgment:
  headline: Work your way in like the wind.
  gist: Gentle persistence wins modest success, given a direction.
  plain: Wind gets in everywhere by being soft and never leaving off. Your influence here is of that sort, so expect small gains and repeat yourself patiently. Yielding is useful only when it has somewhere to go. Fix on a direction, and choose with care the strong person whose lead you will follow.
  work: Make the case again, quietly and in several places, until it has soaked in. Get a respected senior person behind it.
  love: Small, consistent attentions will change more than a confrontation. Know what you are hoping for, so that being accommodating does not become drifting. Gentleness will not cure threats or blows, which call for outside help.
  trouble: Mild measures kept up daily suit this better than one drastic stroke. Have an expert set the direction first.
lines:
  - headline: Decide like a soldier.
    gist: Dithering is cured by discipline.
    plain: You step forward, then step back, so anxious to defer that you no longer know what you intend. More reflection will only feed the doubt. Borrow the manner of a soldier, who takes an order and carries it out. Give yourself one clear instruction and obey it.
    work: Set a time today by which you will choose, and treat the choice as an order. Your changes of mind are costing more than a wrong answer would.
    love: Advancing and retreating is harder on the other person than a plain yes or no. Say which it is, and stand there.
    trouble: Starting and stopping gives nothing a chance to work. Agree a fixed drill with your doctor or adviser, and follow it whatever your mood.
  - headline: Take pains to be understood.
    gist: Deep humility, if sincere and explained, is fortunate.
    plain: 'You are bowing so low that you are under the bed, and it could be taken for fear or flattery. It is neither. In the old rites a throng of scribes and shamans was used to carry a worshipper’s meaning to the spirits. Do likewise: explain yourself fully, through as many honest messengers as it takes.'
    work: Your deference may be misread as having something to hide. Over-communicate, with references, written detail and people who can vouch for you.
    love: Make the humble approach, and spell out what you mean by it, with a friend to help carry the message. Such a bow is worth making from sincerity, and never from dread.
    trouble: Do not be too meek to make your need known. Describe it in detail to as many qualified people as necessary, and take someone along to speak for you.
  - headline: Stop saying yes through your teeth.
    gist: Forced submission, again and again, is humiliating.
    plain: You are not yielding by nature, so you give way with a frown, break out, and have to give way again. Each round convinces people less and leaves you with less will of your own. This is neither real agreement nor honest refusal. Work out what you can accept, and bow once, to that.
    work: Agreeing in the meeting and resisting afterwards is damaging your name. State your real objection, then either commit or step aside.
    love: Repeated apologies with no change behind them have lost their value. Tell the other person what you can truly do differently, and what you cannot.
    trouble: You keep promising to comply and then not doing it. Admit that the plan does not suit you, and ask for one that you would follow.
  - headline: Bring back enough for everyone.
    gist: Tact on all sides yields a rich catch.
    plain: 'The hunt brings in game of all three grades: for the altar, for the guests and for the kitchen. You were awkwardly placed between stronger people, and by being considerate to those above and below you have turned it to account. Your misgivings fall away. Go out and get the result, and share it round.'
    work: One well-handled effort can satisfy your superiors, your clients and your team together. Carry out the brief, and see that each gets their portion.
    love: Your tact has made it possible to please the elders, the visitors and your own household at once. Go ahead with the plan that you were unsure about.
    trouble: One cooperative change is likely to help on several fronts. Work with everyone involved, and count the side benefits too.
  - headline: Give notice, then follow up.
    gist: A poor start, carefully corrected, ends well.
    plain: Things did not begin well, and it is for you to order the change. Take three days before it to explain and prepare people, and three days after to see how it is working. They may dislike it at first. Made with that much care and held to fairly, it brings good on every side.
    work: Announce the new rule well ahead, with your reasons. Put a review in the diary at the same time, and adjust what it shows to be wrong.
    love: A bad beginning can be put right, provided that you spring nothing on anyone. Talk before the change, and ask afterwards how it feels.
    trouble: If the first approach has not worked, change it under supervision. Prepare beforehand, and watch closely in the days that follow.
  - headline: Get up off the floor.
    gist: Too much yielding costs you both means and resolve.
    plain: 'You have bowed until you are under the bed, and there you have lost your money and your axe: your means, and your power to cut a matter short. Deference has gone past all use. However virtuous it feels, keeping it up will end badly. Stand up and take back one decision.'
    work: Concession after concession has given away your margin and your authority. Make no more, and find out exactly what is still yours.
    love: If you have handed over your money and your say to keep the peace, that is no longer peace. Regain an account and a confidant of your own, and seek help if you are afraid to.
    trouble: Going along with everything has left you without resources or a voice. Find an advocate, ask the blunt questions, and refuse what is harming you.
