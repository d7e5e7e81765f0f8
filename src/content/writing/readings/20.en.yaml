judgment:
  headline: Be still, and be wholly attentive.
  gist: Sincerity is seen before anything is done.
  plain: The celebrant has washed his hands and has not yet lifted the offering, and in that hush the whole crowd is gazing at him. Nothing has been done, and everything is already conveyed. You are both looking and being looked at. Do not hurry on to the business. Give the matter that kind of gravity, and people will be moved without being told.
  work: Observe before you change anything, and know that your conduct is being studied. The example that you set will do more than a memo.
  love: Give this person your undivided attention before you give any gift or advice. Children especially will copy what they see.
  trouble: Look steadily at the whole situation before reaching for a fix. Careful observation, your own and a professional’s, is the first part of the remedy.
lines:
  - headline: Look with a grown-up’s eyes.
    gist: A shallow view excuses only those without responsibility.
    plain: A child at the back of a great ceremony sees the colours and has no idea what is going on. You are that far from the heart of this matter, and are judging it by its surface. For a bystander that does no harm. If others rely on your judgement it is an embarrassment, so go closer and learn what it means.
    work: You know the headline and not the business. Read the accounts or the full brief before you offer a view or invest.
    love: You are seeing this person only as nice or nasty to you. Ask what their life is like from the inside.
    trouble: A simple picture will do for a passing nuisance. If you have decisions to make, get the matter explained until you understand it.
  - headline: Open the door wider.
    gist: A narrow view serves only a sheltered life.
    plain: Through the crack of a door, what you see is true but only a sliver. The line allows that this was enough for a woman kept indoors, who had only to stay faithful to what she knew. If your part is a private one, keep quietly to it. If you must act in the world, go out and see the whole.
    work: You are judging the organisation from one desk. Stick to your own task, or else visit the other departments before drawing conclusions.
    love: Glimpses, overheard remarks and someone’s posts are not the person. Stay loyal to what you really know, and ask about the rest directly.
    trouble: One reading or one symptom is a small part of the picture. Keep to your present care until you have had a full assessment.
  - headline: Let your own record decide.
    gist: Your results show whether to advance or withdraw.
    plain: You stand at a threshold, free to go on or to step back, and nobody else’s example will settle it. Look at your own life. See what your actions have actually been producing, where they get through and where they stick. If the results are good, advance, and if they are not, withdraw. Decided on that evidence, neither is a wrong turn.
    work: List what you achieved in the last year and what it cost. Let that tell you whether to seek more responsibility or less.
    love: Ask what kind of person you have been in this relationship. Go further in if you like the answer, and step back if you do not.
    trouble: Keep a diary of what you do and how you are afterwards. Do more or less accordingly, and show it to whoever advises you.
  - headline: Accept the invitation to the centre.
    gist: You are well received where things are best done.
    plain: You have come near enough to see a well-governed country in its splendour, and the state of the land tells you the quality of its king. Such a place treats able visitors as honoured guests. Present yourself, learn its manners and offer what you can do. This is the moment to take part in something finer than you have known.
    work: Apply to the leading institution, or take the visiting post. Look at how its ordinary staff are faring, and if they shine, join.
    love: Go and meet the family, and see this person in their own setting. Be a gracious guest, and you will be given a place.
    trouble: Seek a referral to the centre that is known for this. Seeing how it is properly handled will raise what you expect.
  - headline: See yourself in those you lead.
    gist: If they are doing well, you are blameless.
    plain: Everybody looks to you, and you want to know how you are doing. A mirror will not tell you. Look at the people in your care, since they bend to your conduct as grass does to wind. If they are honest and flourishing, you have lived rightly. If they are not, begin the correction with yourself.
    work: The habits of your team are your own, enlarged. Before criticising them, find where they learned it.
    love: Children and others in your care reflect how you treat them. Notice whether they relax when you come in.
    trouble: Those who live with you can see what you cannot. Ask them how you have seemed lately, and act on what they say.
  - headline: Out of office, still an example.
    gist: Your life is watched; keep it worth watching.
    plain: You hold no post in this affair and might think yourself free of scrutiny. Yet people are still looking at how you live, and taking their measure from it. Regard that life as you would a stranger’s, from outside and without excuses. If it is one that you could recommend, there is no fault. You cannot quite relax, even here.
    work: As an adviser or a former chief, you influence by reputation alone. Be careful what you endorse and whose money you take.
    love: You no longer direct the younger ones, but they study how you treat people. Let them see something that they can use.
    trouble: Describe your situation as though it were a friend’s. Then take the advice that you would give, for others will follow what you do.
