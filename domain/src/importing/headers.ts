import type { TableField } from '../api/importing';
import { DOCUMENT_LANGUAGES } from '../api/reports';
import { foldForSearch } from '../input/search';
import { translator } from '../locales/translator';

/** Other names for a column than the one that an export gives it. Where a file has two of them, the earlier one wins. */
const OTHER_HEADERS: Partial<Record<TableField, string>> = {
  name: `item name, product name, dish name, menu item, item, product, dish, ingredient, stock item, title,
    nombre del articulo, nombre del producto, articulo, producto, plato, ingrediente,
    nom de l'article, nom du produit, article, produit, plat, designation, libelle,
    artikelname, produktname, artikel, produkt, gericht, speise, bezeichnung, zutat`,
  price: `selling price, sale price, menu price, item price, unit price, default price, precio de venta, pvp, precio por defecto,
    precio predeterminado, prix de vente, prix ttc, tarif, prix par defaut, verkaufspreis, vk, bruttopreis, standardpreis`,
  category: `category name, reporting category, categories, section, menu group, group, categorias, seccion, familia, grupo,
    rubrique, famille, groupe, kategorien, warengruppe, gruppe, rubrik`,
  size: `variation name, variation, variant, portion, nombre de la variante, nombre de la variacion, variante, racion,
    nom de la variante, nom de la variation, variantenname, name der variante, variationsname`,
  sizePrice: `small, medium, regular, large, glass, bottle, pequeno, mediano, grande, copa, botella, petit, moyen, grand, verre, bouteille,
    klein, mittel, gross, glas, flasche`,
  available: 'available for sale, on sale, disponible para la venta, disponible a la vente, zum verkauf verfugbar',
  handle: 'identificador, identifiant',
  optionName1: 'option name 1, nombre de la opcion 1, opcion 1 nombre',
  optionValue1: 'option value 1, valor de la opcion 1, opcion 1 valor',
  optionName2: 'option name 2, nombre de la opcion 2, opcion 2 nombre',
  optionValue2: 'option value 2, valor de la opcion 2, opcion 2 valor',
  optionName3: 'option name 3, nombre de la opcion 3, opcion 3 nombre',
  optionValue3: 'option value 3, valor de la opcion 3, opcion 3 valor',
  unit: 'units, uom, unidades, mengeneinheit',
  qty: 'qty, quantity on hand, on hand, in stock, stock, existencias, en stock, bestand, anzahl',
  lowThreshold:
    'low stock, threshold, reorder point, minimum, min, minimo, stock minimo, seuil, stock minimum, mindestbestand, meldebestand',
  cost: 'unit cost, cost, unit price, price, coste, costo, precio, cout, prix unitaire, prix, kosten, einkaufspreis, ek, preis',
};

/** "Price [Harbour]", "PRICE (€)" and "price:" are one header, and so are "Item name" and "item_name". */
const bare = (header: string): string => foldForSearch(header).replace(/\[.*\]|\(.*\)|[^\p{L}\p{N}]/gu, '');

export interface Match {
  field: TableField;
  /** Lower is surer. */
  rank: number;
}

/** Knows the headers of some fields in all four languages. */
export const headerMatcher = (fields: readonly TableField[]): ((header: string) => Match | undefined) => {
  const matches = new Map<string, Match>();
  for (const field of fields) {
    const own = DOCUMENT_LANGUAGES.map(language => translator(language)(`importing.fields.${field}`));
    for (const [rank, header] of [...own, ...(OTHER_HEADERS[field]?.split(',') ?? [])].entries())
      if (!matches.has(bare(header))) matches.set(bare(header), { field, rank });
  }
  return header => matches.get(bare(header.slice(0, 100)));
};
