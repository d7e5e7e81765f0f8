judgment:
  headline: Make use of the open season.
  gist: Little goes out and much comes in.
  plain: Heaven has come down beneath the earth, so that the two meet and everything grows. In your affairs, high and low are talking to each other and want the same thing. What is petty is on its way out and what is substantial is arriving. Keep your purpose strong and your manner easy, and get things done while they flow so freely.
  work: A small outlay can bring a large return, and management is listening. Put forward the plan that needs cooperation between levels.
  love: You understand each other unusually well at present. Use it to settle the questions that are hard in leaner times.
  trouble: Things are moving in the right direction and help gets through. Build up your reserves and mend what you have been putting off.
lines:
  - headline: Rise, and bring your friends.
    gist: Setting out together is fortunate.
    plain: Pull one stalk of thatch grass and a whole clump comes up, joined at the root. The way has just opened for you, and you are connected to others of the same mind who have been waiting as you have. Set out now, towards the wider world, and take them along. Your one move will start all of theirs.
    work: Take the opening and recommend the good people you know. You will achieve more arriving as a team.
    love: Go out with your friends, since one introduction leads to several. A step forward by you will encourage others in the family.
    trouble: Start the change now and invite the household to join in. Put one thing right, and related troubles are likely to lift with it.
  - headline: Be broad, bold and impartial.
    gist: Even-handedness earns you honour.
    plain: Good times have to be managed, and it has fallen to you. The line asks four things. Put up with rough people, be brave enough to wade the river when comfort says stay, remember those far from the centre, and do no favours for your own set. Hold these together and you keep the middle path, and the peace with it.
    work: Make the overdue reform while business is good. Consult the remote office, bear with the awkward colleague and give your friends no exemption.
    love: Make room for the difficult relative and ring the distant one. When there is a disagreement, do not side automatically with your favourite.
    trouble: Feeling fairly well makes it easy to let things slide. Face the one bold step that you have avoided, and attend to the minor complaints too.
  - headline: Expect the slope, and eat well.
    gist: Change will come; steadiness keeps your blessings.
    plain: Every plain comes to a slope, and whatever went away comes back. You are at the height of a good period, and it will tilt as they all do. That is no reason for dread. Live as carefully as you would in hard times and keep your word, and then stop worrying over who will keep theirs. There will be enough on your table.
    work: Plan on the assumption that this year’s figures will not repeat. Put some by, keep standards up and enjoy what is left.
    love: An easy stretch will be followed by a harder one, and it will not mean that love has failed. Keep up the effort now, without demanding guarantees.
    trouble: An old difficulty may return, so keep the habits that saw it off. With that done, enjoy your meals and do not watch for it all day.
  - headline: Come down without ceremony.
    gist: People gather by shared wish, unpaid and unbidden.
    plain: Birds flutter down from a height together, with no signal given. You and those beside you are drawn to leave a high perch for where you really belong, and nobody has to be paid or warned to come along. Go sincerely, without standing on rank. Notice too what such a movement means, for the best of the season has passed and things are starting to turn.
    work: Go down and ask the people below you, and colleagues will follow without an incentive. If a group is quietly drifting off, take it as news about the business.
    love: Drop the question of who has more and who should come to whom. Go because you want to, and see who else in the family has been wanting the same.
    trouble: Give up the appearance of being on top of things. Others in your position will admit it too, and you can prepare together for a less easy stretch.
  - headline: Set rank aside for the union.
    gist: Stooping willingly brings the greatest blessing.
    plain: A king gave his sister in marriage to a man of lower rank, and she went gladly and did not queen it over her new home. You hold the higher position in this matter. Put it at the service of someone able who stands below you, and mean it. The joining of high and low is what makes the good fortune, and it is very great.
    work: Partner with the smaller firm or give your capable deputy real power. Do not keep reminding them who is senior.
    love: This is an excellent sign for a marriage, especially across a difference of means or background. Whoever has more should be the one to adapt.
    trouble: Put your status aside and be an ordinary, cooperative patient or client. Trusting the person who has the skill brings the best result.
  - headline: The wall is down; do not fight.
    gist: Force cannot restore what neglect has let fall.
    plain: The wall was built from earth dug out of the ditch, and now it has slid back in. A long good period has ended through slow neglect, and people no longer answer your call. Do not try to recover it by force. Give your orders at home, where they may still be heard, and accept that even the right words come embarrassingly late.
    work: The old advantage has gone, and a price war or a crackdown would finish you. Tell your own team the truth and secure the core.
    love: What you both took for granted has crumbled, and demands will not rebuild it. Begin with your own conduct, and admit how long you let it go.
    trouble: Your defences are low after a long spell of ease. Do not attack the problem with a violent effort; get it assessed and protect what still works.
