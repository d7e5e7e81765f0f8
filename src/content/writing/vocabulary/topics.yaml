self:
  en: [Myself, 'Your own prospects or safety, or anything that fits nowhere else.']
  zh: [自身, 自己的運勢、安危，或不屬其他類別的事。]
health:
  en: [My health, 'Your own health, with no particular illness in mind.']
  zh: [自身健康, 自己的身體狀況，不專問某一種病。]
travel:
  en: [Travel, 'A journey that you are making or considering.']
  zh: [出行, 自己的旅行、出差或遠行。]
dispute:
  en: [A dispute, 'A quarrel or lawsuit to which you are a party.']
  zh: [爭訟, 自己牽涉其中的糾紛或官司。]
career:
  en: [Career, 'A job, a promotion or your standing at work.']
  zh: [事業, 求職、升遷與職位去留。]
examination:
  en: [An examination, 'A test or selection that you hope to pass.']
  zh: [考試, 應考、甄選能否錄取。]
husband:
  en:
    [
      Husband or male partner,
      'The man you are with or hope to be with, and how things stand between you.',
    ]
  zh: [丈夫或男友, 丈夫、男友或意中的男子，以及彼此的感情。]
money:
  en: [Money, 'Income, trade, investments and possessions.']
  zh: [錢財, 收入、生意、投資與財物。]
wife:
  en:
    [
      Wife or female partner,
      'The woman you are with or hope to be with, and how things stand between you.',
    ]
  zh: [妻子或女友, 妻子、女友或意中的女子，以及彼此的感情。]
parents:
  en: [Parents or a teacher, 'Your parents, grandparents, teachers and other elders.']
  zh: [父母師長, 父母、祖父母、老師及其他長輩。]
home:
  en: [A home or documents, 'A house or flat, a contract, a letter or a certificate.']
  zh: [房屋文書, 住宅、契約、書信與證件。]
children:
  en: ['Children, pupils or animals', 'Those in your care, from sons and daughters to pets.']
  zh: [子女晚輩, 子女、學生等晚輩，以及寵物、家畜。]
friends:
  en: [Siblings or friends, 'Brothers, sisters, friends and others of your own generation.']
  zh: [兄弟朋友, 兄弟姊妹、朋友等平輩。]
other:
  en: [Another person, 'A stranger, an opponent or anyone with no close tie to you.']
  zh: [他人, 陌生人、對手，或與自己非親非故的人。]
lost:
  en: [Lost property, 'Something mislaid or stolen, and whether it will be found.']
  zh: [失物, 遺失或被竊的東西能否尋回。]
relationship:
  en: [A relationship, 'The person you are with or hope to be with, of any sex.']
  zh: [感情, 伴侶或意中人，以及彼此的感情，不分性別。]
pregnancy:
  en: [Pregnancy, 'A child hoped for or on the way.']
  zh: [孕產, 求子或懷孕之事。]
return-parents:
  en: [A parent’s or elder’s return]
  zh: [父母長輩歸期]
return-husband:
  en: [A male partner’s return]
  zh: [丈夫或男友歸期]
return-wife:
  en: [A female partner’s return]
  zh: [妻子或女友歸期]
return-children:
  en: [A child’s return]
  zh: [子女晚輩歸期]
return-friends:
  en: [A sibling’s or friend’s return]
  zh: [兄弟朋友歸期]
return-other:
  en: [Another person’s return]
  zh: [他人歸期]
illness-self-recent:
  en: [My recent illness]
  zh: [自己近病]
illness-self-long:
  en: [My long illness]
  zh: [自己久病]
illness-parents-recent:
  en: [A parent’s or elder’s recent illness]
  zh: [父母長輩近病]
illness-parents-long:
  en: [A parent’s or elder’s long illness]
  zh: [父母長輩久病]
illness-husband-recent:
  en: [A male partner’s recent illness]
  zh: [丈夫或男友近病]
illness-husband-long:
  en: [A male partner’s long illness]
  zh: [丈夫或男友久病]
illness-wife-recent:
  en: [A female partner’s recent illness]
  zh: [妻子或女友近病]
illness-wife-long:
  en: [A female partner’s long illness]
  zh: [妻子或女友久病]
illness-children-recent:
  en: [A child’s recent illness]
  zh: [子女晚輩近病]
illness-children-long:
  en: [A child’s long illness]
  zh: [子女晚輩久病]
illness-friends-recent:
  en: [A sibling’s or friend’s recent illness]
  zh: [兄弟朋友近病]
illness-friends-long:
  en: [A sibling’s or friend’s long illness]
  zh: [兄弟朋友久病]
illness-other-recent:
  en: [Another person’s recent illness]
  zh: [他人近病]
illness-other-long:
  en: [Another person’s long illness]
  zh: [他人久病]
