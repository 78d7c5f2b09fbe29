// Every word that the readers know, in English, German, French, Spanish and Japanese at once, so that no
// reading depends on the app's language. They are written in lower case, without accents.

/** By token type, then by what the word means. */
export const VOCABULARY = {
  unit: {
    mm: "mm millimeter millimeters millimetern millimetre millimetres milimetro milimetros мм ミリ ミリメートル みり ﾐﾘ ㍉ ㎜",
    cm: "cm cms centimeter centimeters centimetre centimetres centimetro centimetros zentimeter zentimetern см センチ センチメートル せんち ｾﾝﾁ ㌢ ㎝",
    m: "m mt mts meter meters metern metre metres metro metros м メートル メーター ㍍",
    in: `" '' in ins inch inches zoll po pouce pouces plg pulg pulgada pulgadas インチ ㌅`,
    ft: "' ft foot feet fuss pi pie pies pied pieds フィート ㌳",
  },
  scale: { EU: "eu eur", US: "us", UK: "uk", JP: "jp" },
  // What follows a number that is no length.
  amount: {
    price: "€ $ £ ¥ 円 usd gbp chf euro euros",
    other: "kg g lb lbs oz ml cl km yd yds yard yards v hz % °",
  },
  joiner: { by: "x × * ✕ ✖ х by mal par sur por かける" },
  range: { dash: "-", tilde: "~", slash: "/", or: "or oder ou o", to: "to bis a から" },
  plus: {
    sign: "+",
    either: "±",
    worded: "plus add zzgl zuzuglich ajouter ajoutez prevoir mas anadir",
  },
  word: {
    about: "ca approx about env environ aprox is 約 は",
    extent: "min total totale overall",
    most: "max 最大",
    of: "de of en",
    and: "and & und et y",
    with: "with mit avec con incl inkl including inklusive incluido 含 含む",
    extended:
      "extend extends extended extendable extensible extension ausziehbar ausgezogen rallonge rallonges 伸 伸長",
    open: "open opened offen offener offenen geoffneter ouvert ouverte abierto abierta",
    half: "half quarter quarters halb einhalb demi medio 半",
    point: "point komma virgule coma punto",
    part:
      "seat seats seating arm arms armrest armrests backrest leg legs drawer drawers cable cord flex hose chain " +
      "kabel schlauch tuyau inner inside internal interior sitz innen assise accoudoir dossier interieur " +
      "interieure asiento under unter sous bajo 座面 内寸 座",
    price: "price prices cost costs preis prix precio 価格 値段",
  },
};

/**
 * What names a side, by the form of the word. A "length" has no axis of its own, and what is "upright" is
 * a window's height but the depth of what has a height besides.
 */
export const SIDE_WORDS = {
  width: {
    noun: "width breite weite largeur larg ancho anchura 横幅 幅 巾 間口 横 ヨコ よこ はば",
    adjective: "wide breit large",
    letter: "w b an",
  },
  depth: {
    noun: "depth tiefe profondeur prof fondo profundidad profundo 奥行 奥行き 奥ゆき おくゆき",
    adjective: "deep tief profond",
    letter: "d t p f pr",
  },
  height: {
    noun: "height hohe hoehe hauteur haut alto altura alt drop 高さ 全高 天井高 丈 高 たかさ",
    adjective: "high tall hoch",
    letter: "h ht al",
  },
  length: {
    noun: "length lange laenge longueur largo longitud 長さ 全長 ながさ long",
    adjective: "lang",
    letter: "l",
  },
  diameter: {
    noun: "diameter durchmesser diametre diametro diam dia 直径",
    adjective: "round",
    letter: "ø ⌀ φ ∅",
  },
  upright: { noun: "縦 タテ たて" },
};

/** Units that are ordinary words too, as in "in white". */
export const EVERYDAY_UNITS = new Set(
  `" '' ' in ins m mt mts po pi pie pies pied pieds foot feet us uk eu eur jp`.split(" "),
);

/** German runs words together. After these, the side is still the whole product's. */
export const WHOLE_PRODUCT = ["gesamt", "gerate", "produkt", "artikel", "aussen"];
