tuan: Advance means going forward. Light comes out above the earth. It is willing, and attached to the great light; the soft goes forward and moves upwards. That is why “the lord who brings peace is granted horses in herds, and is received three times in one day”.
smallImages:
  - '“Advancing, and beaten back”: you do right, alone. “Take it with ease. No blame”: you have not yet received a commission.'
  - “You receive this great blessing” by being central and upright.
  - '“The multitude consents”: the aim is to move upwards.'
  - '“Like a field rat. Holding firm is dangerous”: the line is out of place.'
  - '“Do not fret over loss or gain”: go, and there is cause to celebrate.'
  - '“Use this only to subdue your own town”: the way does not yet shine out.'
sequence: Things cannot merely be strong for ever, so Advance comes next. Advance means going forward.
miscellany: Advance is daytime.
