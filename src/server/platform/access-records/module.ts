import { HOUR, SECOND } from "~/common/dates";
import { isRead } from "../http/access";
import type { Module } from "../module";
import { extractAccessRecords } from "./extract";
import { purgeAccessRecords } from "./purge";
import { noteAccess, saveAccessRecords } from "./record";

/** What a monitor asks for, and the files of a page that is itself recorded. */
const UNRECORDED = /^\/(api\/health$|assets\/|images\/)/;

export default {
  routes(app, site) {
    // The first step at which the viewer is known.
    app.addHook("preParsing", (request, _reply, _payload, done) => {
      const isUnsaved = !UNRECORDED.test(request.url) && noteAccess(site, request);
      if (!isUnsaved || isRead(request)) return done();
      // Before the write, so that no crash leaves something stored with no record of who sent it.
      saveAccessRecords(site).then(() => done(), done);
    });
  },
  stop: saveAccessRecords,
  jobs: [
    { name: "save-access-records", everyMs: 10 * SECOND, onEveryInstance: true, run: saveAccessRecords },
    { name: "purge-access-records", everyMs: HOUR, run: purgeAccessRecords },
  ],
  async exportData(site, userId) {
    await saveAccessRecords(site);
    const accessRecords = [];
    for await (const { at, ip, port } of extractAccessRecords(site.db, { userId }))
      accessRecords.push({ at, ip, port });
    return { accessRecords };
  },
} satisfies Module;
