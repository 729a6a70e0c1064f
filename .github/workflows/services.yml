# Sends each live service one small request of every kind, so that a change shows before a download.
name: services

on:
  schedule:
    - cron: '17 5 * * 2'
  workflow_dispatch:

permissions:
  contents: read

jobs:
  check:
    runs-on: ubuntu-latest
    timeout-minutes: 45
    steps:
      - uses: actions/checkout@v4
        with:
          persist-credentials: false
      - uses: actions/setup-node@v4
        with:
          node-version: 20
          cache: npm
      - run: npm ci
      - run: npm run -s dataset -- download --check
        env:
          SUNNY_OSM_URL: ${{ vars.SUNNY_OSM_URL }}
          SUNNY_PERMITS_KEY: ${{ secrets.SUNNY_PERMITS_KEY }}
