# Downloads the Netherlands, and hands it to the publish workflow.
# After a failure, "Re-run failed jobs" or a new run goes on from the cache.
name: dataset

on:
  schedule:
    - cron: '43 6 3 * *'
  workflow_dispatch:
    inputs:
      osm-url:
        description: A mirror of Geofabrik, as a folder or an .osm.pbf file
        type: string
      allow-loss:
        description: Publish even if over a tenth of the terraces are gone
        type: boolean

permissions:
  contents: read

# The services are asked one thing at a time, also across runs.
concurrency:
  group: dataset

# Naming the shell makes a failure in a pipe fail the step.
defaults:
  run:
    shell: bash

env:
  SOURCES: .data/netherlands
  SUNNY_OSM_URL: ${{ inputs.osm-url || vars.SUNNY_OSM_URL }}

jobs:
  # GitHub stops the schedules of a repository that has been quiet for 60 days, unless they are renewed.
  renew:
    runs-on: ubuntu-latest
    timeout-minutes: 5
    continue-on-error: true
    permissions:
      actions: write
    env:
      GH_TOKEN: ${{ github.token }}
      GH_REPO: ${{ github.repository }}
    steps:
      - run: gh workflow enable dataset.yml

  # A job may last six hours and the download may take longer, so it gets four turns. Each goes on
  # where the last one stopped or failed, and one that finds it finished asks for nothing.
  download:
    runs-on: ubuntu-latest
    timeout-minutes: 350
    strategy:
      fail-fast: false
      max-parallel: 1
      matrix:
        turn: [1, 2, 3, 4]
    steps:
      - uses: actions/checkout@v4
        with:
          persist-credentials: false
      - uses: actions/setup-node@v4
        with:
          node-version: 20
          cache: npm
      - run: npm ci
      - uses: actions/cache/restore@v4
        with:
          path: ${{ env.SOURCES }}/.download
          key: download-${{ github.run_id }}-${{ github.run_attempt }}-${{ matrix.turn }}
          restore-keys: download-
      - name: Download for at most five hours
        env:
          SUNNY_PERMITS_KEY: ${{ secrets.SUNNY_PERMITS_KEY }}
        # Status 124 means that the time ran out, and the next turn takes over.
        run: timeout 5h npm run -s dataset -- download --country --out "$SOURCES" || [ $? -eq 124 ]
      - name: Leave out what is made again from the replies
        if: always()
        run: rm -rf "$SOURCES/.download/stage" "$SOURCES/.download/lock"
      - uses: actions/cache/save@v4
        if: always()
        with:
          path: ${{ env.SOURCES }}/.download
          key: download-${{ github.run_id }}-${{ github.run_attempt }}-${{ matrix.turn }}

  sources:
    needs: download
    # A later turn may have made up for one that failed. If not, putting the sources together fails.
    if: ${{ !cancelled() }}
    runs-on: ubuntu-latest
    timeout-minutes: 350
    steps:
      - uses: actions/checkout@v4
        with:
          persist-credentials: false
      - uses: actions/setup-node@v4
        with:
          node-version: 20
          cache: npm
      - run: npm ci
      - uses: actions/cache/restore@v4
        with:
          path: ${{ env.SOURCES }}/.download
          key: download-${{ github.run_id }}-${{ github.run_attempt }}
          restore-keys: download-
          fail-on-cache-miss: true
      - name: Put the sources together from the cached replies
        env:
          SUNNY_PERMITS_KEY: ${{ secrets.SUNNY_PERMITS_KEY }}
        run: |
          npm run -s dataset -- download --country --out "$SOURCES" | tee "$RUNNER_TEMP/report.txt"
          rm -rf "$SOURCES/.download"
          mv "$RUNNER_TEMP/report.txt" "$SOURCES/"
      - name: Pack them in pieces that a release accepts
        run: tar -c -C "$SOURCES" . | split -b 1900M - "$RUNNER_TEMP/sources.tar."
      - uses: actions/upload-artifact@v4
        with:
          name: sources
          path: ${{ runner.temp }}/sources.tar.*
          if-no-files-found: error
          compression-level: 0
          retention-days: 14
          overwrite: true

  publish:
    needs: sources
    if: ${{ !cancelled() && needs.sources.result == 'success' }}
    uses: ./.github/workflows/publish.yml
    with:
      has-new-sources: true
      allow-loss: ${{ inputs.allow-loss == true }}
    permissions:
      contents: write
      pages: write
      id-token: write

  # In a month without a push, Pages can ignore the deployment because it has had this commit before.
  # An empty commit gives it a new one. A workflow's own push starts no workflow, so this starts it.
  again:
    needs: publish
    if: ${{ !cancelled() && needs.publish.result == 'success' && needs.publish.outputs.is-stale == 'true' }}
    runs-on: ubuntu-latest
    timeout-minutes: 5
    permissions:
      actions: write
      contents: write
    env:
      GH_TOKEN: ${{ github.token }}
    steps:
      - uses: actions/checkout@v4
        with:
          ref: ${{ github.ref }}
      - run: |
          git -c user.name='github-actions[bot]' -c user.email='github-actions[bot]@users.noreply.github.com' \
            commit --allow-empty -m 'Publish the new sources'
          git push
          gh workflow run publish.yml --ref "$GITHUB_REF_NAME"
