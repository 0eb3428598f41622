# Keepsake behind Caddy, which gets and renews the certificate. Point the domain at this machine:
#
#   DOMAIN=photos.example.org docker compose --file deploy/compose.yaml up
name: keepsake

services:
  keepsake:
    build: ..
    restart: unless-stopped
    stop_grace_period: 30s
    environment:
      KEEPSAKE_PUBLIC_URL: https://${DOMAIN:?Set DOMAIN to the name of this server}
      KEEPSAKE_TRUST_PROXY: uniquelocal
      # These pass through from your shell, or from deploy/.env.
      KEEPSAKE_FREE_QUOTA:
      KEEPSAKE_PLANS:
      KEEPSAKE_OPEN_SIGN_UP:
      KEEPSAKE_METRICS_TOKEN:
      # A folder among these needs a volume below, or it is lost with the container.
      KEEPSAKE_LOCATION:
      KEEPSAKE_S3_ACCESS_KEY_ID:
      KEEPSAKE_S3_SECRET_ACCESS_KEY:
      KEEPSAKE_SMTP_URL:
      KEEPSAKE_SMTP_FROM:
      KEEPSAKE_SUPPORT_EMAIL:
    volumes:
      - data:/data

  caddy:
    image: caddy:2
    restart: unless-stopped
    command: caddy reverse-proxy --from ${DOMAIN} --to keepsake:8080
    ports:
      - '80:80'
      - '443:443'
    volumes:
      - certificates:/data

volumes:
  data:
  certificates:
