tuan: 'A great sight stands on high. Willing and gentle, central and upright, it is there for all the world to watch. “The hands are washed, the offering not yet laid out. There is trust, and a solemn gaze”: those below watch, and are changed. Watch the spirit-like way of heaven, and the four seasons never err. The sage founds teaching on that spirit-like way, and the world submits.'
smallImages:
  - 'The first line is “watching like a child”: this is the way of the petty person.'
  - “Watching through a chink” may be “a woman’s holding firm”, but it is still something to be ashamed of.
  - '“Watching my own life, to go forward or draw back”: the way has not been lost.'
  - '“Watching the splendour of the state”: you long to be its guest.'
  - “Watching my own life” is watching the people.
  - '“Watching that person’s life”: the mind is not yet at rest.'
sequence: When a thing is great it is worth watching, so Watching comes next.
miscellany: The meaning of Drawing Near and of Watching is that one gives and one seeks.
