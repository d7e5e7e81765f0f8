essay: |
  The lake gives up its depth and the mountain stands higher. Something is being taken from below to supply what is above, as it is in a tax, a sacrifice or a lean year, and the text does not disguise the loss. Yet the judgment is generous, on the single condition of trust. It even anticipates the embarrassed question of what one can possibly offer in such reduced circumstances. Two bowls of grain will do.

  The lower lines are the givers, and each is given a limit. The first finishes its own work and hurries to help, but is told to measure how much it takes from itself. The second is told to stay where it is: it will do more good undiminished, since a helper who has surrendered his judgement has nothing left to help with. The third learns that three on a road lose one, while one alone finds a friend. Some things exist only after a subtraction. The upper lines receive. What the fourth has taken away is its illness, and the sooner the better. The fifth, which asked for nothing, is presented with a priceless turtle and cannot refuse. Then the process reverses: the one who could take most takes nothing, enriches others, and gains followers beyond the bounds of any one house.

  Decrease, then, is a skill, like pruning, and it can be done badly in either direction. There are people who cannot part with anything and people who cut into the living wood to show how devoted they are. For those unsure where to begin, the Image names two things of which nearly everyone has a surplus, anger and appetite. With those reduced, less of the shortage may remain than was feared, and the two bowls can be put out without apology.
commentary:
  judgment: |-
    Wang Bi finds decrease unpromising in itself, fortunate only through trust, and warns that such extreme plainness cannot be the permanent rule. Cheng Yi builds a moral doctrine on the two bowls: ornament that outruns sincerity is false, and human desire must be cut back to restore heavenly principle. Zhu Xi notes the image of stripping the people to supply the ruler; only what ought to go may be taken.
  lines:
    - |-
      They read the opening three ways. Wang Bi: when your own work is done, go at once and do not idle. Cheng Yi: when you have finished helping, leave quickly and claim no credit. Zhu Xi: break off what you are doing and hurry to help. All agree that the giver must weigh how much of himself to give.
    - |-
      Wang Bi warns that if this line weakened itself as the first has done, Decrease would turn into Stripping. Cheng Yi aims the lesson at well-meaning fools who think that loyalty means straining to agree with a superior. Zhu Xi puts it in a sentence: leaving one’s principles unchanged is the way to benefit those above.
    - |-
      Wang Bi’s three travellers are the three yielding lines, who would defeat their purpose by approaching the top together. Cheng Yi and Zhu Xi look to the making of the figure, in which one line of three goes up and one comes down. The moral is shared: life comes from pairs. Two are devoted, says Zhu Xi, and three are a muddle.
    - |-
      The cure comes from the firm first line, and all three stress speed. Wang Bi asks how an illness can be allowed to linger. Cheng Yi takes it as whatever is bad in oneself, and says that a fault shed quickly never becomes deep. Zhu Xi identifies it as the line’s own softness, remedied by another’s strength.
    - |-
      Wang Bi and Cheng Yi read peng, our “strings of cowries”, as companions: a humble ruler draws helpers as the sea draws streams, in Wang Bi’s figure, and Cheng Yi says that even the oracle cannot contradict their common opinion. Zhu Xi reads it as a unit, a pair of turtles. Ten pairs are a great treasure, offered in a way that cannot be declined.
    - |-
      For Wang Bi the line itself is increased, having nobody above it to supply. For Cheng Yi it is a superior who declines to take from those below and benefits them instead. Zhu Xi has it benefit others at no cost to itself, a kindness that can therefore reach very far. Wang Bi and Cheng Yi explain the last phrase as allegiance without boundaries.
poem:
  title: A Cold Night
  poet: Du Lei
  period: Song dynasty
  lines:
    - A guest on a cold night, and tea must do for wine;
    - water boils on the bamboo stove, the coals just turning red.
    - It is the same moon as ever outside the window,
    - but with plum blossom there it is altogether different.
pairing: |-
  The host has no wine to give, or gives none, and sees no need to be sorry. Tea on a small stove is his version of the judgment’s two bowls, an offering made sufficient by the welcome behind it. Everything in the scene has been reduced by winter and the hour, down to two people, as the third line would wish, and a window. Because so little is there, one branch in flower can change the moon. Du Lei leaves us to understand that the guest is the plum blossom, and that a crowded table on a summer evening would have hidden him.
