import type { PassageRef } from '../core/leadingText';
import type { Tenor } from '../core/tenor';
import { byHexagram } from './byHexagram';

const SHADES = {
  F: 'favourable',
  /** Trouble first, and a good end. */
  H: 'hardWon',
  /** No blame or no regret, and little more. */
  M: 'mild',
  C: 'conditional',
  /** Wait, stop or withdraw. */
  W: 'waiting',
  /** An image with no verdict. */
  N: 'neutral',
  /** 凶 for one course or one kind of person, and not for another. */
  D: 'divided',
  A: 'adverse',
  /** 凶 with no way out, or an image of ruin. */
  S: 'severe',
} as const;

/** A passage's tenor, more finely told. */
export type Shade = (typeof SHADES)[keyof typeof SHADES];

/** Model-labelled. Eight hexagrams to a row, each as its judgment and then its lines, bottom first. */
const LABELS = `
  FWFCMFAF CAFCWFSC WWHAFDS CCFAAFC FWHAHFH DHWHWFA CDFSWDC DFFAFFS
  WFFAHFD  CMCSHAC  FFFCNFA ACCAMCH FMAAWHM FCMCMFF FFFFFFC FSCAFAC
  FFACDFN  FHCMAFN  DFFCMFF NCCNFCC CMMMHCS MNNCHHM ASSMSFC FFFCNMS
  CFCAMHA  FWWCFFF  CSSSFWH CMFSCNS CSCAHMS FCFSSHF FNDACMA FSMAADS
  WWNCCFF  CSFAFMC  FHHMAFC CAHCNCS CMCCFFC CMMHHFH CWNWWHC FMFACCF
  FMDCCFF  FCFCFFS  CACDACS ADCASFA FHFCCCA FFMFFFC CADSHHC DAACMFF
  FWFDFFD  FMFHSFF  HHHCACD WWASWMF FMFSMHF SFCAWFA FFHAHFS CAFANHS
  MCFAFHS  FFFSHAN  FFMMFMM CWSAFFS FCFAMMS CSMSWAS CMWHCCA CAWDHFC
`
  .trim()
  .split(/\s+/);

export function shadeOf({ hexagram, line }: PassageRef): Shade {
  const label = byHexagram(LABELS, hexagram, 'hexagram')[line];
  if (label === undefined) throw new RangeError(`Hexagram ${hexagram} has no line ${line}`);
  return SHADES[label as keyof typeof SHADES];
}

export function tenorOf(passage: PassageRef): Tenor {
  const shade = shadeOf(passage);
  if (shade === 'adverse' || shade === 'severe') return 'adverse';
  return shade === 'favourable' ? shade : 'mixed';
}
