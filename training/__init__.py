"""Trains the voice model. docs/voice-model.md has the command and the method."""
