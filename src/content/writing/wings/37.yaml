tuan: In the Household the woman has her right place inside and the man has his right place outside. That man and woman should be in their right places is the great principle of heaven and earth. A household has its stern rulers, namely the father and the mother. Let the father be a father and the son a son, the elder brother an elder brother and the younger a younger, the husband a husband and the wife a wife, and the way of the house is right. Set the house right, and the world is settled.
smallImages:
  - “Set bounds in the household” before anyone’s mind has changed.
  - The second line is fortunate because it is willing and gentle.
  - '“The household rings with scolding”: nothing is lost yet. “Wife and children giggle and giggle”: the house has lost its limits.'
  - '“Enriching the household. Greatly fortunate”: it is willing, and in its place.'
  - '“The king comes to his household”: they love one another.'
  - That “awe” is fortunate means that you first look to yourself.
sequence: Whoever is hurt outside is sure to turn back home, so the Household comes next.
miscellany: The Household is inside.
