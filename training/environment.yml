name: voice-model
channels:
  - conda-forge
dependencies:
  - python=3.13
  - pytorch-cpu=2.14
  - numpy
  - scipy
  - pyworld
  - setuptools<81 # pyworld imports pkg_resources
  - ruff
  - mypy
