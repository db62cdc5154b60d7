services:
  pocketlist:
    build:
      context: .
      args:
        EXPO_PUBLIC_MAPBOX_TOKEN: ${EXPO_PUBLIC_MAPBOX_TOKEN:-}
    restart: unless-stopped
    stop_grace_period: 20s
    environment:
      DATABASE_URL: postgres://pocketlist@postgres/pocketlist
      PGPASSWORD: ${POSTGRES_PASSWORD:?Set POSTGRES_PASSWORD in .env}
      SMTP_URL: ${SMTP_URL:?Set SMTP_URL in .env}
      MAIL_FROM: ${MAIL_FROM:?Set MAIL_FROM in .env}
      ALLOWED_EMAILS: ${ALLOWED_EMAILS:-}
      STORAGE_PER_USER: ${STORAGE_PER_USER:-}
      # The port is published on loopback only, so every caller is the host's own proxy.
      TRUST_PROXY: uniquelocal
    ports:
      - 127.0.0.1:8080:8080
    volumes:
      - media:/data
    depends_on:
      postgres:
        condition: service_healthy

  postgres:
    image: postgres:17
    restart: unless-stopped
    environment:
      POSTGRES_USER: pocketlist
      POSTGRES_PASSWORD: ${POSTGRES_PASSWORD:?Set POSTGRES_PASSWORD in .env}
    volumes:
      - database:/var/lib/postgresql/data
    healthcheck:
      test: pg_isready --host 127.0.0.1 --username pocketlist
      interval: 3s
      retries: 20

volumes:
  media:
  database:
