import signal

import pytest

from core.management.commands.serve import build_commands, install_signal_handlers

SIGNALS = [signal.SIGINT, signal.SIGTERM, signal.SIGHUP]
MALLOC_THRESHOLD_NAMES = ["MALLOC_MMAP_THRESHOLD_", "MALLOC_TRIM_THRESHOLD_"]


@pytest.fixture(autouse=True)
def isolate_signal_handlers():
    original_handlers = {number: signal.signal(number, lambda *args: None) for number in SIGNALS}
    yield
    for number, handler in original_handlers.items():
        signal.signal(number, handler)


@pytest.mark.parametrize("signal_number", SIGNALS)
def test_stop_signal_interrupts_the_supervisor_once(signal_number):
    install_signal_handlers()

    with pytest.raises(KeyboardInterrupt):
        signal.raise_signal(signal_number)

    assert {signal.getsignal(number) for number in SIGNALS} == {signal.SIG_IGN}


def test_sighup_stays_ignored_under_nohup():
    signal.signal(signal.SIGHUP, signal.SIG_IGN)

    install_signal_handlers()

    assert signal.getsignal(signal.SIGHUP) == signal.SIG_IGN


@pytest.mark.parametrize("name", MALLOC_THRESHOLD_NAMES)
def test_malloc_threshold_in_the_environment_applies_to_every_role(monkeypatch, name):
    monkeypatch.setenv(name, "131072")

    for command in build_commands().values():
        assert [argument for argument in command if argument.startswith(name)] == [f"{name}=131072"]


def test_unset_malloc_threshold_has_the_default_of_its_role(monkeypatch):
    monkeypatch.delenv("MALLOC_TRIM_THRESHOLD_", raising=False)

    commands = build_commands()

    assert f"MALLOC_TRIM_THRESHOLD_={8 * 2**20}" in commands["web"]
    assert f"MALLOC_TRIM_THRESHOLD_={48 * 2**20}" in commands["worker"]
