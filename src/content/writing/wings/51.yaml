tuan: 'Thunder has “success”. “Thunder comes, and people quake”: fear brings blessing. “They laugh and chatter”: afterwards they have a rule to live by. “Thunder startles a hundred li”: it startles the far and frightens the near. Such a man can come forward to guard the ancestral temple and the altars of soil and grain, and be master of the sacrifices.'
smallImages:
  - '“Thunder comes, and you quake”: fear brings blessing. “You laugh and chatter”: afterwards you have a rule to live by.'
  - '“Thunder comes with danger”: it rides on a hard line.'
  - '“Thunder leaves you dazed”: the line is out of place.'
  - '“Thunder sinks into the mud”: it does not yet shine out.'
  - '“Thunder goes and comes. Danger”: you walk in danger. Your work lies in the centre, and nothing at all is lost.'
  - '“Thunder leaves you limp”: the centre has not been gained. Though there is misfortune there is “no blame”, for you take fright at your neighbour’s warning.'
sequence: No one is fitter to keep the vessels than the eldest son, so Thunder comes next. Thunder is movement.
miscellany: Thunder starts, and Stillness stops.
