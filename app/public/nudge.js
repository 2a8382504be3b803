/* global self */
// serviceWorker.web.js starts this as a worker, only so that one loads.
self.close();
