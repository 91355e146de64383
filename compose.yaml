# Never run so far: see docs/relay.md. DOMAIN, POSTGRES_PASSWORD and the relay's settings go in .env.
services:
  proxy:
    image: caddy:2
    command: caddy reverse-proxy --from ${DOMAIN:?Set DOMAIN in .env} --to relay:8080
    ports: ["80:80", "443:443"]
    volumes: ["certificates:/data"]
    restart: unless-stopped

  relay:
    build: .
    env_file: .env
    environment:
      DATABASE_URL: postgres://postgres:${POSTGRES_PASSWORD:?Set POSTGRES_PASSWORD in .env}@database/postgres
      # The relay publishes no port, so only this file's containers can reach it.
      TRUSTED_PROXIES: uniquelocal
    depends_on:
      database:
        condition: service_healthy
    stop_grace_period: 30s
    restart: unless-stopped

  database:
    image: postgres:17
    # A log file that is kept for reuse keeps its deleted rows too.
    command: postgres -c wal_recycle=off
    environment:
      POSTGRES_PASSWORD: ${POSTGRES_PASSWORD}
    volumes: ["database:/var/lib/postgresql/data"]
    healthcheck:
      test: ["CMD", "pg_isready", "--host", "127.0.0.1", "--username", "postgres"]
      interval: 5s
    restart: unless-stopped

volumes:
  certificates:
  database:
