import { everyoneGets, OK, READERS } from "~/server/testing/access-table";

export default function rows() {
  const query = "token=desconhecido";
  return [
    ["GET /weekly-mail", READERS],
    ["PUT /weekly-mail", READERS, { body: { isOn: false }, ifSuspended: OK }],
    ["POST /weekly-mail/unsubscribe", everyoneGets(400), { query, ifSuspended: 400 }],
    ["GET /weekly-mail/unsubscribe", everyoneGets(302), { query }],
  ];
}
