coins:
  en:
    [
      Three coins,
      'Three coins are thrown for each line, heads counting 3 and tails 2, to make 6, 7, 8 or 9. On a Chinese coin the back counts as heads.',
    ]
  zh: [銅錢起卦, 三枚銅錢擲六次，每次得一爻。背為陽作三，字為陰作二，相加得六、七、八或九。]
yarrow:
  en:
    [
      Yarrow stalks,
      'The older method, in which forty-nine stalks are split and counted off by fours, three times for each line. Lines move as often as with coins, but a moving yang is three times as likely as a moving yin.',
    ]
  zh:
    [
      蓍草起卦,
      即大衍筮法，用四十九根蓍草分二、掛一、揲四、歸奇，三變成一爻。出現動爻的機率與銅錢相同，但老陽是老陰的三倍。,
    ]
