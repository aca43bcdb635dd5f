# Put DOMAIN=chores.example.com in .env beside this file. Any other setting goes there too.
services:
  app:
    build: .
    restart: unless-stopped
    env_file:
      - path: .env
        required: false
    environment:
      PUBLIC_URL: https://${DOMAIN:?Set DOMAIN in .env}
      # No port is published, so only Caddy reaches it, from a private address.
      TRUST_PROXY: uniquelocal
    volumes:
      - data:/data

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
