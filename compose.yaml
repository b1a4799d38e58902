# DOMAIN=ledger.example.org docker compose up -d

# Fixed, so that the volumes are found again when the clone's folder is renamed.
name: couple-expenses

services:
    app:
        build: .
        restart: unless-stopped
        environment:
            # The private address ranges. No port is published, so requests come only from Caddy.
            TRUST_PROXY: 10.0.0.0/8,172.16.0.0/12,192.168.0.0/16
        volumes:
            - ledger:/data

    caddy:
        image: docker.io/library/caddy:2
        restart: unless-stopped
        command: caddy reverse-proxy --to app:8080 --from ${DOMAIN:?set it to the public name of this server, here or in .env}
        depends_on:
            - app
        ports:
            - "80:80"
            - "443:443"
            - "443:443/udp"
        volumes:
            - certificates:/data

volumes:
    ledger:
    certificates:
