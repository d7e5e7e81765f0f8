tuan: 'How complete is Earth, the origin! The myriad things draw their life from it, for it willingly receives what heaven gives. Earth is deep and bears all things, and its virtue joins with the boundless. It holds, it is wide, it shines, it is great, and things of every kind succeed. The mare is kin to the earth and ranges over it without limit. Soft and willing, with the good of holding firm: this is how the noble person walks. Go first, and you stray and lose the way; go after, willingly, and you find what lasts. “Friends are gained in the south-west”: you walk with your own kind. They are “lost in the north-east”: yet in the end there is cause to celebrate. “Holding firm in peace is fortunate”, because it answers to the boundless earth.'
smallImages:
  - '“Treading on frost. Hard ice”: the yin is beginning to set. Let it take its course, and it comes to hard ice.'
  - 'The second line moves straight, and so squarely. “Nothing is rehearsed, and all is favourable”: the way of earth shines out.'
  - '“Keep your brilliance within, and you can hold firm”: bring it out when the time comes. “If you serve in the king’s affairs”: your understanding is bright and broad.'
  - '“Tie the sack shut. No blame”: with care you come to no harm.'
  - '“A yellow skirt. Greatly fortunate”: the beauty lies within.'
  - '“Dragons do battle in the wilds”: the way has run out.'
  - 'When all the sixes move, “hold firm for ever”: so it ends in greatness.'
sequence: There are heaven and earth, and then the myriad things are born.
miscellany: Heaven is hard, and Earth is soft.
wenyan:
  - Earth is utterly soft, yet hard when it moves; utterly still, yet square in its virtue. Going after, it finds a master, and has what lasts. It holds the myriad things, and its work of change shines out. How willing is the way of Earth! It receives from heaven, and moves with the times.
  - A house that piles up good is sure to have blessings to hand down, and a house that piles up wrong is sure to have calamities to hand down. When a minister kills his ruler, or a son his father, the cause is not the work of one morning or one evening. It has come about by degrees, because what should have been noticed was not noticed early. When the Changes says, “Treading on frost. Hard ice is coming”, it speaks of things taking their course.
  - '“Straight” is its uprightness, and “square” is its sense of right. The noble person is reverent, to be straight within, and does right, to be square without. With reverence and right in place, virtue is not alone. “Straight, square, great. Nothing is rehearsed, and all is favourable”: there is then no doubt about what to do.'
  - Though the yin has its beauty, it keeps it within to “serve in the king’s affairs”, and does not presume to claim the achievement. This is the way of earth, the way of a wife, the way of a minister. The way of earth claims “no achievement”, but sees things “to the end” on another’s behalf.
  - When heaven and earth change and transform, grasses and trees flourish. When heaven and earth are shut, the worthy go into hiding. When the Changes says, “Tie the sack shut. No blame, and no honour”, it speaks of caution.
  - The noble person is “yellow” at the centre and sees through to the grain of things, holds a rightful high place and yet stays lowly. The beauty is within, flows out to the four limbs, and shows itself in work. This is the height of beauty.
  - 'When the yin rivals the yang, there is sure to be “battle”. Lest it seem that there is no yang, the text speaks of “dragons”. Since the yin has still not left its kind, it speaks of “blood”. “Dark and yellow” is heaven and earth mixed together: heaven is dark, and earth is yellow.'
