import { legalCalls } from "~/contracts/legal/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { readDocuments } from "./documents";

export default {
  async routes(app, { settings }) {
    const documents = await readDocuments(settings);
    implement(app, legalCalls, { "GET /legal/:document": ({ params }) => documents[params.document] });
  },
} satisfies Module;
