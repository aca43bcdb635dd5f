import type { Settings } from '../system/settings';

const settings: Record<keyof Settings, string> = {
  HOST: 'Address to listen on (127.0.0.1); beyond loopback needs https',
  PORT: 'Port to listen on (3000)',
  PUBLIC_URL: 'The address that people use, for links',
  TRUST_PROXY: 'IP address or range of the https proxy in front',
  TLS_CERT: 'Certificate file, to serve https directly',
  TLS_KEY: 'Its private key file',
  DATA_DIR: 'Folder for the database and files (./data)',
  BACKUP_DIR: 'Folder for the server’s own backups (backups in DATA_DIR)',
  BACKUP_DAYS: 'Days to keep them (7); 0 switches the nightly backup off',
  DATABASE_URL: 'PostgreSQL in place of SQLite',
  SMTP_URL: 'Mail server; without one, sign-in codes are printed',
  MAIL_FROM: 'Sender of emails',
  SIGN_UP: 'invite or open (invite where others can reach the server)',
  OWNER_EMAIL: 'Who may start a household on an invite-only server',
  FORECAST_URL: 'JSON forecast feed, for freeze alerts',
  FORECAST_TIMES: 'JMESPath to the feed’s times (hours[].time)',
  FORECAST_TEMPS: 'JMESPath to its temperatures (hours[].tempF)',
  FORECAST_UNIT: 'Their unit, F or C (F)',
  RATE_LIMIT: 'Requests a minute for each user (1200)',
  RECORD_LIMIT: 'Records in each household (500000)',
  LIVE_LIMIT: 'Live connections to this process (10000)',
};

export const help = `Usage:
  household-chore-list                           Serve the API and the web app
  household-chore-list backup FILE [--replace]   Copy all data, even while serving
  household-chore-list restore FILE [--replace]  Bring a backup back, while stopped
  household-chore-list check [EMAIL]             Try the set-up, and say what to mend

--replace lets backup overwrite FILE, and restore replace existing data, which it first
backs up to BACKUP_DIR.

Settings, from the environment or a .env file in the current folder:
${Object.entries(settings)
  .map(([name, meaning]) => `  ${name.padEnd(16)}${meaning}`)
  .join('\n')}`;
