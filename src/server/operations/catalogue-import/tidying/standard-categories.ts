/**
 * The categories that subjects fold into, each with the words that lead to it, in Portuguese and English, without
 * accents. `*` stands for any ending. "bisac" and "thema" come before an ONIX subject code.
 * Order matters: a subject goes to the first category that it mentions, so "science fiction" never reaches science.
 */
export const STANDARD_CATEGORIES: [name: string, words: string][] = [
  ["Quadrinhos", "quadrinho*|banda desenhada|hqs?|mangas?|comics?|graphic novels?|bisac cgn*|thema x*"],
  [
    "Infantojuvenil",
    "infant(?:il|o*)|juvenil*|childrens?|young adult|jovem adulto|bisac (?:juv|jnf|yaf|yan)*|thema y*",
  ],
  ["Não Ficção", "nao ficcao|non ?fiction"],
  ["Ficção Científica", "ficcao cientifica|science fiction|sci ?fi|time travel|bisac fic028*|thema fl*"],
  ["Distopia", "d[iy]stopi*|bisac fic055*"],
  ["Fantasia", "fantas(?:ia|y|tic[oa])|bisac fic009*|thema fm*"],
  ["Terror", "terror|horror|bisac fic015*|thema fk*"],
  [
    "Suspense e Mistério",
    "suspense|misterio*|mystery|thrillers?|policia(?:l|is)|police fiction|detective*|whodunit|crime|bisac fic0(?:22|30|31)*|thema f[fh]*",
  ],
  [
    "Romance Histórico",
    "romances? historicos?|ficcao historica|historical (?:fiction|novels?)|bisac fic014*|thema fv*",
  ],
  ["Aventura", "aventuras?|adventures?|bisac fic002*|thema fj*"],
  ["Crítica Literária", "critica*|criticism|bisac lit*|thema ds*"],
  ["Poesia", "poesias?|poemas?|poetry|poems|sonnets|bisac poe*|thema dc*"],
  ["Teatro", "teatro|dramas?|plays|theat(?:re|er)|bisac dra*|thema dd*"],
  ["Contos e Crônicas", "contos?|cronicas?|short stories|bisac fic029*"],
  ["Biografias", "(?:auto)?biogra*|memorias|memoirs?|bisac bio*|thema dn[bc]*"],
  ["Ensaios", "ensaios?|essays?"],
  ["Humor", "humou?r*|satir[ae]s?|bisac hum*|thema wh*"],
  ["Clássicos", "classicos?|classics|bisac fic004*"],
  ["Mitologia e Folclore", "mitologia|folclore|lendas|mythology|folklore|legends|fairy tales"],
  ["LGBTQIA+", "lgbt*|queer|sapphic"],
  ["Literatura Brasileira", "(?:literatura|ficcao) (?:brasileira|nacional)|bra[sz]ilian (?:literature|fiction)"],
  ["Literatura Portuguesa", "(?:literatura|ficcao) portuguesa|portuguese (?:literature|fiction)"],
  ["Romance", "romances?|novels?|love stories|bisac fic027*|thema fr*"],
  ["Ficção", "ficcao|fic+tion|bisac fic*|thema f*"],
  ["Literatura", "literatura|literature|bisac lco*"],
  ["Autoajuda", "auto ?ajuda|self help|desenvolvimento pessoal|personal growth|bisac sel*|thema vs*"],
  ["Negócios", "negocios|administracao|financas|business|management|finance|marketing|bisac bus*|thema kj*"],
  ["Economia", "economia|economy|economics?|thema kc*"],
  ["Direito", "direito|law|legal|bisac law*|thema l*"],
  ["Filosofia", "filosofia|philosophy|etica|ethics|bisac phi*|thema qd*"],
  ["Psicologia", "psicologia|psicanalise|psychology|psychoanalysis|bisac psy*|thema jm*"],
  [
    "Religião",
    "religi*|espiritualidade|espiritismo|spirituality|theology|teologia|bible|biblia|christian*|bisac (?:rel|bib)*|thema qr*",
  ],
  ["Política", "politica|politics|political|government|bisac pol*|thema jp*"],
  ["História", "historia|history|holocaust|bisac his*|thema n*"],
  [
    "Cultura e Sociedade",
    "sociedade|societe|society|sociolog*|ant(?:h)?ropolog*|ciencias sociais|social sciences?|cultura|bisac soc*|thema j[bh]*",
  ],
  ["Educação", "educacao|pedagogia|didaticos?|education*|teaching|curriculum|bisac edu*|thema jn*"],
  [
    "Idiomas",
    "idiomas?|linguistica|gramatica|dicionarios?|languages?|linguistics|grammar|dictionaries|bisac (?:for|lan)*|thema c*",
  ],
  ["Saúde", "saude|medicina|health|medicine|medical|nursing|bisac (?:hea|med)*|thema m*"],
  [
    "Ciência e Tecnologia",
    "ciencias?|tecnologias?|matematica|fisica|biologia|computacao|informatica|sciences?|scientific|technology|engineering|mathematics|physics|biology|chemistry|evolution|comput(?:ers?|ing)|bisac (?:sci|tec|com|mat)*|thema [ptu]*",
  ],
  [
    "Artes",
    "artes?|musica|cinema|fotografia|arquitetura|arts?|music|photography|architecture|bisac (?:art|mus|pho|arc|per)*|thema a*",
  ],
  ["Culinária", "culinaria|gastronomia|receitas|cooking|cookery|cookbooks?|bisac ckb*|thema wb*"],
  ["Viagens", "viage(?:m|ns)|travels?|voyages|bisac trv*|thema wt*"],
  ["Esportes", "esportes?|desportos?|futebol|sports?|bisac spo*|thema s*"],
  ["Vida Prática", "vida pratica|jardinagem|artesanato|how to|gardening|crafts|bisac (?:hom|gar|cra)*"],
];
