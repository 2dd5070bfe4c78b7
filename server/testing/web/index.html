<!doctype html><title>Turnout</title>
<div id="root"><p id="splash">TURNOUT</p></div>
