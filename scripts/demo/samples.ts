import { coffees } from './pictures/coffees';
import { creamSoda } from './pictures/cream-soda';
import { croissants } from './pictures/croissants';
import { dress } from './pictures/dress';
import { picture } from './pictures/drawing';
import { museum } from './pictures/museum';
import { pancakes } from './pictures/pancakes';
import { ramen } from './pictures/ramen';
import { redirect, type Site } from './site';
import { webPage } from './web-page';

export type Samples = Record<
  'restaurant' | 'museum' | 'reel' | 'nameOnly' | 'unsure' | 'roundUp' | 'recipe' | 'product' | 'loginWall',
  string
>;

const REEL_CAPTION = `Melon cream soda and a firm, old-fashioned pudding, five minutes from Harajuku 🍒
Go before eleven for the window seat.

📍 Kissa Hoshi
Address: 2-3-1 Jingumae, Shibuya, Tokyo
Hours: 9:00–18:00, closed on Tuesdays

#coffee #retro #kissaten #tokyocafe`;

/** Like most real posts, it gives a name and an area, and no address. */
const NAME_ONLY_CAPTION = `Still thinking about these croissants 🥐 They sell out by ten.

📍 Komugi Bakery, Shibuya

#bakery #croissant #tokyofood`;

/** It names an area, and two things that could each be the shop. */
const UNSURE_CAPTION = `吉祥寺で「こだま」のプリンと「ひかり」のコーヒー、おいしかった

#吉祥寺カフェ #プリン`;

const ROUND_UP = `Three quiet cafés for a slow morning in Tokyo ☕

1. Kawabe Coffee
📍 1-4-8 Hirano, Koto, Tokyo
⏰ 7am–3pm daily

2. Cafe Komorebi
📍 3-10-5 Yanaka, Taito, Tokyo

3. Tsubame Roasters
📍 2-12-3 Kitazawa, Setagaya, Tokyo
⏰ Wed–Sun 8am–5pm

#coffee #cafe #tokyo`;

/** Puts the sample pages on a site and returns their addresses. The shops are made up; the neighbourhoods are real. */
export function serveSamples(site: Site): Samples {
  const photo = (name: string, svg: string): string => site.serve(`/photos/${name}.png`, picture(svg));
  const ramenPhoto = photo('ramen', ramen);
  const pancakePhoto = photo('pancakes', pancakes);

  const restaurant = webPage({
    title: 'Menya Akari: shoyu ramen in Asakusa',
    description: 'Nine seats, a clear chicken broth and noodles cut each morning, a short walk from Sensō-ji.',
    image: ramenPhoto,
    jsonLd: {
      '@type': 'Restaurant',
      name: 'Menya Akari',
      image: ramenPhoto,
      servesCuisine: 'Ramen',
      address: {
        '@type': 'PostalAddress',
        streetAddress: '1-20-5 Asakusa',
        addressLocality: 'Taito',
        addressRegion: 'Tokyo',
        postalCode: '111-0032',
        addressCountry: 'JP',
      },
      geo: { '@type': 'GeoCoordinates', latitude: 35.7119, longitude: 139.7958 },
      openingHours: ['Mo-Sa 11:30-14:30', 'Mo-Sa 17:30-22:00', 'Su 11:30-16:00'],
    },
  });
  const gallery = webPage({
    title: 'Ueno Woodblock Museum',
    description: 'Three quiet rooms of Edo prints at the edge of Ueno Park. Open late on Fridays.',
    image: photo('museum', museum),
    jsonLd: {
      '@type': 'Museum',
      name: 'Ueno Woodblock Museum',
      address: '1-2-6 Uenosakuragi, Taito, Tokyo',
      geo: { '@type': 'GeoCoordinates', latitude: 35.7208, longitude: 139.7778 },
      openingHoursSpecification: [
        { dayOfWeek: ['Tuesday', 'Wednesday', 'Thursday', 'Saturday', 'Sunday'], opens: '09:30', closes: '17:00' },
        { dayOfWeek: 'Friday', opens: '09:30', closes: '20:00' },
      ],
    },
  });
  const reel = webPage({
    title: 'A retro kissaten with the best cream soda in Tokyo',
    description: REEL_CAPTION,
    image: photo('cream-soda', creamSoda),
  });
  const nameOnly = webPage({
    title: 'The croissant worth getting up early for',
    description: NAME_ONLY_CAPTION,
    image: photo('croissants', croissants),
  });
  const unsure = webPage({
    title: '雨の日のおやつ',
    description: UNSURE_CAPTION,
    image: photo('kichijoji', creamSoda),
  });
  const roundUp = webPage({
    title: 'Three cafés for a slow Tokyo morning',
    description: ROUND_UP,
    image: photo('coffees', coffees),
  });
  const recipe = webPage({
    title: 'Fluffy buttermilk pancakes with berries',
    description:
      'A weekend recipe that takes 20 minutes. Rest the batter, and cook it low and slow. #breakfast #baking',
    image: pancakePhoto,
    jsonLd: {
      '@type': 'Recipe',
      name: 'Fluffy buttermilk pancakes with berries',
      image: pancakePhoto,
      totalTime: 'PT20M',
      recipeIngredient: ['200 g flour', '2 eggs', '300 ml buttermilk', '2 tsp baking powder', '1 tbsp sugar'],
      recipeYield: '8 pancakes',
      recipeInstructions: [
        'Whisk the flour, baking powder and sugar, then stir in the eggs and buttermilk. Leave a few lumps.',
        'Rest the batter for ten minutes.',
        'Cook ladlefuls over a low heat, and turn each when its bubbles stay open. Serve with berries.',
      ],
    },
  });
  const product = webPage({
    title: 'Washed linen shirt dress, indigo',
    description: 'A loose, calf-length dress in washed French linen, with shell buttons and two deep pockets.',
    image: photo('dress', dress),
    jsonLd: {
      '@type': 'Product',
      name: 'Washed linen shirt dress',
      offers: { '@type': 'Offer', price: 12800, priceCurrency: 'JPY' },
    },
  });
  const login = webPage({
    title: 'Log in',
    body: '<form><label>Email <input type="email"></label> <label>Password <input type="password"></label></form>',
  });

  return {
    restaurant: site.serve('/menya-akari', restaurant),
    museum: site.serve('/woodblock-museum', gallery),
    reel: site.serve('/reel/cream-soda', reel),
    nameOnly: site.serve('/reel/croissants', nameOnly),
    unsure: site.serve('/reel/kichijoji', unsure),
    roundUp: site.serve('/three-cafes', roundUp),
    recipe: site.serve('/recipes/pancakes', recipe),
    product: site.serve('/products/linen-dress', product),
    loginWall: site.serve('/members/post', redirect(site.serve('/accounts/login', login))),
  };
}
