import { fold } from "~/common/text";

export interface Owner {
  name: string;
  email: string;
  siteName?: string;
}

/** Words that Brazilians reach for first, and the site's own. Digits or symbols around one do not save it. */
const OBVIOUS_WORDS = new Set(
  `senha minhasenha novasenha senhasenha mudar trocar teste acesso entrar segredo admin administrador usuario password
  qwerty abc abcd brasil amor meuamor teamo euteamo amordaminhavida saudade felicidade familia liberdade sucesso vitoria
  esperanca princesa estrela chocolate morango cachorro futebol deus deusefiel deuseamor jesus jesuscristo flamengo
  corinthians palmeiras saopaulo santos vasco vascodagama gremio internacional cruzeiro botafogo fluminense atletico
  entrelinhas livro livros leitor leitora leitura biblioteca estante`.split(/\s+/),
);

let leaked: Promise<Set<string>> | undefined;

export async function isGuessable(password: string, { name, email, siteName = "" }: Owner): Promise<boolean> {
  leaked ??= loadLeaked();
  const lowered = password.toLowerCase();
  const isRepetition = /^(.{1,3})\1+$/su.test(lowered);
  if (isRepetition || lowered.trim() === "" || lowered === email || (await leaked).has(lowered)) return true;

  const word = wordIn(password);
  const ownWords = [name, email.slice(0, email.indexOf("@")), siteName].map(wordIn);
  return word !== "" && (OBVIOUS_WORDS.has(word) || ownWords.includes(word));
}

/** "Senha@123" and "2024 senha" both come down to "senha". */
function wordIn(text: string): string {
  return fold(text)
    .replaceAll(" ", "")
    .replace(/^\d+|\d+$/g, "");
}

async function loadLeaked(): Promise<Set<string>> {
  const { dictionary } = await import("@zxcvbn-ts/language-common");
  return new Set(dictionary["passwords-common"]);
}
