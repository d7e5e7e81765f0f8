oppositeHexagram:
  en:
    [
      Opposite hexagram,
      'The hexagram made by changing every line, yang to yin and yin to yang. It shows what the situation lacks or excludes.',
    ]
  zh: [錯卦, 六爻陰陽全部互換所得之卦，又稱旁通。可藉以觀察事情的反面。]
inverseHexagram:
  en:
    [
      Inverse hexagram,
      'The hexagram turned upside down, as someone facing you would see it. Eight hexagrams look the same either way.',
    ]
  zh: [綜卦, 把全卦上下顛倒所得之卦，猶如站在對方的位置來看。有八個卦顛倒後仍是自身。]
nuclearHexagram:
  en:
    [
      Nuclear hexagram,
      'The hexagram folded inside another, with lines 2, 3 and 4 as its lower trigram and lines 3, 4 and 5 as its upper. It is read as what is at work beneath the surface.',
    ]
  zh: [互卦, 取二、三、四爻為下卦，三、四、五爻為上卦。用來看事情的內情與中間過程。]
