# The service on PostgreSQL, behind a proxy that gets its own TLS certificate. See docs/operators/install.md.
name: cpr-training

x-common: &common
  restart: unless-stopped
  security_opt: [no-new-privileges:true]
  logging:
    driver: local

services:
  proxy:
    <<: *common
    image: caddy:2
    environment:
      PUBLIC_HOST: ${PUBLIC_HOST:?Set PUBLIC_HOST in deploy/.env}
    ports: ['80:80', '443:443', '443:443/udp']
    volumes:
      - ./Caddyfile:/etc/caddy/Caddyfile:ro
      - certificates:/data
    networks:
      front:
        ipv4_address: &proxy-address 172.29.95.2

  service:
    <<: *common
    build: ..
    # Any other setting of docs/operators/settings.md goes in the same file.
    env_file: .env
    environment:
      PUBLIC_URL: https://${PUBLIC_HOST}
      TRUST_PROXY: *proxy-address
      DATABASE_URL: postgres://cpr@database/cpr
      # Apart from the address, so that it needs no escaping.
      PGPASSWORD: &password ${POSTGRES_PASSWORD:?Set POSTGRES_PASSWORD in deploy/.env}
    init: true
    cap_drop: [ALL]
    stop_grace_period: 15s
    volumes: [data:/data]
    networks: [front, back]
    depends_on:
      database:
        condition: service_healthy

  database:
    <<: *common
    image: postgres:17
    # By default a failed statement is logged with its values, which can be someone's details.
    command: [postgres, -c, log_error_verbosity=terse, -c, log_min_error_statement=panic]
    environment:
      POSTGRES_USER: cpr
      POSTGRES_PASSWORD: *password
    healthcheck:
      # Over TCP, which stays closed while the first start sets the database up.
      test: [CMD, pg_isready, --host=127.0.0.1, --username=cpr]
      interval: 5s
      start_period: 60s
    volumes: [database:/var/lib/postgresql/data]
    networks: [back]

networks:
  front:
    ipam:
      # Addresses are handed out from the upper half only, so nothing else can take the proxy's.
      config: [{ subnet: 172.29.95.0/24, ip_range: 172.29.95.128/25 }]
  back:
    internal: true

volumes:
  certificates:
  data:
  database:
