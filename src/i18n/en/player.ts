export const player = {
  play: 'Play',
  pause: 'Pause',
  stop: 'Stop',
  nextChapter: 'Next chapter',
  previousChapter: 'Previous chapter',
  progress: 'Listening progress',
  timeLeft: '{{duration}} left',
  speechFailed: 'This voice couldn’t read the text. Try another one.',
  speed: { title: 'Speed', label: 'Speed: {{rate}}' },
  voice: {
    title: 'Voice',
    subtitle: 'These voices are on your device and work offline.',
    label: 'Voice: {{name}}',
    numbered: 'Voice {{number}}',
    playSample: 'Hear a sample of {{name}}',
    stopSample: 'Stop the sample',
  },
  noVoice: {
    title: 'No voice for this language',
    ios: 'Download one for free in Settings › Accessibility › Spoken Content › Voices, then come back.',
    android:
      'Install one for free in Settings › Accessibility › Text-to-speech output, then come back.',
  },
} as const;
