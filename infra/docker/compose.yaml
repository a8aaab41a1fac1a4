# From the repository root: docker compose --env-file .env --file infra/docker/compose.yaml up --build --detach

name: thaw

x-release: &release
  build:
    context: ../..
    dockerfile: infra/docker/Dockerfile
  env_file: ../../.env
  environment:
    DATABASE_URL: postgresql://thaw:${POSTGRES_PASSWORD:?must be set in .env}@postgres:5432/thaw
    PORT: 3000
    TRUSTED_PROXY_COUNT: 1
    UPLOAD_DIRECTORY: /var/lib/thaw/uploads

x-app: &app
  <<: *release
  restart: unless-stopped
  stop_grace_period: 30s
  ulimits:
    nofile: 65536
  volumes:
    - uploads:/var/lib/thaw/uploads
  depends_on:
    migrate:
      condition: service_completed_successfully

services:
  postgres:
    image: postgres:15
    restart: unless-stopped
    # The DETAIL line of an error can quote an e-mail address or a position.
    command: ["postgres", "-c", "log_error_verbosity=terse"]
    shm_size: 256m
    environment:
      POSTGRES_USER: thaw
      POSTGRES_PASSWORD: ${POSTGRES_PASSWORD}
    volumes:
      - database:/var/lib/postgresql/data
    healthcheck:
      test: ["CMD", "pg_isready", "--host", "127.0.0.1", "--username", "thaw"]
      interval: 5s
      retries: 12

  migrate:
    <<: *release
    command: ["npm", "run", "db:migrate"]
    depends_on:
      postgres:
        condition: service_healthy

  app-1: *app
  app-2: *app

  nginx:
    image: nginx:1.28
    restart: unless-stopped
    ports:
      - "80:80"
      - "443:443"
    volumes:
      - ../nginx.conf:/etc/nginx/nginx.conf:ro
      - ./thaw-upstreams.conf:/etc/nginx/thaw-upstreams.conf:ro
      - ./thaw-messaging-upstreams.conf:/etc/nginx/thaw-messaging-upstreams.conf:ro
      - ${TLS_DIRECTORY:?must be set in .env}/fullchain.pem:/etc/nginx/tls/fullchain.pem:ro
      - ${TLS_DIRECTORY}/privkey.pem:/etc/nginx/tls/privkey.pem:ro

volumes:
  database:
  uploads:
