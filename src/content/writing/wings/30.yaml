tuan: Radiance means attaching. The sun and moon are attached to the sky; the hundred grains, the grasses and the trees are attached to the soil. Light upon light, attached to what is upright, transforms and completes the world. The soft is attached to what is central and upright, so there is “success”, and that is why “raising a cow is fortunate”.
smallImages:
  - To be reverent when “footsteps cross and tangle” is how you avoid blame.
  - '“Yellow radiance. Greatly fortunate”: it finds the middle way.'
  - '“The radiance of a sinking sun”: how can that last?'
  - '“All at once it comes”: there is no room for it anywhere.'
  - The fifth line is fortunate because it is attached to the place of kings and dukes.
  - “The king sends him on campaign”, to set the state right.
sequence: Whoever falls in must have something to attach to, so Radiance comes next. Radiance means attachment.
miscellany: Radiance goes up, and the Pit goes down.
