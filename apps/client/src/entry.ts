// `main` in package.json must name one file. The import picks the platform's own.
import "./start";
