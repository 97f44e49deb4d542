# The app, PostgreSQL, and Caddy for HTTPS. See docs/deploying.md.
name: poker-companion

x-service: &service
  restart: unless-stopped
  logging:
    driver: local

services:
  app:
    <<: *service
    build: .
    # Settings for mail, sign-in providers and push go in the same file.
    env_file: .env
    environment:
      PUBLIC_URL: https://${DOMAIN:?Set DOMAIN in .env}
      # The password is apart from the URL, where some characters would need escaping.
      DATABASE_URL: postgres://poker@database/poker
      PGPASSWORD: ${DATABASE_PASSWORD:?Set DATABASE_PASSWORD in .env}
      # The app publishes no port, so only Caddy reaches it.
      TRUST_PROXY: uniquelocal
      # Daily backups go to the app's volume, unless .env names a folder that you have mounted.
      BACKUP_DIR: ${BACKUP_DIR:-/data}
    volumes:
      - app:/data
    depends_on:
      database:
        condition: service_healthy

  database:
    <<: *service
    image: postgres:17
    environment:
      POSTGRES_USER: poker
      POSTGRES_PASSWORD: ${DATABASE_PASSWORD:?Set DATABASE_PASSWORD in .env}
    volumes:
      - database:/var/lib/postgresql/data
    healthcheck:
      # Over TCP, which stays closed while a first start is still setting up.
      test: [CMD, pg_isready, --host, 127.0.0.1, --username, poker]
      interval: 5s
      retries: 24

  https:
    <<: *service
    image: caddy:2
    environment:
      DOMAIN: ${DOMAIN:?Set DOMAIN in .env}
    ports:
      - "80:80"
      - "443:443"
    volumes:
      - ./Caddyfile:/etc/caddy/Caddyfile:ro
      - certificates:/data

volumes:
  app:
  database:
  certificates:
