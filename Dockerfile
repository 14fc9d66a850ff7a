# The full image has the compiler that SQLite needs where no prebuilt copy fits.
FROM node:24-bookworm AS build
WORKDIR /source
COPY . .
RUN npm pack
RUN npm install --global --prefix /opt/groundstamp --allow-scripts=better-sqlite3 ./groundstamp-*.tgz

FROM node:24-bookworm-slim
COPY --from=build /opt/groundstamp /opt/groundstamp
ENV PATH=/opt/groundstamp/bin:$PATH HOST=0.0.0.0 PORT=3000 DATA_DIR=/data
RUN install --directory --owner=node --group=node --mode=700 /data
USER node
WORKDIR /data
VOLUME /data
EXPOSE 3000
HEALTHCHECK --start-period=30s --timeout=10s \
  CMD ["node", "-e", "fetch(`http://127.0.0.1:${process.env.PORT}/health`).then(({ ok }) => process.exit(ok ? 0 : 1))"]
ENTRYPOINT ["groundstamp"]
CMD ["serve"]
