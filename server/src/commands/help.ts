export const HELP = `Usage: lead-capture [command]

Commands:
  (none)          Serve the API and the browser app
  demo            Serve a sample organisation on throwaway data
  backup [FILE]   Copy the database to FILE, also while the server runs
  admin EMAIL     Make that address an admin, when no admin can sign in

Options:
  -h, --help      Show this text
  -v, --version   Show the version

Settings, from the environment:
  PORT            Port to listen on (3000)
  HOST            Address to listen on (127.0.0.1)
  DATA_DIR        Folder for the SQLite database and the secret key (./data)
  PUBLIC_URL      Address at which phones and email links reach this server
  DATABASE_URL    postgres://... to use PostgreSQL instead of SQLite
  SECRET_KEY      Key shared by all instances; 32 characters or more
  TRUST_PROXY     Addresses of your reverse proxies, separated by commas
  SMTP_URL        smtp://... or smtps://... for sign-in codes and emails
  MAIL_FROM       Address that emails come from

  EMAIL_EVENTS_SECRET   Secret for your mail provider's bounce and open events
  IOS_APP_IDS, ANDROID_PACKAGE, ANDROID_CERT_FINGERPRINTS
                        The phone builds that may use passkeys`;
