tuan: 'In Following the hard comes and puts itself below the soft. To move and be glad: that is Following. There is great success, holding firm and no blame, and all the world follows the times. How great is the meaning of following the times!'
smallImages:
  - '“Your office changes”: following what is upright is fortunate. “Go out of the gate and mix with others, and there is achievement”: you do not go wrong.'
  - '“Tied to the youngster”: you cannot keep company with both.'
  - '“Tied to the grown man”: you mean to give up the one below.'
  - '“Following brings a catch”: by rights that is misfortune. “With trust, on the right road”: this is the work of seeing clearly.'
  - '“Trust in what is excellent. Fortunate”: the place is upright and central.'
  - '“Seize and tie them”: at the top there is no further to go.'
sequence: Delight is sure to have its followers, so Following comes next.
miscellany: Following has no old ties.
