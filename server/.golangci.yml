version: '2'
run:
  build-tags: [system]
linters:
  enable:
    [bodyclose, errorlint, forbidigo, misspell, revive, unconvert, unparam]
  settings:
    forbidigo:
      analyze-types: true
      forbid:
        - pattern: ^gorm\.DB\.Save$
          msg: Save upserts when its update matches nothing, which defeats an owner condition.
    misspell:
      mode: restricted
  exclusions:
    presets: [std-error-handling]
formatters:
  enable: [gofmt]
