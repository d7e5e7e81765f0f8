tuan: 'Great Excess means that what is great goes too far. “The roof beam bends”: it is weak at both ends. The hard is in excess, yet central, and it acts gently and gladly. “It helps to have somewhere to go”, and then there is “success”. How great is the time of Great Excess!'
smallImages:
  - '“Lay a mat of white grass beneath it”: the soft is underneath.'
  - 'An old man and “a young wife”: they go beyond the usual to be together.'
  - “The roof beam bends” to its misfortune because it cannot be propped.
  - '“The roof beam arches up. Fortunate”: it does not bend towards what is below.'
  - '“A withered willow puts out blossom”: how can that last? An old woman and “a young husband”: this is something to be ashamed of.'
  - The misfortune of “wading too far” is not to be blamed.
sequence: What is not fed cannot move, so Great Excess comes next.
miscellany: Great Excess means toppling.
