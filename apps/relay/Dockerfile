# Build from the repository root: docker build -f apps/relay/Dockerfile .
FROM node:24-slim
ENV NODE_ENV=production HOST=0.0.0.0 PORT=8080
WORKDIR /app

COPY package.json package-lock.json .npmrc ./
COPY apps/relay/package.json apps/relay/
COPY packages/checks/package.json packages/checks/
COPY packages/core/package.json packages/core/
COPY packages/host/package.json packages/host/
COPY packages/node-network/package.json packages/node-network/
COPY packages/providers/package.json packages/providers/
COPY packages/ssh/package.json packages/ssh/
RUN npm ci --omit=dev --workspace @uptime/relay && npm cache clean --force

COPY packages packages
COPY apps/relay apps/relay
RUN npm run build --workspace @uptime/relay

USER node
WORKDIR /app/apps/relay
EXPOSE 8080
HEALTHCHECK CMD ["node", "-e", "fetch(`http://127.0.0.1:${process.env.PORT}/health`).then(({ ok }) => process.exit(ok ? 0 : 1))"]
# The command of `npm start`, without a resident npm process.
CMD ["node", "--max-semi-space-size=4", "--max-old-space-size=256", "dist/main.js"]
