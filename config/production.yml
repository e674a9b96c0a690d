# Laid over base.yml when NODE_ENV=production.

# A phone app's release is refused without an https address, here or in SERVER_URL.
# app:
#   serverUrl: https://sharing.example.org

server:
  logLevel: info

accounts:
  bcryptRounds: 12
