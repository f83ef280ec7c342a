// Serves dist/web on this computer only, at the port given. A browser keeps a separate Roll for each
// port, so a taken port is refused: on another, every photo would seem to have gone.
import { createServer } from "node:http";
import path from "node:path";

import sirv from "sirv";

const port = Number(process.argv[2]);

createServer(sirv(path.join(__dirname, "../dist/web"), { dev: true }))
  .on("error", (error: NodeJS.ErrnoException) => {
    if (error.code !== "EADDRINUSE") throw error;
    console.error(`Port ${port} is in use. Stop what is using it, or set PORT to another.`);
    process.exitCode = 1;
  })
  .listen(port, "localhost", () => console.log(`Film Camera Diary is at http://localhost:${port}`));
