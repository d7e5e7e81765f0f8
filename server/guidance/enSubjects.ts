import type { Wording } from './wording';

export const particular: Wording['particular'] = {
  travel: {
    heading: 'For your journey',
    proceed: 'Nothing in the cast forbids the journey, if you take it on the text’s terms.',
    guarded: 'If you go, leave slack in the plan and keep a way of turning back.',
    refrain: 'The cast is against this journey as you have planned it. Think it through again.',
    manner: {
      favourable:
        'Keep to the purpose that you set out with, and take the help that is offered on the way.',
      hardWon: 'The worst should come at the start, so do not judge the whole by a bad first day.',
      mild: 'Expect an ordinary trip, and hang no large hope on it.',
      conditional:
        'Much depends on why you are going and with whom, so settle both before you book.',
      waiting:
        'A later date would suit better than an earlier one: book nothing that cannot be moved.',
      neutral: 'Let the cost, the season and the need decide the route and the date.',
      adverse:
        'Find the weak point, be it the purpose, the company or the timing, and mend that first.',
      severe: 'If it cannot be put off, take the safest way, and let someone know where you are.',
    },
  },
  lost: {
    heading: 'For your search',
    proceed: 'It is worth looking for. Retrace your steps, and ask whoever was there.',
    guarded: 'Look again and report the loss, but be ready to do without it.',
    refrain: 'Report the loss, and do not spend more on the search than the thing is worth.',
    manner: {
      favourable: 'Begin with the obvious places, and say openly what is missing.',
      hardWon: 'A first search may well fail, so go over the same ground twice.',
      mild: 'There is no use in blaming yourself or anyone else.',
      conditional: 'Much depends on whom you ask, so go to the person who looks after the place.',
      waiting:
        'Stop turning everything over: leave your name where it may be handed in, and give it time.',
      neutral: 'Write down when you last had it, and work forward from there.',
      adverse: 'Accuse nobody on a guess, and see what habit let it go astray.',
      severe:
        'Guard against a second loss: stop any card, and change any lock or password, that went with it.',
    },
  },
  return: {
    heading: 'While you wait',
    proceed: 'There is reason to hope. Keep in touch, and leave the way back easy.',
    guarded: 'Send word, but make no plan that depends on their coming.',
    refrain: 'Do not put your life on hold for this.',
    manner: {
      favourable: 'Say plainly that they are wanted, and leave old scores out of it.',
      hardWon: 'Allow for delays and an awkward first meeting, and take neither for the end.',
      mild: 'A short, ordinary message will do more than an appeal.',
      conditional:
        'Much depends on what they would be coming back to, and that part is in your hands.',
      waiting: 'Once you know that they are well, let the next move be theirs.',
      neutral: 'Read no meaning into a silence: ask someone who has seen them.',
      adverse: 'Pressing them in the same way again will not bring them nearer.',
      severe:
        'Tell someone what you are going through, and stake no money or promise on their coming.',
    },
  },
  examination: {
    heading: 'For your examination',
    proceed: 'Sit it with confidence, and keep up your preparation to the last day.',
    guarded: 'Give your time to your weakest subject, and have a second choice ready.',
    refrain: 'Do not count on passing as things stand. Change how you are preparing.',
    manner: {
      favourable: 'Trust the method that has served you, and answer what is asked.',
      hardWon:
        'A poor practice paper or a hard first question is not the result, so work on through it.',
      mild: 'Aim at a sound pass, and save marks by avoiding slips.',
      conditional:
        'It turns on the work actually done: test yourself against the clock, and believe the score.',
      waiting:
        'Secure what you know before adding to it, and ask whether a later sitting would serve you better.',
      neutral: 'Past papers and a teacher’s frank opinion will tell you where you stand.',
      adverse: 'Something in the method is at fault, so have a teacher go through your mistakes.',
      severe:
        'Take no short cut, do not wreck your health for it, and find out now how a second attempt works.',
    },
  },
  home: {
    heading: 'For the home or the papers',
    proceed: 'The cast raises no objection. Make the usual checks before you sign.',
    guarded: 'Read every clause and inspect it again, and keep a way to withdraw.',
    refrain: 'Do not sign on the present terms, and pay nothing that cannot be recovered.',
    manner: {
      favourable: 'Deal openly, and have what is agreed put in writing.',
      hardWon: 'Allow time and money for a snag at the start, which need not sink it.',
      mild: 'Look for what is sound and adequate, and do not pay for more.',
      conditional:
        'It turns on whether the terms suit your own means, so work those out before you bargain.',
      waiting: 'Let nobody’s deadline hurry you: staying as you are is also a choice.',
      neutral: 'Set it beside two others, and let the figures decide.',
      adverse:
        'Look for the flaw that you have been excusing, and get an independent opinion on it.',
      severe: 'If you are already committed, ask a lawyer now what it would cost to get out.',
    },
  },
};
