import type { Topic } from '../../../src/core/plate/topics';
import type { TopicWording } from '../narrate';

export const topics: Partial<Record<Topic, TopicWording>> & { self: TopicWording } = {
  self: {
    matter: 'your own prospects',
    spirit:
      'Since you ask about yourself, it is the self line, which marks your place in the figure.',
    counterpart: 'the world around you',
    shows: [
      'you are equal to what the time asks of you',
      'you have less to draw on than the time demands',
    ],
    counsel: {
      proceed: 'Go ahead with what you have in mind, in the manner that the text describes.',
      guarded:
        'Keep your commitments small for now, and take no step that you could not take back.',
      refrain: 'This is a time to protect what you have and begin nothing that can wait.',
    },
  },
  health: {
    matter: 'your health',
    spirit:
      'For your own health it is the self line, which marks your place in the figure and is read for your resilience.',
    counterpart: 'your condition',
    shows: [
      'in the old reading, you have reserves to draw on',
      'in the old reading, your reserves are low',
    ],
    counsel: {
      proceed:
        'Take the cast as encouragement to keep up whatever care you have begun, and not as leave to drop it.',
      guarded:
        'Hear in this a call for patience and attention: spare your strength, and do not ignore what your body tells you.',
      refrain:
        'Treat this as a warning against neglect and against pushing through: if something troubles you, have it looked at.',
    },
    advice:
      'A cast can neither diagnose nor foretell an illness; that is for a doctor, and no reading is a reason to delay or stop treatment.',
  },
  travel: {
    matter: 'a journey',
    spirit:
      'For a journey it is the traveller who matters, and so the self line, which marks your place in the figure.',
    counterpart: 'the destination',
    shows: [
      'the traveller is fit for the road',
      'the road asks more than the traveller has to give',
    ],
    counsel: {
      proceed:
        'So far as the cast goes, the road is open: make the usual preparations and set out.',
      guarded:
        'If you go, leave slack in the plan and keep a way of turning back; if the journey can wait, let it.',
      refrain:
        'The cast is against this journey. Put it off if you can, and if you must go, expect little of it and take care.',
    },
  },
  dispute: {
    matter: 'a dispute',
    spirit: 'In a dispute it is the self line, which marks your side of the case.',
    counterpart: 'the other side',
    shows: [
      'your side has the strength to hold its position',
      'your side is poorly placed for a contest',
    ],
    counsel: {
      proceed:
        'You may stand your ground, remembering that this book thinks a quarrel best ended early, even by the party who is winning.',
      guarded:
        'Do not count on a clean victory. Keep the door open to a settlement, and do nothing to raise the stakes.',
      refrain:
        'The cast counsels against fighting this out: look for terms, even ones that cost you something.',
    },
    advice: 'Your rights and your chances in law are for a lawyer to judge, not a cast.',
  },
  career: {
    matter: 'your work and standing',
    spirit: 'For a career it is the Officer, the role of rank and appointment.',
    counterpart: 'the post',
    shows: [
      'there is a real place to be had or held',
      'the place you want is insecure or out of reach',
    ],
    counsel: {
      proceed: 'Put yourself forward, then, and let those who decide see your work.',
      guarded:
        'Prepare the ground and sound people out, but do not give up the place you have for one you have only been promised.',
      refrain:
        'This is not the moment to press for advancement or to stake your position. Do the work in hand and let the occasion pass.',
    },
  },
  examination: {
    matter: 'an examination',
    spirit: 'For an examination it is the Officer, since passing was once the road to office.',
    counterpart: 'the examination',
    shows: [
      'the distinction you seek is there to be won',
      'the distinction you seek is hard to come by this time',
    ],
    counsel: {
      proceed: 'Sit it with confidence, and keep to your preparation until the day.',
      guarded:
        'Assume that the margin is narrow: give your time to your weakest subject, and leave nothing to luck.',
      refrain:
        'The cast does not promise a pass. That is a reason to prepare harder and to have a second plan, not to stay away.',
    },
  },
  money: {
    matter: 'money',
    spirit: 'For money it is Wealth, the role of goods and earnings.',
    counterpart: 'the money',
    shows: ['there is something here to be gained', 'the gain is thin, or will not stay'],
    counsel: {
      proceed: 'The cast leans towards gain, so pursue the matter, within what you can afford.',
      guarded:
        'Count nothing as yours until it is in hand, and risk no more than you could lose without harm.',
      refrain:
        'The cast leans towards loss, so think of keeping what you have before adding to it.',
    },
    advice:
      'Whether a venture is sound is settled by the figures and a qualified financial adviser, not by a cast.',
  },
  husband: {
    matter: 'a husband or male partner',
    spirit: 'For a husband or male partner, tradition takes the role called the Officer.',
    counterpart: 'the man in question',
    shows: ['his side of the bond is sound', 'his side of the bond is unsteady'],
    counsel: {
      proceed: 'There is ground to build on here, so meet him openly and say what you hope for.',
      guarded:
        'Do not press him for a promise or make one in haste; watch what he does, and let that tell you.',
      refrain:
        'As things stand the cast does not favour this bond. Stake no more on it for now, and look squarely at what is wrong between you.',
    },
  },
  wife: {
    matter: 'a wife or female partner',
    spirit: 'For a wife or female partner, tradition takes the role called Wealth.',
    counterpart: 'the woman in question',
    shows: ['her side of the bond is sound', 'her side of the bond is unsteady'],
    counsel: {
      proceed: 'There is ground to build on here, so be open with her about what you hope for.',
      guarded:
        'Do not hurry her towards an answer; listen to what she actually says, and give it time.',
      refrain:
        'As things stand the cast does not favour this bond. Pressing her will not mend it, so step back and look squarely at what is wrong.',
    },
  },
  parents: {
    matter: 'a parent or teacher',
    spirit: 'For an elder it is Parents, the role of those who raise and teach us.',
    counterpart: 'your elder',
    shows: ['your elder is well supported', 'your elder has more to bear than to lean on'],
    counsel: {
      proceed:
        'The cast gives you reason to be easy about them, and it is a good time to seek their company or their counsel.',
      guarded:
        'Stay in closer touch than usual, and ask how things are with them instead of assuming.',
      refrain:
        'The cast shows a hard passage for them or with them. Give them your time, and leave disagreements for another day.',
    },
    advice:
      'If it is their health that worries you, that is a question for a doctor, not for a cast.',
  },
  home: {
    matter: 'a home or a document',
    spirit:
      'For a house or a document it is Parents, the role of whatever shelters and vouches for us.',
    counterpart: 'the house or document',
    shows: [
      'the house or document has substance to it',
      'the house or document is not to be relied on as it stands',
    ],
    counsel: {
      proceed:
        'Carry the business forward, and read what you sign as carefully as you would have anyway.',
      guarded:
        'Expect delays or second thoughts, and get every term in writing before you commit yourself.',
      refrain:
        'The cast is against committing yourself to this as it stands. Look again for the flaw, and keep an alternative open.',
    },
  },
  children: {
    matter: 'a child, pupil or animal in your care',
    spirit: 'For anyone in your care it is Offspring, the role of what we bring up.',
    counterpart: 'the one in your care',
    shows: [
      'the one in your care has what is needed to thrive',
      'the one in your care is short of support',
    ],
    counsel: {
      proceed:
        'The cast gives you reason to trust how they are growing, so encourage them and allow them room.',
      guarded:
        'Keep a steady eye on them without taking over, and leave large decisions until you see more.',
      refrain:
        'The cast shows a hard passage for them. Stay close, ask less of them for a while, and get help early if you are worried.',
    },
    advice:
      'If it is their health that worries you, that is a question for a doctor or a vet, not for a cast.',
  },
  friends: {
    matter: 'a brother, sister or friend',
    spirit: 'For one of your own generation it is Siblings, the role of equals.',
    counterpart: 'your friend or sibling',
    shows: [
      'your friend or sibling stands on good ground',
      'your friend or sibling is hard pressed',
    ],
    counsel: {
      proceed:
        'The cast speaks well for them and for what you do together, so keep up the connection.',
      guarded:
        'Keep the friendship warm, but be clear about what each of you expects before you lean on it.',
      refrain:
        'Do not lean on them just now, or begin anything jointly; they may have more need of support than they have to give.',
    },
  },
  other: {
    matter: 'another person',
    spirit:
      'For someone with no close tie to you it is the other line, which faces your own across the figure.',
    counterpart: 'this person',
    shows: ['this person is in a position to act', 'this person is in no position to do much'],
    counsel: {
      proceed:
        'Take this person seriously, whether as ally or as rival, and deal with them openly.',
      guarded:
        'You do not yet see the whole of this person’s position, so judge by what they do and commit yourself slowly.',
      refrain:
        'There is trouble in this quarter, so let nothing important depend on this person for now.',
    },
  },
};
