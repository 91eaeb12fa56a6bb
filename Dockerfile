# The full image has the compiler that better-sqlite3 needs when it finds no prebuilt binary.
FROM node:22-bookworm AS build
WORKDIR /source
COPY . .
RUN npm ci && npm pack \
    && npm install --global --allow-scripts=better-sqlite3 --prefix /opt/kitchen ./shared-kitchen-*.tgz

FROM node:22-bookworm-slim
COPY --from=build /opt/kitchen /opt/kitchen
ENV PATH=/opt/kitchen/bin:$PATH HOST=0.0.0.0 DATA_DIR=/data
RUN install --directory --owner=node --mode=700 /data
USER node
WORKDIR /data
VOLUME /data
EXPOSE 3000
CMD ["shared-kitchen"]
