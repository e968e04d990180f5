import type { ColumnUse } from "@/types/transfer/spreadsheet"

/**
 * What people call each column, in lower case and without accents. When a file
 * has two for one field, the earlier name here wins.
 */
export const COLUMN_NAMES: [use: ColumnUse, names: string][] = [
  [
    "brand",
    "brand, brand name, brands, make, maker, manufacturer, marke, hersteller, marque, marca, merk, marka, ブランド",
  ],
  [
    "model",
    "model, model name, shoe model, sneaker model, silhouette, modell, modele, modelo, modello, モデル",
  ],
  [
    "name",
    "shoe name, sneaker name, product name, item name, full name, brand model, brand and model, name, shoe, sneaker, shoes, sneakers, trainer, trainers, kicks, product, item, title, product title, pair, bezeichnung, schuh, schuhe, artikel, nom, chaussure, nombre, zapatilla, zapatillas, nome, scarpa, naam, namn, nazwa, 商品名",
  ],
  [
    "colourway",
    "colourway, colorway, colourways, colorways, cw, colour, color, colours, colors, nickname, farbe, couleur, coloris, colore, cor, kleur, farg, kolor, カラー",
  ],
  [
    "styleCode",
    "style code, style id, style number, style no, sku, style sku, product code, article number, model number, model no, item number, code, style, artikelnummer, reference, referencia, 品番",
  ],
  [
    "size",
    "size, shoe size, sz, sizes, grosse, groesse, schuhgrosse, gr, taille, pointure, talla, taglia, tamanho, maat, storlek, rozmiar, サイズ",
  ],
  ["sizeSystem", "size system, size unit, size region, size scale"],
  ["sizeCategory", "gender, size gender, size type, department, geschlecht"],
  [
    "condition",
    "condition, cond, shoe condition, zustand, etat, estado, condicion, condizione, condizioni, staat, conditie, skick, stan, 状態",
  ],
  [
    "purchaseDate",
    "purchase date, date purchased, date of purchase, purchased on, purchased, date bought, bought on, bought, buy date, date acquired, acquired, acquired on, order date, cop date, date copped, copped, kaufdatum, gekauft am, gekauft, date d achat, fecha de compra, data di acquisto, data de compra, data da compra, data zakupu, inkopsdatum, kopdatum, kopt, aankoopdatum, 購入日, date, when, datum, fecha, data",
  ],
  [
    "price",
    "purchase price, price paid, paid, amount paid, paid price, bought for, buy price, purchase cost, price per pair, item price, product price, unit price, unit cost, price each, cost, cost price, kaufpreis, bezahlt, prix d achat, precio de compra, precio pagado, prezzo di acquisto, preco de compra, valor pago, cena zakupu, inkopspris, aankoopprijs, 購入価格, price, spent, amount, preis, prix, precio, prezzo, preco, prijs, pris, cena, 価格",
  ],
  [
    "currency",
    "currency, currency code, ccy, curr, wahrung, waehrung, devise, moneda, moeda, valuta, waluta, 通貨",
  ],
  [
    "quantity",
    "quantity, qty, qnty, number of pairs, no of pairs, pairs, count, anzahl, menge, quantite, qte, cantidad, quantita, quantidade, aantal, antal, ilosc, 数量",
  ],
  [
    "store",
    "store, store name, shop, retailer, bought from, bought at, purchased from, purchased at, where bought, where purchased, where from, place of purchase, purchase location, seller, vendor, source, platform, marketplace, geschaft, handler, gekauft bei, laden, lieu d achat, magasin, boutique, tienda, negozio, loja, winkel, butik, sklep, 購入店",
  ],
  [
    "storageLocation",
    "storage location, location, storage, stored, stored in, stored at, where stored, shelf, box number, box no, bin, closet, lagerort, standort, ort, emplacement, rangement, ubicacion, posizione, locatie, plats, 保管場所",
  ],
  [
    "story",
    "story, notes, note, comments, comment, remarks, memo, description, details, notizen, notiz, geschichte, bemerkung, bemerkungen, kommentar, beschreibung, commentaire, commentaires, remarques, notas, comentarios, notities, opmerkingen, anteckningar, uwagi, メモ",
  ],
  [
    "favourite",
    "favourite, favorite, favourites, favorites, fav, fave, is favorite, is favourite, favorit, favori, favorito",
  ],
  ["grail", "holy grail, grail, grails, is grail"],
  ["tags", "tags, tag, labels"],
  ["box", "box, box condition, og box, original box"],
  ["fit", "fit, sizing"],
  [
    "retailPrice",
    "retail price, retail, price retail, rrp, msrp, list price, uvp",
  ],
  [
    "estimatedValue",
    "estimated value, est value, current value, market value, resale value, value, worth, estimate",
  ],
  [
    "wearCount",
    "times worn, wears, wear count, number of wears, no of wears, worn",
  ],
  ["wearDates", "wear dates, dates worn, worn on"],
  ["lastWorn", "last worn, last wear, date last worn"],
  ["status", "status, sold"],
  ["partingDate", "parting date, sold date, date sold, sale date, sold on"],
  ["partingPrice", "sold for, sold price, price sold"],
  ["partingCurrency", "sale currency"],
  ["partingNote", "closing line"],
  ["added", "date added, added, created at"],
  ["edited", "last edited"],
  ["id", "pair id"],
  ["skip", "photo count, receipt count, no, nr, row"],
]

/** A whole cell that labels a sum. "Total 90" is a shoe. */
export const TOTAL_LABEL =
  /^(?:(?:grand|sub|running)[ -]?)?(?:totals?|totaal|totale|totalt|sum|summe|summa|suma|somme|gesamt|gesamtsumme|insgesamt|zwischensumme|razem|number of pairs|average|avg|合計)(?: (?:spent|spend|paid|cost|price|value|amount|pairs|count|general|collection|usd|eur|gbp))?(?: ?\(.*\))? ?(?:[:=].*)?$/

/** A name that starts or ends like a subtotal's label, as "Jordan total" does. */
export const SUBTOTAL = /^(?:sub ?)?totals? \D+$|^\D+ (?:sub ?)?totals?:?$/i

const GONE =
  "sold|traded|gone|returned|donated|given away|gave away|cancell?ed|refunded|verkauft|vendu|vendido|venduto"
const WANTED = "wish ?list|wish|wants?|wanted|iso|to (?:buy|cop)|wunschliste"

/** A status or a heading for pairs that are not in the collection, as "Sold 3/24" is. */
export const NOT_OWNED = new RegExp(
  `^(?:my |(?:pairs|shoes|sneakers) (?:i |i've )?)?(?:${GONE}|${WANTED})(?: pairs| shoes| sneakers| in| on)?[\\d\\s/.:-]*$|^sold (?:on|to|via|for) (?!me\\b)`,
  "i"
)
export const SOLD_IN_NAME = new RegExp(`[([](?:${GONE})[)\\]]|- ?sold$`, "i")
/** A heading that ends such a section. */
export const OWNED =
  /^(?:my |current )?(?:own|owned|collection|current|keepers?|kept|rotation)(?: pairs)?:?$/i
export const OWNED_COLUMN = /^(?:still )?(?:own|owned|have)(?: it)?\??$/i
/** Any value under these means that the pair may have gone. */
export const SALE_COLUMN =
  /^(?:sold\??|sold (?:for|on|price|date)|(?:date|price) sold|sale date)$/i

/** Stands for the cell above. */
export const DITTO = /^(?:〃|ditto|same as above)$/i

/** What people put in a cell that has no value. */
export const NO_VALUE =
  /^(?:[$€£]? ?[-–—]+ ?[$€£]?|\?+|n\/?a|#n\/a|tb[dc]|unknown|none|null)$/i

export const ZERO = /^\D{0,4}0(?:[.,]0+)?\D{0,4}$/

export const YES =
  /^(?:y|yes|true|checked|1|x|ja|j|wahr|oui|vrai|si|sim|fav|fave|favou?rite|(?:holy )?grail|\*|[✓✔✅☑★⭐❤♥🏆]\ufe0f?)$/u
export const NO =
  /^(?:n|no|false|unchecked|0|nein|falsch|non|faux|nao|nee|nej|☐)$/
