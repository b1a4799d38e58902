# The full image has the compiler that SQLite needs where its prebuilt binary cannot be downloaded.
FROM docker.io/library/node:24-bookworm AS package
WORKDIR /source
COPY . .
RUN npm pack \
    && npm install --global --prefix /package --allow-scripts=better-sqlite3 ./couple-expenses-*.tgz

FROM docker.io/library/node:24-bookworm-slim
COPY --from=package /package /usr/local
# A new volume takes this folder's owner.
RUN install --directory --owner node --group node --mode 700 /data
VOLUME /data
WORKDIR /data
USER node
ENV HOST=0.0.0.0 PORT=8080 DATA_DIR=/data
EXPOSE 8080
HEALTHCHECK --start-period=1m \
    CMD ["node", "-e", "fetch(`http://127.0.0.1:${process.env.PORT}/health`).then(({ ok }) => process.exit(ok ? 0 : 1))"]
CMD ["couple-expenses"]
