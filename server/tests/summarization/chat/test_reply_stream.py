from brefolio.summarization.chat.reply_stream import EventDecoder

STREAM = 'data: {"a":"é"}\n\n: comment\n\nevent: chunk\r\ndata:{"b":\r\ndata:2}\r\n\r\n'.encode()
PAYLOADS = ['{"a":"é"}'.encode(), b'{"b":2}']


def test_decoder_gives_the_same_payloads_at_every_split():
    for index in range(len(STREAM) + 1):
        decoder = EventDecoder()

        assert decoder.feed(STREAM[:index]) + decoder.feed(STREAM[index:]) == PAYLOADS
