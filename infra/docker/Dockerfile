# From the repository root: docker build --file infra/docker/Dockerfile --tag thaw .

FROM node:26-bookworm-slim AS base
WORKDIR /app
COPY package.json package-lock.json ./

FROM base AS build
RUN npm ci --ignore-scripts
COPY . .
RUN npm run build && rm -rf .next/cache

FROM base
ENV NODE_ENV=production UPLOAD_DIRECTORY=/var/lib/thaw/uploads
RUN npm ci --omit=dev --ignore-scripts \
  && npm cache clean --force \
  && install -d -o node -g node -m 700 "$UPLOAD_DIRECTORY"
COPY next.config.ts tsconfig.json ./
COPY prisma prisma
COPY public public
COPY scripts scripts
COPY --from=build /app/lib lib
COPY --from=build --chown=node:node /app/.next .next

USER node
EXPOSE 3000
HEALTHCHECK --interval=10s --timeout=6s --start-period=30s \
  CMD node -e "fetch('http://127.0.0.1:${PORT:-3000}/api/health/ready').then(({ ok }) => process.exit(ok ? 0 : 1))"
CMD ["node_modules/.bin/next", "start"]
