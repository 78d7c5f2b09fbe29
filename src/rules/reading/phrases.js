// What a whole heading, cell or name can say, in all of the app's languages at once. The lists include the
// words that the app itself writes.
import { tokensOf } from "@/rules/reading/tokens";

const ROLE_WORDS = {
  number:
    "Item number|Eintragsnummer|Numéro de fiche|Número de ficha|アイテム番号|item no|item #|" +
    "#|no|nr|n°|nº|number|nummer|numéro|número|id|pos|lfd nr|番号|artikelnummer|objektnummer|" +
    "numéro d’article|numéro d’objet|número de artículo|número de objeto|項目番号",
  name:
    "Name|Nom|Nombre|名前|item|item name|object|thing|what|product|product name|title|article|" +
    "bezeichnung|gegenstand|objekt|artikel|eintrag|produkt|titel|was|fiche|ficha|objet|élément|produit|titre|" +
    "désignation|artículo|objeto|elemento|producto|título|名称|品名|商品名|アイテム|アイテム名|品目",
  category:
    "Category|Kategorie|Catégorie|Categoría|カテゴリ|カテゴリー|type|kind|typ|art|tipo|分類|種類",
  group:
    "Group|Gruppe|Groupe|Grupo|グループ|room|location|raum|zimmer|ort|standort|pièce|lieu|emplacement|" +
    "habitación|estancia|lugar|ubicación|部屋|場所",
  label:
    "Label|Beschriftung|Libellé|Etiqueta|ラベル|measurement|measure|dimension|field|maß|messung|" +
    "feld|mesure|étiquette|intitulé|champ|medida|dimensión|campo|項目|項目名|測定項目|部位",
  value: "Value|Wert|Valeur|Valor|値|messwert|数値|測定値",
  unit: "Unit|Einheit|Unité|Unidad|単位|units|uom|einheiten|maßeinheit|unités|unidades",
  notes:
    "Notes|Notizen|Notas|メモ|note|comment|comments|remark|remarks|description|notiz|bemerkung|" +
    "bemerkungen|anmerkung|anmerkungen|kommentar|beschreibung|remarque|remarques|commentaire|" +
    "commentaires|nota|comentario|comentarios|observaciones|descripción|備考|ノート|コメント",
};

// The template labels that name no axis, and the words for a whole size.
const LABEL_WORDS = {
  size: "Size|Größe|Groesse|Talla|サイズ|shoe size|schuhgröße|pointure|tamaño",
  // French for size, and German for waist.
  sizeOrBody: "Taille",
  body:
    "Chest|Brust|Poitrine|Pecho|胸囲|brustumfang|tour de poitrine|contorno de pecho|バスト|" +
    "Waist|Taillenumfang|Tour de taille|Cintura|ウエスト|bund|胴囲|diameter|durchmesser|" +
    "diamètre|diámetro|直径",
  sides: "dimensions|measurements|sizes|maße|abmessungen|mesures|medidas|dimensiones|寸法",
};

const CATEGORY_WORDS = {
  furniture: "Furniture|Möbel|Meubles|Muebles|家具|moebel|meuble|mobilier|mueble",
  storage: "Storage|Aufbewahrung|Rangement|Almacenaje|収納|stauraum|rangements|almacenamiento",
  room: "Room|Raum|Pièce|Habitación|部屋|rooms|räume|zimmer|pièces|habitaciones",
  appliance:
    "Appliance|Gerät|Électroménager|Electrodoméstico|家電|appliances|geräte|haushaltsgerät|" +
    "haushaltsgeräte|appareil|appareils|electrodomésticos",
  clothing: "Clothing|Kleidung|Vêtements|Ropa|衣類|clothes|vêtement|衣服|服",
  shoes: "Shoes|Schuhe|Chaussures|Calzado|靴|zapatos",
  other: "Other|Sonstiges|Autre|Otros|その他|andere|autres|otro",
};

// The side that a built-in template's label limits, where the label is more than that side's name.
const TEMPLATE_SIDES = {
  height: "Ceiling height|Deckenhöhe|Hauteur sous plafond|Altura del techo|天井高|天井の高さ",
};

/** Words without case, accents, spacing or the punctuation around them. */
const keyOf = (tokens) =>
  tokens.reduce(
    (key, { text, isWord }) => (!isWord && "_.:*-".includes(text) ? key : key + text),
    "",
  );

// Each takes a text or its tokens.
function lookUpIn(lists) {
  let meanings;
  return (words) => {
    meanings ??= new Map(
      Object.entries(lists).flatMap(([meaning, list]) =>
        list.split("|").map((word) => [keyOf(tokensOf(word)), meaning]),
      ),
    );
    return meanings.get(keyOf(typeof words === "string" ? tokensOf(words) : words));
  };
}

export const roleNamed = lookUpIn(ROLE_WORDS);
export const labelKindNamed = lookUpIn(LABEL_WORDS);
export const builtInCategoryNamed = lookUpIn(CATEGORY_WORDS);
export const templateSideNamed = lookUpIn(TEMPLATE_SIDES);

/** "Price per m" has a unit, and "42 EUR" reads as a shoe size. */
export const namesPrice = (tokens) =>
  tokens.some(
    ({ meaning, text }) => meaning === "price" || text === "eur" || text.endsWith("preis"),
  );

/** The side that some words mention. A letter or an adjective counts only by itself. */
export function sideMentioned(tokens) {
  const words = tokens.filter(({ isWord }) => isWord);
  const mentions = ({ type, form }) =>
    type === "side" && (words.length === 1 || form === "noun" || form === "compound");
  return words.find(mentions)?.meaning;
}
