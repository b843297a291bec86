// Over HTTP/1 a browser allows a server six connections among all its tabs, and each stream holds one for good.
// So a hidden tab closes its stream when another tab has a newer one. It reconnects when it is shown.

export function shareAmongTabs(stream) {
    const channel = new BroadcastChannel('event-stream');
    let claim = null;

    function announce() {
        claim = Date.now() + Math.random();
        channel.postMessage({ claim });
    }

    function reconnect() {
        stream.reconnect();
        announce();
    }

    channel.onmessage = ({ data }) => {
        if (data.isLeaving && claim == null) reconnect();
        else if (document.hidden && data.claim > claim) {
            stream.close();
            claim = null;
        }
    };
    // Alerts reach a user through whichever tab is left.
    const leave = () => claim != null && channel.postMessage({ isLeaving: true });
    window.addEventListener('pagehide', leave);
    announce();

    function close() {
        window.removeEventListener('pagehide', leave);
        leave();
        channel.close();
        stream.close();
    }

    return { reconnect, close };
}
