# From the root of the checkout: docker build --file deploy/Dockerfile --tag multi-currency-account .
FROM node:24-slim AS build
WORKDIR /source
COPY . .
RUN npm ci --ignore-scripts && npm pack --pack-destination /tmp

FROM node:24-slim
RUN --mount=from=build,source=/tmp,target=/package \
    npm install --global /package/multi-currency-account-*.tgz \
    && npm cache clean --force \
    && install --directory --owner=node --mode=0700 /var/lib/multi-currency-account
USER node
ENV HOST=0.0.0.0 METRICS_HOST=0.0.0.0 DATA_DIR=/var/lib/multi-currency-account
VOLUME /var/lib/multi-currency-account
EXPOSE 8080
HEALTHCHECK --start-period=60s CMD ["node", "--eval", \
    "fetch(`http://127.0.0.1:${process.env.PORT || 8080}/healthz`).then((reply) => process.exit(reply.ok ? 0 : 1))"]
ENTRYPOINT ["multi-currency-account"]
CMD ["serve"]
