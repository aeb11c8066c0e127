import pytest

from brefolio.summarization.chat.reply_stream import EventDecoder, compute_batch_interval

STREAM = 'data: {"a":"é"}\n\n: comment\n\nevent: chunk\r\ndata:{"b":\r\ndata:2}\r\n\r\n'.encode()
PAYLOADS = ['{"a":"é"}'.encode(), b'{"b":2}']


def test_decoder_gives_the_same_payloads_at_every_split():
    for index in range(len(STREAM) + 1):
        decoder = EventDecoder()

        assert decoder.feed(STREAM[:index]) + decoder.feed(STREAM[index:]) == PAYLOADS


@pytest.mark.parametrize(("stream_count", "expected_seconds"), [(1, 0.01), (50, 0.5), (5_000, 1)])
def test_batch_interval_grows_with_the_stream_count(stream_count, expected_seconds):
    assert compute_batch_interval(stream_count) == expected_seconds
