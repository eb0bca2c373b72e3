import { beatSeconds } from '@cpr/content/guideline';
import { CLICK_DECAY_SECONDS, CLICK_NOTES, CLICK_SECONDS, clickSounds } from '@cpr/content/guides/click';
import { guidePaths } from '@/features/emergency/shared/guide-paths';

const { hertz, level } = clickSounds.push;
const notes = CLICK_NOTES.map(
  ({ pitch, share }) => `${share} * Math.sin(${2 * Math.PI * hertz * pitch} * time)`,
).join(' + ');
const CPR = guidePaths.adult;

/**
 * Inlined in every page, so that the beat waits for no download. Until the app has loaded, it sounds the click on a CPR
 * guide's page, and answers Give CPR on any other by showing `EarlyGuide`. The app takes over from `globalThis.earlyBeat`.
 */
export const earlyBeatScript = `(function () {
  var root = document.documentElement, source;
  function sound() {
    var context = earlyBeat.context, rate = context.sampleRate;
    if (source || context.state !== 'running' || !earlyBeat.startedAt) return;
    var buffer = context.createBuffer(1, rate * ${beatSeconds}, rate), wave = buffer.getChannelData(0);
    for (var i = 0; i < rate * ${CLICK_SECONDS}; i++) {
      var time = i / rate, note = ${notes};
      wave[i + (wave.length >> 1)] = ${level} * Math.exp(-time / ${CLICK_DECAY_SECONDS}) * note;
    }
    source = new AudioBufferSourceNode(context, { buffer: buffer, loop: true });
    source.connect(context.destination);
    source.start(0, ((performance.now() - earlyBeat.startedAt) / 1000 + (context.outputLatency || 0)) % buffer.duration);
  }
  function begin() {
    if (navigator.audioSession) navigator.audioSession.type = 'playback';
    window.earlyBeat = { startedAt: performance.now(), context: new AudioContext(), stop: function () {
      earlyBeat.startedAt = undefined;
      if (source) source.disconnect();
    } };
    earlyBeat.context.onstatechange = sound;
    sound();
  }
  if (location.pathname.startsWith('${CPR}')) requestAnimationFrame(function () { 'ready' in root.dataset || begin() });
  addEventListener('click', function (event) {
    if ('ready' in root.dataset) return;
    if (!window.earlyBeat && event.target.closest('a[href="${CPR}"]') && document.querySelector('[data-testid=early-guide]')) {
      event.preventDefault();
      document.querySelector('.sheet').hidePopover();
      root.dataset.earlyBeat = '';
      begin();
    }
    if (window.earlyBeat) earlyBeat.context.resume();
  }, true);
})()`.replace(/\n */g, '');

/** The heart beats by the style sheet until the app moves it, and in a browser that runs no script. */
export const earlyBeatStyles = `
html:not([data-early-beat]) [data-testid=early-guide] { display: none }
html:not([data-ready]) [data-testid$=beat] { animation: beat ${beatSeconds / 2}s ease-in-out infinite alternate }
@keyframes beat { from { transform: scale(0.62) } to { transform: none } }
@media (prefers-reduced-motion) { @keyframes beat { from { transform: none; opacity: 0.45 } to { transform: none } } }
`;
