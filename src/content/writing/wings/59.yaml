tuan: 'Scattering has “success”. The hard comes and is not used up; the soft gains its place outside and is at one with the line above. “The king comes to his ancestral temple”: the king is then at the centre. “It helps to cross the great river”: ride on wood, and there is achievement.'
smallImages:
  - The first line is fortunate because it is willing.
  - '“In the scattering, run to what you can lean on”: you get your wish.'
  - '“Scattering the self”: the aim is directed outwards.'
  - '“Scattering your faction. Greatly fortunate”: this is bright and broad.'
  - “What the king has stored” brings “no blame”, for he is in his right place.
  - '“Scatter the bloodshed”: keep far from harm.'
sequence: Having been glad, you spread it about, so Scattering comes next. Scattering means parting.
miscellany: Scattering means parting.
