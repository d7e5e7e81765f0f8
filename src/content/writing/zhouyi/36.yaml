name: Wounded Light
pinyin: míng yí
judgment: It helps to hold firm in hardship.
image: 'Light goes into the earth: Wounded Light. So the noble person, in governing the multitude, keeps dim and yet sees clearly.'
lines:
  - The light is wounded in flight, and its wings droop. The noble person, on the road, does not eat for three days. Wherever the road leads, the host complains.
  - The light is wounded, wounded in the left thigh. Rescue comes by a strong horse. Fortunate.
  - The light is wounded on the southern hunt, and the great chief is taken. Things cannot be made firm in haste.
  - Entering the left side of the belly, you grasp the heart of the wounded light, and go out by the courtyard gate.
  - The wounded light of Jizi. It helps to hold firm.
  - No light, only dark. At first it rose into the sky; afterwards it went into the earth.
