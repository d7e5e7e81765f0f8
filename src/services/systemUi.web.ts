import type { SystemTheme } from './systemUi';

export function applySystemTheme({ paper, ink, scheme, language }: SystemTheme) {
  const page = document.documentElement;
  page.lang = language;
  page.style.background = paper;
  page.style.color = ink;
  page.style.colorScheme = scheme;
}

const speaker = document.body.appendChild(document.createElement('div'));
speaker.setAttribute('aria-live', 'polite');
speaker.style.cssText = 'position:fixed;top:0;width:1px;height:1px;overflow:hidden;opacity:0';

export function announce(words: string) {
  speaker.textContent = words;
}
