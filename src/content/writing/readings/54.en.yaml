judgment:
  headline: Do not enter on these terms.
  gist: A bond begun on impulse leads nowhere good.
  plain: A young woman follows her delight into a household without the proper steps, and finds that she has no standing there. You are drawn to something in the same way, by appetite and in the wrong order. The text sees no advantage in it at all. Look at how it would end, and do not set out.
  work: Eagerness is leading you into a deal in which you would have duties and no rights. Do not start on a handshake, and decline if the terms cannot be changed.
  love: Strong attraction is covering an unequal footing. Do not move in, marry or give up your independence on this basis.
  trouble: The tempting course would feel good now and leave you worse placed. Agree to nothing under pressure, and get independent advice before trying an unproven remedy.
lines:
  - headline: Take the second place and walk on.
    gist: A limited role still lets you go forward well.
    plain: 'The bride goes as a junior wife, to support the first. It is like being lame and still able to walk: you will not go far or lead the way, but you do go. Accept the supporting part that is on offer, and fill it steadily. Setting out on those terms is fortunate.'
    work: Take the assistant’s post or the minority share. Make the principal’s work easier, and you will do well within its limits.
    love: You are joining a life in which others, perhaps children, have an earlier claim. If you can accept that freely, there is a good place for you.
    trouble: A limitation need not keep you at home. Use the support available, and go as far as it comfortably takes you.
  - headline: Keep faith with yourself, quietly.
    gist: Poorly matched, you do best by private constancy.
    plain: With one good eye you can still see, though not far. You are sound, and the person or place that you are joined to is not your equal, so little can be achieved together. See that clearly without turning bitter. Live as a recluse does, keeping your own standards whether or not anyone answers them.
    work: Your work is better than the leadership that it serves. Do it properly on a small scale, and keep up a study or craft of your own.
    love: The other person is not giving what you hoped, and you cannot supply both halves. Keep your integrity and an inner life; being constant does not require you to accept ill-treatment.
    trouble: You have only part of the picture and less support than you should. Keep to a quiet, regular course, and get what you cannot see for yourself examined.
  - headline: Too much eagerness lowers your standing.
    gist: The wait fails, and only a lesser place remains.
    plain: The bride has put herself forward too eagerly for a place that is not open, and is left waiting. In the end she goes home and marries as a junior wife. What you are pressing for will not be given. Step back, and decide with a cool head whether the lesser offer is one that you can respect.
    work: The post that you have been angling for is filled or out of reach. Stop lobbying, and either take the lower grade knowingly or build a better claim.
    love: Waiting about for someone to choose you is wearing away your standing. Go home to your own life before you agree to less than you want.
    trouble: Holding out for the ideal solution has left you with none. Go back to the ordinary option that is really available.
  - headline: Let the deadline pass.
    gist: The right match comes late, and it does come.
    plain: 'The usual age for marrying has gone by, and the bride is still at home. It is her own choice: she is waiting for someone worth going to. You too may look as though you have missed your moment. Do not take whatever is offered in order to be on time, for your occasion will come.'
    work: Others of your year have settled into posts or bought in already. Hold out for the opening that suits you, and keep your qualifications fresh.
    love: Being later than your friends is no reason to settle. Tell the family that you are choosing, and take the time that it needs.
    trouble: Things are taking longer than the timetable said, which need not mean failure. You may defer a choice that can safely wait, but never urgent care.
  - headline: Wear the plainer sleeves.
    gist: Rank carried modestly brings good fortune.
    plain: A king’s sister marries beneath her, in a dress less fine than her attendant’s. She has no need to outshine anyone. Like the moon just short of full, she holds a little back. You bring more to this union than the other side does; let that show in your conduct alone, and it will be a happy one.
    work: Join the smaller firm or the junior partner without parading your credentials. Spend on substance and let others have the limelight.
    love: If you have more money or position, never let it be felt. A simple wedding or a simple home suits this match.
    trouble: Choose the plain, proven help over the impressive kind, and be an ordinary patient or client. Stop a little short of your full capacity.
  - headline: The basket is empty.
    gist: Form without substance comes to nothing.
    plain: At the rite that should seal a marriage, she lifts a basket with nothing in it, and he cuts a sheep that does not bleed. Both go through the motions, and nothing is offered. The arrangement that you are asking about has only its outward form. No good will come of completing the ceremony.
    work: Neither side is really putting anything into this agreement. Ask to see the funds or the goods, and let it lapse if they are not there.
    love: You are keeping up the appearance of a bond that neither is feeding. Say so honestly, and make no vows for the sake of the guests.
    trouble: Token efforts and hollow remedies are achieving nothing. Ask a qualified person which of them are empty, and what would make a real difference, before you pay for more or drop any.
