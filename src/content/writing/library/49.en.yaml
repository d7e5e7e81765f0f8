essay: |
  Fire is burning inside the lake, and one of them will have to put an end to the other. Some arrangements are past mending. The character that names this hexagram means a hide stripped of its hair, and also an animal’s moult, so the change in view is both violent and natural: the old coat comes off because its season is over. The judgment promises great success and warns that belief will come only when the day is done. Whoever makes a revolution must act on credit, and be right.

  For half its length the hexagram holds its revolutionary back. The first line is strapped down with oxhide. The second may move, once the day has come. The third is in danger whether it charges or stands, and must wait until the matter has been debated three times with the same result. Only at the fourth, with trust secured, is the mandate changed, and the deed takes a few words. The fifth is transformed like a tiger, in stripes so bold that no one needs a diviner to read them. After that the finer work follows, like a leopard’s spots, while petty people merely change their faces.

  The text then says to stop, and this may be its hardest instruction. The victors know that those faces are insincere, and would like to go on until the hearts behind them have been changed as well. That way lies misfortune. Outward compliance is all that a new order can decently require, and the rest must be left to time.

  The Image sets the noble person to work on the calendar, a sober occupation for a rebel. But an astronomer does not decide that it is spring; he finds out, and announces it. Whoever overturns anything had better be reporting a season which has really turned.
commentary:
  judgment: |-
    Wang Bi explains the delay in trust: people will share in enjoying a result but can hardly be brought to plan a beginning. Cheng Yi says that a change which brings no great benefit is already regrettable, which is why the ancients were slow to make one. Zhu Xi warns that a single thing incorrect will forfeit both belief and success.
  lines:
    - |-
      Wang Bi sees someone set in the old ways, as tough as the hide and fit only to conserve. Cheng Yi sees the opposite temperament, a hasty person without the time, position or backing, who needs to be strapped down. Zhu Xi agrees that it is too early, and remarks on how cautious the sage is about change.
    - |-
      For Wang Bi this yielding line cannot initiate, and follows once the change has been made. Cheng Yi thinks it ideally fitted to act, provided that it waits for trust and does not run ahead of its ruler; to hold back after that would be a fault. Zhu Xi puts the weight on the other side, warning against changing abruptly.
    - |-
      Wang Bi’s three are the three upper lines, which have already submitted, so that attacking them would deserve its misfortune. Cheng Yi and Zhu Xi count rounds of deliberation. Both find the line too impetuous, yet think that the time does call for change. Cheng Yi says to test the proposal against public opinion until it has three times been confirmed.
    - |-
      All place this line at the border of fire and water, where change happens. Wang Bi says that when the reformer is believed, people accept the new mandate calmly. Cheng Yi lists its advantages of talent, timing and office, and asks only for sincerity besides. Zhu Xi insists on the order: trust must come first, and the change afterwards.
    - |-
      Wang Bi says only that the line accords with the heart of the time. Cheng Yi explains that a great person’s reforms are as plain as a tiger’s markings, so that nobody needs an oracle to approve them. Zhu Xi thinks of the new coat after a moult, and cautions that the line applies only to someone already trusted before he asked.
    - |-
      They agree that the work is finished and further action harmful. Wang Bi says that success should lead to having less to do. Cheng Yi holds that when the petty have changed outwardly the revolution is complete, and that to pursue them deeper is going too far. Zhu Xi adds that such change is a last resort and must not be overdone.
poem:
  title: New Year’s Day
  poet: Wang Anshi
  period: Song dynasty
  lines:
    - In a crackle of bamboo the old year is cleared away;
    - the spring wind carries warmth into the spiced wine.
    - On a thousand gates, ten thousand doors, the sun grows bright,
    - and everywhere new peachwood charms replace the old.
pairing: |-
  Wang Anshi was the most sweeping reformer of the Song, and this holiday poem has long been read as a picture of what he hoped to do. It joins the same two things as the hexagram, the removal of the old and the ordering of the calendar. This is change as its makers dream of it: the day has come, everyone knows that it has, and each household takes down its own worn charm without being told. His actual reforms were fought bitterly and divided the court for generations. The distance between that history and these four lines is what the hexagram means by waiting for trust.
