essay: |
  Wind has no shape and no edge, and there is no house it does not get into. One gust does nothing much. It is gust following gust, from the same quarter, that bends the trees on a coast. This hexagram concerns influence that works by entering and by repetition: the instruction given again, the habit, the patient word. Each yielding line lies beneath two firm ones, bowing in order to get through. The success is small, and the judgment attaches two conditions, that there be somewhere to go and someone worth deferring to. Wind without a direction is only a draught.

  How low should one bow? The first line is so ready to adapt that it steps forward and back, and needs a little of the soldier. The second gets right down under the bed, with a throng of scribes and shamans; it looks excessive, but the purpose is honest, to get to the bottom of something and be understood, and it turns out well. The third bows again and again without meaning it, and everyone can tell. The fourth has the measure, and comes home from the hunt with enough for the altar, the guests and the kitchen. The fifth shows how to change a rule: begin three days before by explaining, and stay three days after to see how it takes. The top line is under the bed once more, and this time has lost its money and its axe.

  The same posture is thus fortunate in one place and ruinous in another, and the axe is the difference. The second line stoops and keeps its power to decide. The last has accommodated so many people that it no longer has an opinion to be tactful about. One can be as gentle as one likes in manner, and say a thing as many times as it needs, provided that it is still the same thing.
commentary:
  judgment: |-
    Wang Bi says that success is small because compliance is the only virtue here, though orders cannot be carried out without it. Cheng Yi contrasts Joy, which uses softness outwardly, with Wind, which is soft by nature. Zhu Xi defines the name as entering. He and Cheng Yi both warn that one must know whom to follow.
  lines:
    - |-
      Wang Bi sees someone who has not yet submitted to a new order, and brings in the soldier to discipline him. Cheng Yi and Zhu Xi see someone too submissive, frightened and unable to decide, who should find the soldier in himself. A soldier’s firmness, Zhu Xi says, would supply just what he lacks.
    - |-
      All three find the humility extreme and excuse it. Wang Bi says that it is fortunate when shown to the spirits and never to the powerful. Cheng Yi says that it will be mistaken for flattery unless there are many go-betweens to convey its sincerity. Zhu Xi advises explaining oneself fully and repeatedly, and sees a good omen for sacrifice.
    - |-
      Wang Bi reads the first word as a frown: a firm line, overridden and at the end of its resources, submits unhappily because it must. Cheng Yi and Zhu Xi read it as “repeatedly”. An overbearing person forces himself to be humble, fails, and tries again, and the shame lies in the succession of lapses.
    - |-
      A weak line among strong ones should have regrets, and all agree that good placing removes them. Wang Bi has it carry out orders and capture the violent. He and Zhu Xi assign the game to sacrifice, guests and kitchen. Cheng Yi includes a share for the attendants, since his point is that this line’s deference reaches both above and below.
    - |-
      Wang Bi says that people long astray cannot be corrected suddenly: announce the order for three days, repeat it for three more, and only then punish. Cheng Yi explains the day named, geng, as the start of change. Zhu Xi works out the days on either side, and hears in their names careful instruction beforehand and assessment afterwards.
    - |-
      There is no disagreement: compliance has gone too far, and the axe is the power to decide. Wang Bi says that the line has lost correctness along with it. Cheng Yi notes that it was firm by nature and has given away what it had. Zhu Xi adds that in such a state even being in the right brings misfortune.
poem:
  title: A Summer Day in the Hills
  poet: Gao Pian
  period: Tang dynasty
  lines:
    - Green trees, deep shade, the summer day is long;
    - the terraces lie upside down in the pool.
    - 'The crystal curtain stirs: a slight wind has risen,'
    - and one trellis of roses scents the whole courtyard.
pairing: |-
  For two lines nothing moves, and the pool is so still that it holds a building. Then the beads of a curtain shift, and only from that does the poet know there is a wind. It breaks nothing and is never seen, and a moment later the roses, which had kept their scent to one corner, are present in every part of the courtyard. This is the hexagram’s small success, and its way of spreading a decree: by getting in everywhere, with something to carry. Gao Pian was a general, and had plenty of experience of the other way of making oneself felt.
