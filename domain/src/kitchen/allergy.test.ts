import { dish } from '../../testing/tickets';
import { hasAllergyNote, mentionsAllergy } from './allergy';

it.each([
  ...[
    'NUT ALLERGY!!',
    'allergic to prawns',
    'alergy: egg',
    'coeliac',
    'no peanuts',
    'no onion or nuts',
    'dairy-free',
    'GF',
    'has an EpiPen',
    'can’t have milk',
  ],
  ...['alérgica al marisco', 'celíaco', 'sin frutos secos', 'sin lácteos', 'intolerante a la lactosa'],
  ...['allergie aux arachides', 'cœliaque', 'sans œufs', "pas d'arachide", 'sans fruits à coque'],
  ...['Nussallergie', 'Zöliakie', 'ohne Erdnüsse', 'ohne Nuesse', 'laktosefrei', 'nussfrei', 'Fruktose-Unverträglichkeit', 'kein Ei'],
  ...['no onion, garlic, nuts please', 'no tomato/egg', 'no red onion, or any pecans', 'hold the mustard', 'NO-NUTS', "don't add sesame"],
  ...["can't eat cheese", 'reacts to prawns', 'celery free', 'not allergic to egg but to milk', 'no allergies, but no nuts'],
  ...['no puede comer queso', 'sin cebolla ni apio', 'ne peut pas manger de fromage', 'ni oignon ni moutarde', 'pas de crevettes'],
  ...['verträgt keine Sahne', 'ohne Zwiebeln und Senf', 'senffrei', 'eifrei', 'no coconut milk or peanuts'],
])('marks "%s"', note => {
  expect(mentionsAllergy(note)).toBe(true);
});

it.each([
  '',
  'no onions',
  'extra peanuts',
  'no eggplant',
  'no coconut',
  'oat milk',
  'sin cebolla',
  'bien cuit',
  'ohne Eis',
  'noodles with egg',
  'no chilli, extra egg',
  ...[
    'no cheese',
    'no mayo',
    'no ice, oat milk',
    'not too much milk',
    'no rush, fish first',
    'no salt, egg well done',
    'No. 5 with prawns',
  ],
  ...['no nutmeg', 'no doughnut', 'no oyster mushrooms', 'no coconut milk', 'egg free range', 'no allergies', 'birthday of my gf'],
  ...['sin queso', 'sin nuez moscada', 'sin hielo, leche fría', 'sin alergias', 'no muy hecho el salmón'],
  ...['pas trop de lait', 'sans noix de coco', 'sans oignon, œuf au plat', "pas d'allergie", 'sans sel, avec moutarde'],
  ...['ohne Käse', 'ohne Muskatnuss', 'ohne Zwiebeln mit Senf', 'keine Allergien', 'ohne eine Gabel', 'keine Eile', 'ohne ein Glas'],
])('leaves "%s" plain', note => {
  expect(mentionsAllergy(note)).toBe(false);
});

// For each allergen, the foods in English, Spanish, French and German.
it.each([
  ['cereals', 'wheat,barley,rye,oats', 'trigo,cebada', 'blé,seigle', 'Weizenmehl,Dinkel'],
  ['crustaceans', 'shrimp,prawns,crab,lobster', 'gambas,camarones,cangrejo', 'crevettes,crabe,homard', 'Garnelen,Krabben,Krebstiere'],
  ['eggs', 'eggs,egg yolk', 'huevo', 'œuf', 'Eier,Eigelb'],
  ['fish', 'fish sauce,anchovies,tuna', 'anchoas,atún', 'anchois,saumon', 'Thunfisch,Sardellen,Lachs'],
  ['peanuts', 'peanuts,groundnut oil', 'maní,cacahuetes', 'cacahuètes', 'Erdnusssoße'],
  ['soy', 'soy sauce,tofu,soybeans', 'soja', 'soja', 'Sojasauce'],
  ['milk', "cow's milk,dairy", 'leche', 'produits laitiers', 'Milchprodukte'],
  [
    'nuts',
    'pistachio,pecans,macadamia,Brazil nuts',
    'pistachos,avellanas,anacardos',
    'pistaches,noix de cajou',
    'Pistazien,Walnüsse,Mandeln',
  ],
  ['celery', 'celery,celeriac', 'apio', 'céleri', 'Sellerie'],
  ['mustard', 'mustard', 'mostaza', 'moutarde', 'Senf'],
  ['sesame', 'sesame seeds,tahini', 'sésamo,ajonjolí', 'sésame', 'Sesam'],
  ['sulphites', 'sulphites,sulfites,sulphur dioxide', 'sulfitos', 'sulfites', 'Schwefeldioxid'],
  ['lupin', 'lupin', 'altramuces', 'lupin', 'Lupinen'],
  ['molluscs', 'mussels,oysters,squid,scallops', 'mejillones,calamares,pulpo', 'moules,huîtres', 'Muscheln,Tintenfisch'],
])('marks a note that rules out %s, and not one that asks for more', (allergen, ...foods) => {
  const notes = words => foods.flatMap((list, language) => list.split(',').map(food => `${words[language]} ${food}`));
  expect(notes(['No', 'sin', 'sans', 'ohne']).filter(note => !mentionsAllergy(note))).toEqual([]);
  if (allergen !== 'sulphites') expect(notes(['extra', 'con', 'avec', 'mit']).filter(mentionsAllergy)).toEqual([]);
});

it('reads options as well as the note', () => {
  expect(hasAllergyNote(dish('Burger', { options: ['Gluten-free bun'] }))).toBe(true);
  expect(hasAllergyNote(dish('Burger', { options: ['Cheese'], note: 'to share' }))).toBe(false);
});
