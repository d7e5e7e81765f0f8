import type { Surface } from './surface';

export function dressSurface({ paper, ink, scheme, language }: Surface) {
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
