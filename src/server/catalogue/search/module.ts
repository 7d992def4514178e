import { MINUTE, SECOND } from "~/common/dates";
import { searchCalls } from "~/contracts/search/calls";
import { implement } from "~/server/platform/http/implement";
import type { Module } from "~/server/platform/module";
import { filterChoices } from "./filter-choices";
import { searchIndexOf } from "./index/search-index";
import { searchBooks } from "./search";

export default {
  routes(app, site) {
    implement(app, searchCalls, {
      "GET /books/search": ({ query, viewer }) => searchBooks(site, query, viewer),
      "GET /books/search/filters": ({ query }) => filterChoices(site, query.q),
    });
  },
  start: (site) => searchIndexOf(site).catchUpBriefly(),
  stop: (site) => searchIndexOf(site).close(),
  isReady: (site) => searchIndexOf(site).isReady,
  jobs: [
    {
      name: "follow-catalogue",
      everyMs: SECOND / 2,
      onEveryInstance: true,
      run: (site, signal) => searchIndexOf(site).follow(signal),
    },
    {
      name: "refresh-search-popularity",
      everyMs: MINUTE,
      onEveryInstance: true,
      run: (site) => searchIndexOf(site).refreshPopularity(),
    },
  ],
} satisfies Module;
