// What the app and its libraries use that came after Safari 15.0. Only such a browser runs this.
// eslint.config.js allows what is here.
import "core-js/modules/es.array.at";
import "core-js/modules/es.array.find-last";
import "core-js/modules/es.array.find-last-index";
import "core-js/modules/es.object.has-own";
import "core-js/modules/es.string.at-alternative";
import "core-js/modules/es.typed-array.at";
