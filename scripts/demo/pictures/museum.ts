import { at, drawing, repeat, shadow } from './drawing';

/** A woodblock print in its frame: a red sun behind a mountain, over rows of waves. */
const print = (sky: string, mountain: string): string => `
  <rect x="-176" y="-216" width="380" height="460" opacity=".3" filter="url(#soft)"/>
  <rect x="-190" y="-235" width="380" height="470" fill="#4A3526"/><rect x="-174" y="-219" width="348" height="438" fill="#FBF6EA"/>
  <rect x="-140" y="-185" width="280" height="370" fill="${sky}"/><circle cx="62" cy="-92" r="44" fill="#C8462C"/>
  <path d="M-140 90L-34-70H14L140 100V185H-140Z" fill="${mountain}"/><path d="M-34-70H14L50-20L20-34L-8-12L-34-36L-66-22Z" fill="#FFFDF8"/>
  ${repeat(12, (index) => at(-105 + (index % 4) * 70, 122 + Math.floor(index / 4) * 31, '<path d="M-35 0a35 30 0 0 1 70 0Z" fill="#27476E" stroke="#FBF6EA" stroke-width="4"/>'))}`;

export const museum = drawing(`<rect width="1200" height="900" fill="#DDD5C4"/>
  <rect y="700" width="1200" height="200" fill="#A9805A"/>
  ${at(600, 350, print('#F0D9A8', '#3F5F7A'))}${at(130, 350, print('#CFE0DC', '#6C7F4E'), 0, 0.72)}
  ${at(1070, 350, print('#EBC5B4', '#7A4A3A'), 0, 0.72)}${shadow(600, 838, 250, 14)}
  <path d="M420 770V830M780 770V830" stroke="#2F241B" stroke-width="20"/><rect x="370" y="742" width="460" height="36" rx="10" fill="#4A3526"/>`);
