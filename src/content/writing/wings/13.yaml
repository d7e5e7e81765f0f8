tuan: 'In Fellowship the soft gains its place, gains the centre, and answers to Heaven: hence the name. It says, “Fellowship in the open country. Success. It helps to cross the great river”: this is Heaven in action. To be cultured and clear, and vigorous too; to be central and upright, and answered: this is the uprightness of the noble person. Only the noble person can enter into the aims of all the world.'
smallImages:
  - Go out of the gate to find fellowship, and who will blame you?
  - “Fellowship within the clan” is the way to shame.
  - '“He lays troops in ambush in the brush”: his enemy is hard. “For three years he makes no move”: how could he go?'
  - “He mounts his wall”, but what is right will not let him attack. It is fortunate because, being hard pressed, he comes back to the rule.
  - Fellowship begins as it does because the line is central and straight. That “a great army prevails, and they meet” means that it overcomes those between them.
  - '“Fellowship on the outskirts”: the aim is not yet attained.'
sequence: Things cannot be blocked for ever, so Fellowship comes next.
miscellany: Fellowship is closeness.
