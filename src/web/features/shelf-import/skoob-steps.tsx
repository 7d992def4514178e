export function SkoobSteps() {
  return (
    <>
      <p>
        O Skoob não tem botão de exportar, mas uma extensão feita por leitores salva sua estante em um arquivo. Você vai
        precisar de um computador com o Chrome.
      </p>
      <ol className="my-3 list-decimal space-y-2 pl-6 text-ink marker:font-semibold marker:text-accent">
        <li>
          Na{" "}
          <a href="https://github.com/imleticiagb/skoobexp" target="_blank" rel="noreferrer" className="link">
            página da extensão skoobexp
          </a>
          , escolha Code, depois Download ZIP, e descompacte o arquivo.
        </li>
        <li>
          Digite chrome://extensions na barra de endereço e ligue a chave “Modo do desenvolvedor”. Em “Carregar sem
          compactação”, aponte a pasta extension que veio no ZIP.
        </li>
        <li>Com o Skoob aberto na sua conta, abra a extensão pelo menu de extensões do Chrome.</li>
        <li>
          Desmarque “Arredondar meias estrelas”, para um 3,5 não virar 4, e use “Exportar estante”. Deixe a aba aberta
          por alguns minutos, até o download.
        </li>
        <li>
          Envie aqui o arquivo skoob_goodreads_export, confira a prévia e confirme. Se algo sair errado, dá para
          desfazer.
        </li>
        <li>Remova a extensão. Ela é um projeto independente, sem ligação conosco ou com o Skoob.</li>
      </ol>
      <p>
        Vêm os status, as notas, as datas de leitura e as resenhas. Sua conta do Skoob continua como está. Arquivos de
        exportadores mais antigos também servem; se não trouxerem o status, perguntamos a você.
      </p>
    </>
  );
}
