# Reads its variables from .env in this directory. See docs/relay-deployment.md.
name: uptime-relay

services:
  relay:
    build:
      context: ../..
      dockerfile: apps/relay/Dockerfile
    env_file: .env
    environment:
      DATABASE_URL: postgres://relay:${POSTGRES_PASSWORD:?}@postgres:5432/relay
      PUBLIC_URL: ${PUBLIC_URL:?}
      # Other values in .env would make the published port unreachable.
      HOST: 0.0.0.0
      PORT: 8080
    ports:
      # Only the host's TLS proxy may reach the relay.
      - '127.0.0.1:8080:8080'
    depends_on:
      postgres:
        condition: service_healthy
    init: true
    restart: unless-stopped
    stop_grace_period: 30s

  postgres:
    image: postgres:17
    environment:
      POSTGRES_USER: relay
      POSTGRES_PASSWORD: ${POSTGRES_PASSWORD:?}
    volumes:
      - postgres-data:/var/lib/postgresql/data
    healthcheck:
      test: ['CMD', 'pg_isready', '--host', '127.0.0.1', '--username', 'relay']
      interval: 5s
      retries: 12
    restart: unless-stopped

volumes:
  postgres-data:
