tuan: Stillness means stopping. When it is time to stop, stop; when it is time to go, go. Moving or at rest, never miss the time, and the way shines clear. To be still where you stop is to stop in your own place. The lines above and below face their own kind and have no dealings. That is why “you have no sense of your body. Walk through the courtyard, and you do not see the people there. No blame.”
smallImages:
  - '“Stilling the toes”: what is upright has not been lost.'
  - '“You cannot save the one you follow”: he will not step back and listen.'
  - '“Stilling the waist”: the “danger smokes the heart”.'
  - '“Stilling the body”: the stopping is done in yourself.'
  - “Stilling the jaws”, by being central and upright.
  - “Stillness with a whole heart” is fortunate because it is deep to the end.
sequence: Things cannot move for ever. They are stopped, so Stillness comes next. Stillness means stopping.
miscellany: Thunder starts, and Stillness stops.
