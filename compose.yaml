# Two servers on PostgreSQL behind Caddy, which gets the HTTPS certificate. See docs/hosting.md.
services:
  proxy:
    image: caddy:2
    restart: unless-stopped
    environment:
      ADDRESS: ${DOMAIN:?Set DOMAIN}
      SERVERS: pos-1:3000 pos-2:3000
    ports: ['80:80', '443:443']
    volumes: ['./Caddyfile:/etc/caddy/Caddyfile:ro', 'certificates:/data']

  pos-1: &pos
    build: .
    restart: unless-stopped
    environment:
      DATABASE_URL: postgres://pos:${DATABASE_PASSWORD:?Set DATABASE_PASSWORD}@database/pos
      PUBLIC_URL: https://${DOMAIN}
      TRUST_PROXY: 172.30.0.0/24
    depends_on:
      database: { condition: service_healthy }

  pos-2: *pos

  database:
    image: postgres:17
    restart: unless-stopped
    environment:
      POSTGRES_USER: pos
      POSTGRES_PASSWORD: ${DATABASE_PASSWORD}
    healthcheck:
      test: pg_isready --host 127.0.0.1 --username pos
      interval: 2s
      retries: 30
    volumes: [database:/var/lib/postgresql/data]

  backups:
    image: postgres:17
    restart: unless-stopped
    init: true
    command: [sh, -c, 'while sleep 60; do sh /dump.sh /backups && sleep 3540; done']
    environment:
      DATABASE_URL: postgres://pos:${DATABASE_PASSWORD}@database/pos
    volumes: ['./scripts/dumpPostgres.sh:/dump.sh:ro', './backups:/backups']

networks:
  default:
    ipam:
      config: [{ subnet: 172.30.0.0/24 }]

volumes:
  certificates:
  database:
