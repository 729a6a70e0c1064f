# Builds the country from its sources and corrections/, and publishes it as a site on GitHub Pages
# and as the release tagged `dataset`. That release also keeps the sources, for the next push.
# Nothing is published until everything has been built and reviewed.
name: publish

on:
  push:
    branches: [main]
    paths:
      - corrections/**
      - apps/cli/**
      - apps/mobile/**
      - packages/**
      - scripts/**
      - package-lock.json
      - .github/workflows/publish.yml
  workflow_dispatch:
    inputs:
      allow-loss:
        description: Publish even if over a tenth of the terraces are gone
        type: boolean
  workflow_call:
    inputs:
      has-new-sources:
        type: boolean
      allow-loss:
        type: boolean
    outputs:
      is-stale:
        description: The new sources are kept, but Pages still shows the old site
        value: ${{ jobs.verify.outputs.is-stale }}

permissions:
  contents: read

concurrency:
  group: publish

# Naming the shell makes a failure in a pipe fail the step.
defaults:
  run:
    shell: bash

env:
  GH_REPO: ${{ github.repository }}

# Each job states what it needs with !cancelled(). GitHub's default would also skip it for a failure
# further back, such as a turn of the download that a later turn made up for.
jobs:
  # A request that fails stops the run here, so it is never taken for a first publication.
  look:
    if: ${{ !cancelled() }}
    runs-on: ubuntu-latest
    timeout-minutes: 5
    permissions:
      contents: read
      pages: read
    env:
      GH_TOKEN: ${{ github.token }}
    outputs:
      published: ${{ steps.look.outputs.published }}
      site-url: ${{ steps.look.outputs.site-url }}
    steps:
      - id: look
        name: See what is published, and where the site is
        run: |
          published=$(gh api --paginate "repos/$GH_REPO/releases" \
            --jq '.[] | select(.tag_name == "dataset") | .assets[].name' | xargs)
          has_pages=$(gh api "repos/$GH_REPO" --jq .has_pages)
          site_url=
          if [ "$has_pages" = true ]; then
            # A site that comes from a branch is not ours to replace.
            site_url=$(gh api "repos/$GH_REPO/pages" --jq 'select(.build_type == "workflow") | .html_url')
          fi
          if [ -z "$site_url" ]; then
            echo "::notice::The source of Pages is not GitHub Actions, so there will be no site. See docs/hosting.md."
          fi
          # The app needs HTTPS, also on a custom domain that does not enforce it.
          site_url=${site_url/#http:/https:}
          printf 'published=%s\nsite-url=%s\n' "$published" "$site_url" >> "$GITHUB_OUTPUT"
      - if: ${{ !inputs.has-new-sources && !contains(steps.look.outputs.published, 'sources.tar.') }}
        run: echo "::notice::There are no sources to publish yet. Start the dataset workflow once."

  build:
    needs: look
    if: >-
      !cancelled() && needs.look.result == 'success' &&
      (inputs.has-new-sources || contains(needs.look.outputs.published, 'sources.tar.'))
    runs-on: ubuntu-latest
    timeout-minutes: 350
    outputs:
      site-hash: ${{ steps.site.outputs.hash }}
    steps:
      - uses: actions/checkout@v4
        with:
          # The branch as it is now: a download takes hours, and a push in between must not be undone.
          ref: ${{ github.ref }}
          persist-credentials: false
      - uses: actions/setup-node@v4
        with:
          node-version: 20
          cache: npm
      - run: npm ci
      - name: Take the new sources
        if: inputs.has-new-sources
        uses: actions/download-artifact@v4
        with:
          name: sources
          path: .data
      - name: Take the last sources
        if: ${{ !inputs.has-new-sources }}
        env:
          GH_TOKEN: ${{ github.token }}
        run: gh release download dataset --pattern 'sources.tar.*' --dir .data
      - name: Take the last dataset
        if: contains(needs.look.outputs.published, 'dataset.json')
        env:
          GH_TOKEN: ${{ github.token }}
        run: gh release download dataset --pattern dataset.json --output .data/last.json
      - name: Build
        run: |
          mkdir -p .data/sources dist
          cat .data/sources.tar.* | tar -x -C .data/sources
          rm .data/sources.tar.*
          mv .data/sources/report.txt dist/
          npm run -s dataset -- build --sources .data/sources --corrections corrections \
            --out dist/dataset.json --shadows dist/dataset.shadows >> dist/report.txt
          tar -czf dist/dataset.shadows.tar.gz -C dist dataset.shadows
      - name: Review
        env:
          AGAINST: ${{ contains(needs.look.outputs.published, 'dataset.json') && '--against=.data/last.json' || '' }}
          ALLOW_LOSS: ${{ inputs.allow-loss && '--allow-loss' || '' }}
        run: |
          npm run -s dataset -- review dist/dataset.json ${AGAINST:+"$AGAINST"} ${ALLOW_LOSS:+"$ALLOW_LOSS"} \
            >> "$GITHUB_STEP_SUMMARY"
      - id: site
        name: Write the site
        if: needs.look.outputs.site-url != ''
        env:
          SUNNY_PUBLIC_URL: ${{ vars.SUNNY_PUBLIC_URL || needs.look.outputs.site-url }}
          SUNNY_CONTACT: ${{ vars.SUNNY_CONTACT || github.repository }}
          SUNNY_FORECAST_URL: ${{ vars.SUNNY_FORECAST_URL }}
          SUNNY_GEOCODER_URL: ${{ vars.SUNNY_GEOCODER_URL }}
          SUNNY_PHOTO_URL: ${{ vars.SUNNY_PHOTO_URL }}
          SUNNY_TILES: ${{ vars.SUNNY_TILES }}
          SUNNY_GLYPHS_URL: ${{ vars.SUNNY_GLYPHS_URL }}
          SUNNY_BUNDLE_ID: ${{ vars.SUNNY_BUNDLE_ID }}
          SUNNY_APPLE_TEAM_ID: ${{ vars.SUNNY_APPLE_TEAM_ID }}
          SUNNY_ANDROID_FINGERPRINT: ${{ vars.SUNNY_ANDROID_FINGERPRINT }}
        run: |
          npm run -s dataset -- site --dataset dist/dataset.json --out dist/web --max-mb 700 \
            | tee -a "$GITHUB_STEP_SUMMARY"
          # The service worker lists the hashes of the page, the scripts and the dataset.
          echo "hash=$(sha256sum < dist/web/service-worker.js)" >> "$GITHUB_OUTPUT"
      # Version 4 leaves out .well-known, which the phone apps' links need.
      - uses: actions/upload-pages-artifact@v3
        if: needs.look.outputs.site-url != ''
        with:
          path: dist/web
          # By default it is gone after a day, and a failed deployment could not be run again.
          retention-days: 14
      - uses: actions/upload-artifact@v4
        with:
          name: dataset
          if-no-files-found: error
          retention-days: 14
          overwrite: true
          path: |
            dist/dataset.json
            dist/dataset.shadows.tar.gz
            dist/report.txt

  # The jobs that may write run none of the project's dependencies.
  deploy:
    needs: [look, build]
    if: ${{ !cancelled() && needs.build.result == 'success' && needs.look.outputs.site-url != '' }}
    runs-on: ubuntu-latest
    timeout-minutes: 15
    permissions:
      pages: write
      id-token: write
    environment:
      name: github-pages
      url: ${{ steps.deploy.outputs.page_url }}
    steps:
      - id: deploy
        uses: actions/deploy-pages@v4

  # Pages can report success for a commit that it has deployed before, and keep the old site:
  # https://github.com/actions/deploy-pages/issues/383. The release does not wait for this job, so
  # that the next publication has the new sources. The dataset workflow starts that one.
  verify:
    needs: [look, build, deploy]
    if: ${{ !cancelled() && needs.deploy.result == 'success' }}
    runs-on: ubuntu-latest
    timeout-minutes: 20
    permissions: {}
    env:
      SITE_URL: ${{ needs.look.outputs.site-url }}
      SITE_HASH: ${{ needs.build.outputs.site-hash }}
      HAS_NEW_SOURCES: ${{ inputs.has-new-sources }}
    outputs:
      is-stale: ${{ steps.verify.outputs.is-stale }}
    steps:
      - id: verify
        name: See that the site is the new one
        run: |
          # Pages may serve a cached file for ten minutes.
          for _ in {1..12}; do
            if hash=$(curl -fsSL --max-time 20 "${SITE_URL%/}/service-worker.js" | sha256sum); then
              if [ "$hash" = "$SITE_HASH" ]; then exit 0; fi
            fi
            sleep 60
          done
          if [ "$HAS_NEW_SOURCES" = true ]; then
            echo is-stale=true >> "$GITHUB_OUTPUT"
            exit 0
          fi
          echo "::error::$SITE_URL does not show the new site. Push any commit to main, and start the publish workflow."
          exit 1

  release:
    needs: [look, build, deploy]
    if: >-
      !cancelled() && needs.build.result == 'success' &&
      (needs.deploy.result == 'success' || needs.look.outputs.site-url == '')
    runs-on: ubuntu-latest
    timeout-minutes: 60
    permissions:
      contents: write
    env:
      GH_TOKEN: ${{ github.token }}
      PUBLISHED: ${{ needs.look.outputs.published }}
      NOTES: >-
        The terraces of the Netherlands, under the Open Database License.
        Made from © OpenStreetMap contributors (ODbL), and from © 3DBAG by tudelft3d and 3DGI,
        Gemeente Amsterdam and Kadaster (each CC BY 4.0, adapted), and the AHN laser scan (CC0).
    steps:
      - uses: actions/download-artifact@v4
        with:
          name: dataset
      - run: |
          gh release view dataset > /dev/null ||
            gh release create dataset --title Dataset --notes "$NOTES" --latest=false
          gh release upload dataset dataset.shadows.tar.gz dataset.json report.txt --clobber
      - if: inputs.has-new-sources
        uses: actions/download-artifact@v4
        with:
          name: sources
      - name: Keep the sources, and remove any further pieces of the last ones
        if: inputs.has-new-sources
        run: |
          gh release upload dataset sources.tar.* --clobber
          for name in $PUBLISHED; do
            if [[ $name == sources.tar.* && ! -e $name ]]; then gh release delete-asset dataset "$name" --yes; fi
          done
