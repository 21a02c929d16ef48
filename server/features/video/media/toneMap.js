// HDR to BT.709, by filters that every ffmpeg has. `zscale`, the usual way, is not in all builds.

const PEAK_NITS = 1000;
const PAPER_WHITE_NITS = 203;
/** Light above this share of paper white is rolled off, so that the peak becomes white. */
const KNEE = 0.5;

/** By transfer, BT.2100's curve from a signal in `ld(0)` to a share of the peak's light. */
const TO_LIGHT = {
  // HLG, which an iPhone records by default.
  'arib-std-b67':
    'pow(if(lte(ld(0),0.5),ld(0)^2/3,(exp((ld(0)-0.55991073)/0.17883277)+0.28466892)/12),1.2)',
  // PQ.
  smpte2084: `st(0,pow(ld(0),1/78.84375));pow(max(ld(0)-0.8359375,0)/(18.8515625-18.6875*ld(0)),1/0.1593017578)*${10_000 / PEAK_NITS}`,
};

const peak = PEAK_NITS / PAPER_WHITE_NITS;
const peakOverKnee = (peak - KNEE) / (1 - KNEE);
const TO_SIGNAL = [
  `st(0,ld(0)*${peak})`,
  `st(1,max(ld(0)-${KNEE},0)/${1 - KNEE})`,
  `pow(min(ld(0),${KNEE})+${1 - KNEE}*ld(1)*(1+ld(1)/${peakOverKnee ** 2})/(1+ld(1)),1/2.4)`,
].join(';');

/** BT.2087's matrix from the primaries of BT.2020 to those of BT.709. */
const TO_PRIMARIES = [
  'rr=1.6605:rg=-0.5876:rb=-0.0728',
  'gr=-0.1246:gg=1.1329:gb=-0.0083',
  'br=-0.0182:bg=-0.1006:bb=1.1187',
].join(':');

function curve(formula) {
  const each = `'st(0,val/maxval);maxval*(${formula})'`;
  return `lutrgb=r=${each}:g=${each}:b=${each}`;
}

/** The filters for a picture with this `transfer`, as ffprobe names it: none unless it is HDR. */
export const toneMap = (transfer) =>
  TO_LIGHT[transfer]
    ? [
        'scale=in_color_matrix=bt2020',
        'format=gbrp16le',
        curve(TO_LIGHT[transfer]),
        `colorchannelmixer=${TO_PRIMARIES}`,
        curve(TO_SIGNAL),
        'scale=out_color_matrix=bt709:out_range=tv',
        'setparams=colorspace=bt709:color_primaries=bt709:color_trc=bt709',
      ]
    : [];
