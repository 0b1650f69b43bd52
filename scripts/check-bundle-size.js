/** Fails if a route of the built frontend exceeds its budget of gzipped JavaScript. */
import { readFileSync } from "node:fs";
import path from "node:path";
import { gzipSync } from "node:zlib";

const buildDirectory = process.argv[2] ?? path.join(import.meta.dirname, "../frontend/dist");
const manifest = JSON.parse(readFileSync(path.join(buildDirectory, ".vite/manifest.json"), "utf8"));

// A route's `modules` and `namespaces` are the dynamic imports it makes before any user action.
const SIGNED_IN_MODULES = ["components/layout/AppLayout.jsx", "api/auth.js"];
const STUDENT_DASHBOARD = {
  maxKilobytes: 200,
  modules: [
    ...SIGNED_IN_MODULES,
    "components/layout/ToastDock.jsx",
    "pages/StudentDashboardPage.jsx",
    "constants/pictures/en.json",
  ],
  namespaces: ["offline", "student", "questions"],
};
const ROUTES = {
  "Landing page": {
    maxKilobytes: 140,
    modules: ["pages/LandingPage.jsx"],
    namespaces: ["landing"],
  },
  "Teacher dashboard": {
    maxKilobytes: 200,
    modules: [
      ...SIGNED_IN_MODULES,
      "pages/TeacherDashboardPage.jsx",
      "components/questions/InboxCountBadge.jsx",
      "components/questions/SafetyBanner.jsx",
    ],
    namespaces: ["offline", "inboxNotices", "upload"],
  },
  "Student dashboard": STUDENT_DASHBOARD,
  "Student dashboard with speech on": {
    ...STUDENT_DASHBOARD,
    modules: [...STUDENT_DASHBOARD.modules, "components/speech/ActiveSpeechTools.jsx"],
    namespaces: [...STUDENT_DASHBOARD.namespaces, "speech"],
  },
};

/** Returns the manifest keys of a source module. A shared chunk is listed by name, not by path. */
function findManifestKeys(modulePath) {
  if (manifest[`src/${modulePath}`]) return [`src/${modulePath}`];
  const { name } = path.parse(modulePath);
  const keys = Object.keys(manifest).filter(
    (key) => !manifest[key].src && manifest[key].name === name,
  );
  if (keys.length === 0) throw new Error(`modulePath=${modulePath} has no chunk in the manifest`);
  return keys;
}

function measureKilobytes({ modules, namespaces }) {
  const catalogs = ["common", ...namespaces].map((namespace) => `locales/en/${namespace}.json`);
  const keys = new Set(["index.html", ...[...modules, ...catalogs].flatMap(findManifestKeys)]);
  let byteCount = 0;
  // Iterating a Set also visits the static imports that are added to it here.
  for (const key of keys) {
    manifest[key].imports?.forEach((importedKey) => keys.add(importedKey));
    byteCount += gzipSync(readFileSync(path.join(buildDirectory, manifest[key].file))).length;
  }
  return byteCount / 1000;
}

for (const [name, route] of Object.entries(ROUTES)) {
  const kilobytes = measureKilobytes(route);
  const isOverBudget = kilobytes > route.maxKilobytes;
  console.log(
    `${isOverBudget ? "FAIL" : "ok  "} ${name}: ${kilobytes.toFixed(1)} of ${route.maxKilobytes} kB`,
  );
  if (isOverBudget) process.exitCode = 1;
}
