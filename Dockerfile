FROM node:24-bookworm AS build
WORKDIR /source
COPY . .
RUN npm pack --pack-destination /tmp \
  && npm install --global --prefix /opt/household --allow-scripts=better-sqlite3 /tmp/household-chore-list-*.tgz \
  && rm -rf /source /root/.npm /tmp/*

FROM node:24-bookworm-slim
COPY --from=build /opt/household /opt/household
RUN install -d -o node -g node -m 700 /data
ENV PATH=/opt/household/bin:$PATH HOST=0.0.0.0 DATA_DIR=/data
USER node
WORKDIR /data
VOLUME /data
EXPOSE 3000
HEALTHCHECK CMD ["node", "-e", "fetch('http://127.0.0.1:3000/health').then(reply => process.exit(reply.ok ? 0 : 1))"]
ENTRYPOINT ["household-chore-list"]
