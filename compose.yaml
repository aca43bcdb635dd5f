# Put DOMAIN=chores.example.com and OWNER_EMAIL=you@example.com in .env beside this file.
# Any other setting goes there too.
services:
  app:
    build: .
    restart: unless-stopped
    env_file:
      - path: .env
        required: false
    environment:
      PUBLIC_URL: https://${DOMAIN:?Set DOMAIN in .env}
      OWNER_EMAIL: ${OWNER_EMAIL:?Set OWNER_EMAIL in .env to your own email address}
      BACKUP_DIR: /backups
      # No port is published, so only Caddy reaches it, from a private address.
      TRUST_PROXY: uniquelocal
    volumes:
      - data:/data
      - ./backups:/backups
    depends_on:
      backup-folder:
        condition: service_completed_successfully

  # Docker creates ./backups for root. This hands it to the server's user, and exits.
  backup-folder:
    image: caddy:2
    command: chown 1000:1000 /backups
    volumes:
      - ./backups:/backups

  caddy:
    image: caddy:2
    restart: unless-stopped
    command: caddy reverse-proxy --from ${DOMAIN} --to app:3000
    ports:
      - 80:80
      - 443:443
    volumes:
      - certificates:/data

volumes:
  data:
  certificates:
