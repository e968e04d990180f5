import { startServer, stopOnSignals } from "../../backend/src/server"
import { localSettings } from "../../backend/src/settings"
import { addEmptyDatabase } from "../../backend/testing/empty-database"

const dataDir = process.argv[2]

// Runs as a child process, and tells its parent the address.
void addEmptyDatabase(dataDir).then(async () => {
  const server = await startServer(localSettings(dataDir))
  stopOnSignals(server)
  process.send(server.address, () => process.disconnect())
})
