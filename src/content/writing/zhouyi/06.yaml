name: Dispute
pinyin: sòng
judgment: There is trust, but it is blocked. Be wary. Midway it is fortunate; the end brings misfortune. It helps to see the great person. It does not help to cross the great river.
image: 'Heaven and water move apart: Dispute. So the noble person, in starting any work, plans the beginning.'
lines:
  - Do not drag the matter out. There is a little talk. Fortunate in the end.
  - Unable to win the dispute, he goes home and slips away. His town has three hundred households. No calamity.
  - Living on old merit. Holding firm is dangerous, but fortunate in the end. If you serve in the king’s affairs, claim no achievement.
  - Unable to win the dispute, you turn back, accept what is decreed, and change. Holding firm in peace is fortunate.
  - Bring the dispute. Greatly fortunate.
  - You may be granted the great belt of office. Before the morning is out it is stripped from you three times.
