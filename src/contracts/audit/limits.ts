/** What an admin's action can be about, as the log's filter names it. */
export const AUDIT_TARGETS = {
  user: "Usuário",
  review: "Review",
  comment: "Comentário",
  list: "Lista",
  book: "Livro",
  author: "Autor",
  series: "Série",
  category: "Categorias",
  catalogue: "Importação",
  appeal: "Recurso",
  subscription: "Assinatura",
  ticket: "Atendimento",
  task: "Tarefa",
};
