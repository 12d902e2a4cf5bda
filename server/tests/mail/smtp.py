from contextlib import contextmanager

from dev.mail import start_mail_catcher


@contextmanager
def run_smtp_server(settings):
    controller = start_mail_catcher(settings)
    try:
        yield
    finally:
        controller.stop()
