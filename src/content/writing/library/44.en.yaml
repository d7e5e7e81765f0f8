essay: |
  Just when the field had been cleared, a single yielding line slips in at the bottom. Nobody invited it. It is small, agreeable and apparently at everyone’s disposal, and it is the beginning of the end of summer. The judgment personifies it as a strong woman and says not to marry her. The fear of women in that sentence belongs to its age; the observation underneath applies to any attractive offer, new habit or charming acquaintance. What arrives by chance and gives itself so easily has a momentum of its own, and should not be granted a permanent place on first impressions.

  The first line says to stop it now, with a metal brake. The pig is scrawny today, but look how it stamps and strains. After that the newcomer becomes a fish, and the question is who has it. The second keeps it wrapped and does not serve it to guests, containing the matter without fuss. The third wants it, cannot get it, and squirms, saved from serious error by lack of opportunity. The fourth, who should have been responsible, opens the wrapper and finds nothing; he stood so far from humble people that they went elsewhere. The fifth wraps the melon in willow, keeps its own brilliance hidden, and waits until something falls from heaven. The top meets everyone with its horns, which is graceless but at least keeps it out of trouble.

  Chance meetings cannot be abolished, and the old commentary on the judgment says that without the meeting of heaven and earth nothing would appear at all. The wind under the sky touches everything; a ruler uses it to send out his word. What matters is to notice beginnings while they are still light enough to steer. What will the pleasant little thing that turned up this week be like when it has been fed for a year?
commentary:
  judgment: |-
    Wang Bi counts the lines: one woman meeting five men is strong indeed. Cheng Yi looks ahead instead, since the single yin is still very slight and the warning concerns what it will grow into. Zhu Xi sides with Wang Bi’s arithmetic, and adds that an unlooked-for meeting is irregular to begin with.
  lines:
    - |-
      Wang Bi takes the brake as the fourth line, the proper partner to whom this restless one must be tied, and the pig as a sow. Cheng Yi sees a petty man who must be stopped while still feeble, since the wish to do harm is already there. Zhu Xi finds two audiences: the petty are told to keep still, and the noble to be prepared.
    - |-
      The fish is the first line. Wang Bi says that it came to this kitchen of its own accord, but that it would be wrong to treat guests with another man’s property. Cheng Yi keeps guests away because a bond must be exclusive. Zhu Xi thinks of containment: once let loose among the others, it would do widespread harm.
    - |-
      Wang Bi sees a line with no seat and no partner, unlucky in its time and innocent of its trouble. Cheng Yi is less indulgent: it covets the first line, is resented by the second, and is slow to let go. Zhu Xi finds a consolation, in that someone who meets nobody cannot be harmed by bad company.
    - |-
      All agree that the fish which should have been here has gone to the second line. Wang Bi reads the last words as a warning against acting with no people behind one. Cheng Yi reads them as trouble about to arise, and refuses the excuse that the rival was nearer: when did subjects ever desert a superior who had not lost his way?
    - |-
      Wang Bi sees a gourd hanging uneaten, a ruler without a partner whom only Heaven could bring down. Cheng Yi sees a tall tree stooping to a fine fruit, a ruler seeking hidden talent, which then comes as if from the sky. Zhu Xi’s melon is sweet and quick to rot; by quietly containing it, one may even turn back the course of things.
    - |-
      Wang Bi says that the line has gone so far that it meets only horns, but since it contends with nobody it comes to no harm. Zhu Xi likens it to the third line. Cheng Yi is sterner: people meet by bending, nobody will approach such pride, and the closing formula means that it has no one else to blame.
poem:
  title: Song of the Autumn Wind
  poet: Liu Yuxi
  period: Tang dynasty
  lines:
    - Where does it come from, this autumn wind,
    - sighing as it sends the flocks of geese along?
    - This morning it got into the courtyard trees,
    - and the lonely traveller was the first to hear.
pairing: |-
  Wind under heaven is this hexagram’s Image, and Liu Yuxi catches it at the moment of entry. It comes from no known place, by no appointment, and is inside the courtyard before anyone has opened a gate. Nothing has yet fallen. It is only a sound in the leaves, as the one yielding line is only a small break beneath five firm ones, but the whole cold half of the year is in it. The poem’s sharpest point is who notices. Comfortable people sleep on; the stranger, who has least to shelter him, has the ear for beginnings that the first line asks of everyone.
