tuan: 'In Small Restraint the soft gains its place, and those above and below answer it: hence the name. It is vigorous and gentle; the hard lines are central and their aim goes forward, and so there is “success”. “Thick clouds” and “no rain”: they are still moving on. “From our western outskirts”: nothing has yet been given.'
smallImages:
  - '“Returning by your own road”: by rights that is fortunate.'
  - '“Drawn along into returning”, and in the centre: you too do not lose yourself.'
  - '“Husband and wife glare at each other”: he cannot set his house straight.'
  - '“There is trust” and “dread goes out”: the one above shares your aim.'
  - '“There is trust that binds”: you do not keep your riches to yourself.'
  - '“It has rained, and it has settled”: virtue has piled up to a full load. “If the noble person sets out, misfortune”: there is something to doubt.'
sequence: Allies are sure to lay something by, so Small Restraint comes next.
miscellany: Small Restraint is having little.
