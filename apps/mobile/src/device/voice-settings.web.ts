// A page cannot open the system's settings, but it is told when voices change.

export function watchVoices(onChange: () => void): void {
  window.speechSynthesis?.addEventListener('voiceschanged', onChange);
}

export const openVoiceSettings = undefined;
