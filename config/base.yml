# The defaults. NODE_ENV=test or production lays test.yml or production.yml over this file, then
# come the file that CONFIG_FILE names and the environment variables: see docs/server.md.

app:
  # The address that phone builds call. The app in a browser calls the server that served it.
  serverUrl: http://localhost:4000

server:
  host: 127.0.0.1
  port: 4000
  dataDir: data
  # A postgres:// address. Empty keeps the data in SQLite, in dataDir.
  databaseUrl: ''
  # Empty folders take their defaults: dataDir/tiles, the user's cache, and the bundled browser app.
  tilesDir: ''
  cacheDir: ''
  webDir: ''
  # Addresses or ranges of the reverse proxies whose X-Forwarded-For is believed, comma-separated.
  trustProxy: ''
  # Other sites whose pages may call the API, such as https://example.org.
  corsOrigins: []
  addressThrottling: true
  logLevel: warn

accounts:
  accessTokenSeconds: 900
  refreshTokenDays: 90
  bcryptRounds: 11

# Shown on Welcome, the Privacy page, shared pictures and the impact report. Each may stay empty.
community:
  name: ''
  # Shared pictures carry it as a QR code.
  url: ''
  # An email address, a phone number or any one line. Put a number in quotes.
  contact: ''
  # Of the impact report: en, fr or es.
  language: en

# Estimates of what one gift saves, in kilograms.
impactFactors:
  food: { co2Kg: 2, wasteKg: 1 }
  furniture: { co2Kg: 50, wasteKg: 20 }
  electronics: { co2Kg: 60, wasteKg: 2 }
  clothing: { co2Kg: 10, wasteKg: 0.5 }
  books: { co2Kg: 1, wasteKg: 0.4 }
  toys: { co2Kg: 5, wasteKg: 0.5 }
  other: { co2Kg: 5, wasteKg: 1 }
