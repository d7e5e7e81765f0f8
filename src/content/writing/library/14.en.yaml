essay: |
  The sun stands high and everything under it is lit, the whole harvest at once. One yielding line holds the ruler’s place, and all five firm lines are its own. It has them because it does not compete with them. The judgment is two words of unmixed success, and none of the lines foretells misfortune. Yet three of them promise only that there will be no blame, which suggests what the authors thought wealth usually brings.

  At the first line the riches are new and have not yet done any harm; the way to keep it so is to remember hardship. The second is a big cart, sound enough to be loaded and sent somewhere, for goods are worth what they can be moved to do. At the third a duke brings what he has to the Son of Heaven, acknowledging that it was never simply his. A petty person cannot do this, and the text means it literally: the hand will not open. The fourth stands next to the throne with enough to rival it, and declines to swell. The fifth is the owner of it all, who governs by trusting people and being trusted, and who needs a certain gravity as well, lest openness be taken for softness. Where most hexagrams end by tipping over into excess, this one is helped by heaven. That line has stepped beyond possession and honours those who deserve it.

  To have a great deal, whether of money, talent or attention, is to be a source of light in which other people’s conduct shows. The Image makes that a duty: check what is bad and raise up what is good. There is nothing embarrassing in a full cart. What matters is where it is going and who should have the first share.
commentary:
  judgment: |-
    Wang Bi reasons backwards: without great success, how could there be great holdings? Cheng Yi quotes this and rejects it, since some who have much do not succeed: the promise comes from the figure’s qualities, strength and clarity acting in season. Zhu Xi points to fire in the sky shining on everything and to five firm lines answering one yielding ruler, and requires the same virtues of the enquirer.
  lines:
    - |-
      Wang Bi is suspicious of this firm beginning and expects harm to follow unless it takes pains. Cheng Yi says that wealth is no fault in itself, although few escape being hurt by it, not even the disciple Zigong entirely. He and Zhu Xi think the line is still untouched, and will stay so by keeping difficulty in mind.
    - |-
      The three agree that this line is trusted by the ruler and equal to the load. Wang Bi says that it bears weight without danger and goes far without bogging down. Cheng Yi adds that it may advance because abundance has not yet peaked. Zhu Xi warns that the oracle answers only to someone who has such capacity.
    - |-
      One character is read two ways. Wang Bi takes it as getting through: a lord at the height of his power has access to the way of the Son of Heaven. Zhu Xi, citing the Zuo Commentary, takes it as presenting tribute. Cheng Yi says that a lord treats his wealth as the king’s, while a petty person keeps it private.
    - |-
      Wang Bi reads the difficult word as “side”: the line should turn from its powerful neighbour, the third, and serve the ruler alone. Cheng Yi, quoting the Odes, reads it as abundance, which someone so near the throne must play down. Zhu Xi admits that the sound and sense are uncertain, and thinks Cheng Yi may well be right.
    - |-
      For Wang Bi the awe comes by itself: a ruler who favours nobody and suspects nobody is obeyed without a word. Cheng Yi and Zhu Xi think it has to be added. In easy times, says the first, mere gentleness breeds insolence; the second says that a ruler who is too soft fails, and must supplement trust with authority.
    - |-
      Why does this summit escape the usual fall? Wang Bi counts three virtues: it stands on trust, thinks of compliance and honours worth, with a heart unburdened by things. Cheng Yi says that it is clear-sighted enough not to dwell in its possessions. Zhu Xi, noting how it defers to the fifth line, calls it full without spilling.
poem:
  title: A Spring Day
  poet: Zhu Xi
  period: Song dynasty
  lines:
    - 'On a fine day I went looking for flowers by the river Si:'
    - the boundless scene had all at once turned new.
    - 'With no trouble I came to know the east wind’s face:'
    - ten thousand purples, a thousand reds, and all of it is spring.
pairing: |-
  The commentator appears here as a poet. He goes out to look for a few flowers and is given everything, under a clear sky like the one in the Image of Great Holdings. All that colour belongs to the east wind, which is soft, cannot be seen and keeps nothing, just as the five firm lines belong to the single open one. The Si is the river of Confucius’s country, then in the hands of the Jin and out of Zhu Xi’s reach, so the walk is usually understood as one taken in study. It describes a kind of wealth that grows no smaller when shared.
